import type { Feature } from '../../ui/feature';
import { ImportRow, ImportScreen } from './ImportScreen';

export const importing: Feature = { screens: { Import: ImportScreen }, settings: ImportRow };
