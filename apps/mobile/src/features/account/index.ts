import type { Feature } from '../../ui/feature';
import { AccountRow, EraseRow, AccountScreen } from './AccountScreen';
import { ChangePasswordScreen, ResetPasswordScreen } from './passwords';
import { RecoveryCodeScreen } from './RecoveryCodeScreen';
import { RegisterScreen, SignInScreen, WaysIn } from './signing-in';
import { HomeNotices, SyncBadge } from './status';

export { FirstSync } from './FirstSync';

const waysIn = { SignIn: () => SignInScreen, ResetPassword: () => ResetPasswordScreen };

export const account: Feature = {
  welcomeScreens: waysIn,
  screens: {
    ...waysIn,
    Register: () => RegisterScreen,
    Account: () => AccountScreen,
    ChangePassword: () => ChangePasswordScreen,
    RecoveryCode: () => RecoveryCodeScreen,
  },
  welcome: WaysIn,
  homeBadge: SyncBadge,
  homeNotice: HomeNotices,
  settingsRecords: AccountRow,
  settingsEnd: EraseRow,
};
