import type { Feature } from '../../ui/feature';
import { SettingsScreen } from './SettingsScreen';

export const settings: Feature = { screens: { Settings: () => SettingsScreen } };
