import type { Feature } from '../../ui/feature';
import { ImportRow, ImportScreen } from './ImportScreen';
import { WorkNotice } from './work';

export const importing: Feature = {
  screens: { Import: () => ImportScreen },
  settingsRecords: ImportRow,
  homeNotice: WorkNotice,
};
