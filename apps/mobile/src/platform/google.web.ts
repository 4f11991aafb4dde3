/** Google Identity Services. A page gets a token for an hour, and a new one only after a tap. */
import { DRIVE_SCOPE, type GoogleAccount } from '@shop-ledger/client/backup';

const LIBRARY = 'https://accounts.google.com/gsi/client';
const [CONNECTED, TOKEN] = ['google/connected', 'google/token'];

interface TokenResponse {
  access_token?: string;
  scope?: string;
  error?: string;
}

interface OAuth {
  initTokenClient(config: {
    client_id: string;
    scope: string;
    include_granted_scopes: boolean;
    callback(response: TokenResponse): void;
    error_callback(error: { type: string }): void;
  }): { requestAccessToken(): void };
}

const loaded = (): OAuth | undefined =>
  (window as { google?: { accounts?: { oauth2?: OAuth } } }).google?.accounts?.oauth2;

/** The tag gives an id to a page that was built without one. */
const clientId = (): string =>
  document.querySelector<HTMLMetaElement>('meta[name="google-client-id"]')?.content ??
  process.env.EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID ??
  '';

/** Google's code enters the page only when someone signs in. */
async function load(): Promise<OAuth | undefined> {
  if (!loaded()) {
    await new Promise((settle) => {
      const script = Object.assign(document.createElement('script'), { src: LIBRARY });
      script.onload = script.onerror = settle;
      document.head.append(script);
    });
  }
  return loaded();
}

const askForToken = (oauth: OAuth): Promise<TokenResponse> =>
  new Promise((callback) =>
    oauth
      .initTokenClient({
        client_id: clientId(),
        scope: DRIVE_SCOPE,
        include_granted_scopes: false,
        callback,
        error_callback: ({ type }) => callback({ error: type }),
      })
      .requestAccessToken(),
  );

export const google: GoogleAccount = {
  isConfigured: () => clientId() !== '',
  isConnected: () => google.isConfigured() && localStorage.getItem(CONNECTED) !== null,

  async connect() {
    const oauth = await load();
    if (!oauth) return { ok: false, code: 'drive_unreachable' };
    const { access_token: token, scope = '', error } = await askForToken(oauth);
    if (error === 'popup_closed' || error === 'access_denied') return { ok: false, code: 'cancelled' };
    if (!token) return { ok: false, code: 'google_failed', cause: error };
    if (!scope.split(' ').includes(DRIVE_SCOPE)) return { ok: false, code: 'google_scope_declined' };
    localStorage.setItem(CONNECTED, 'yes');
    sessionStorage.setItem(TOKEN, token);
    return { ok: true, value: undefined };
  },

  async disconnect() {
    localStorage.removeItem(CONNECTED);
    sessionStorage.removeItem(TOKEN);
  },

  token: async () => sessionStorage.getItem(TOKEN),
  dropToken: async () => sessionStorage.removeItem(TOKEN),
};
