import type { Feature } from '../../ui/feature';
import { ReportsScreen } from './ReportsScreen';

export const reports: Feature = { screens: { Reports: () => ReportsScreen } };
