import { GoogleSignin, isErrorWithCode, statusCodes } from '@react-native-google-signin/google-signin';
import { DRIVE_SCOPE, type GoogleAccount } from '@shop-ledger/client/backup';
import { Platform } from 'react-native';

/** What iOS answers once the person has withdrawn the app's access in their Google account. */
const INVALID_GRANT = '-10';

/** Android is known to Google by its package and certificate. Its id only says that those were registered. */
const clientId = (): string | undefined =>
  Platform.OS === 'ios'
    ? process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID
    : process.env.EXPO_PUBLIC_GOOGLE_ANDROID_CLIENT_ID;

/** Set up before each use, so that a shop that never uses Google never starts it. */
function signIn(): typeof GoogleSignin {
  GoogleSignin.configure({
    scopes: [DRIVE_SCOPE],
    iosClientId: Platform.OS === 'ios' ? clientId() : undefined,
  });
  return GoogleSignin;
}

const codeOf = (error: unknown): string | undefined => (isErrorWithCode(error) ? error.code : undefined);

export const google: GoogleAccount = {
  isConfigured: () => Boolean(clientId()),
  isConnected: () => google.isConfigured() && GoogleSignin.hasPreviousSignIn(),

  async connect() {
    try {
      await GoogleSignin.hasPlayServices({ showPlayServicesUpdateDialog: true });
      // Otherwise Android answers with the account that has just failed, and asks nothing.
      if (google.isConnected()) await google.disconnect();
      const answer = await signIn().signIn();
      if (answer.type === 'cancelled') return { ok: false, code: 'cancelled' };
      if (answer.data.scopes.includes(DRIVE_SCOPE)) return { ok: true, value: undefined };
      await google.disconnect();
      return { ok: false, code: 'google_scope_declined' };
    } catch (cause) {
      const missing = codeOf(cause) === statusCodes.PLAY_SERVICES_NOT_AVAILABLE;
      return { ok: false, code: missing ? 'google_missing' : 'google_failed', cause };
    }
  },

  disconnect: async () => void (await signIn().signOut()),

  async token() {
    try {
      // After a restart, iOS has no user until this has run.
      if ((await signIn().signInSilently()).type !== 'success') return null;
      return (await GoogleSignin.getTokens()).accessToken;
    } catch (error) {
      if (codeOf(error) === INVALID_GRANT) return null;
      throw error;
    }
  },

  dropToken: async (token) => void (await GoogleSignin.clearCachedAccessToken(token)),
};
