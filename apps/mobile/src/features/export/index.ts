import type { Feature } from '../../ui/feature';
import { ExportNotice, ExportRow, ExportScreen } from './ExportScreen';

export const exporting: Feature = {
  screens: { Export: () => ExportScreen },
  settingsRecords: ExportRow,
  homeNotice: ExportNotice,
};
