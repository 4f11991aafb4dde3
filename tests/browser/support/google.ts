/** Google's sign-in and Drive, stood in for inside the browser: no request leaves it. */
import { DRIVE_ORIGIN, type DriveStandIn } from '../../support/drive';
import type { Page } from '.';

/** The person agrees, unless `sessionStorage.googleAnswer` holds another answer. */
const SIGN_IN_LIBRARY = `window.google = { accounts: { oauth2: {
  initTokenClient: ({ client_id, scope, callback, error_callback }) => ({
    requestAccessToken() {
      sessionStorage.googleAsked = client_id + ' ' + scope;
      const answer = sessionStorage.googleAnswer;
      if (answer === 'closes') error_callback({ type: 'popup_closed' });
      else callback({ access_token: answer ?? 'token-1', scope, expires_in: 3599 });
    },
  }),
} } };`;

const CORS = { 'Access-Control-Allow-Origin': '*', 'Access-Control-Expose-Headers': 'Location, Range' };

/** Gives the page a client id, and opens it again. */
export async function withGoogle(phone: Page, drive: DriveStandIn): Promise<Page> {
  const context = phone.context();
  await context.route('https://accounts.google.com/gsi/client', (route) =>
    route.fulfill({ contentType: 'text/javascript', body: SIGN_IN_LIBRARY }),
  );
  await context.route(`${DRIVE_ORIGIN}/**`, (route, request) => {
    const [method, url, headers] = [request.method(), request.url(), request.headers()];
    const reply = drive.answer({ method, url, headers, body: request.postDataBuffer() ?? Buffer.alloc(0) });
    return reply === 'break'
      ? route.abort()
      : route.fulfill({ ...reply, headers: { ...reply.headers, ...CORS } });
  });
  await context.addInitScript(() =>
    addEventListener('DOMContentLoaded', () => {
      const tag = Object.assign(document.createElement('meta'), {
        name: 'google-client-id',
        content: 'web-id',
      });
      document.head.append(tag);
    }),
  );
  await phone.reload();
  return phone;
}
