import type { Feature } from '../../ui/feature';
import { BackupScreen } from './BackupScreen';
import { RestoreScreen } from './RestoreScreen';
import { Background, HomeNotice, RestoreButton, SettingsRows } from './slots';

export const backup: Feature = {
  welcomeScreens: { Restore: () => RestoreScreen },
  screens: { Backup: () => BackupScreen, Restore: () => RestoreScreen },
  welcome: RestoreButton,
  settingsRecords: SettingsRows,
  homeNotice: HomeNotice,
  background: Background,
};
