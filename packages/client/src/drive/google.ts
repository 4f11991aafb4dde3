import type { Result } from '@shop-ledger/ledger';

/** Lets the app see the files that it made, and nothing else in the person's Drive. */
export const DRIVE_SCOPE = 'https://www.googleapis.com/auth/drive.file';

export type ConnectProblem =
  | 'cancelled'
  | 'drive_unreachable'
  /** The person signed in, and left the box for Drive unticked. */
  | 'google_scope_declined'
  /** The phone has no Google services. */
  | 'google_missing'
  | 'google_failed';

/** Google's sign-in, as the phone or the browser does it. */
export interface GoogleAccount {
  /** False in a build that was given no OAuth client id. */
  isConfigured(): boolean;
  /** Whether someone has signed in here, and not disconnected. It asks nothing of the network. */
  isConnected(): boolean;
  /** Shows Google's own sign-in. */
  connect(): Promise<Result<undefined, ConnectProblem>>;
  disconnect(): Promise<void>;
  /** An access token, with nothing shown. Null if only signing in can give one; throws if Google is out of reach. */
  token(): Promise<string | null>;
  /** Drive has turned this token down, so it must not be given again. */
  dropToken(token: string): Promise<void>;
}
