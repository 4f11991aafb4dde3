import type { CallName, ErrorCode, Received, Reply } from '@shop-ledger/protocol';
import type { Tokens } from './accounts/tokens';
import type { Database } from './database/tables';
import type { Wakeups } from './log/wakeups';

export interface Hasher {
  hash(secret: string): Promise<string>;
  verify(hash: string, secret: string): Promise<boolean>;
}

/** What the operator allows. */
export interface Policy {
  /** When it is closed, no business is added, and a new account needs an invite. */
  registration: 'open' | 'closed';
  /** New accounts from one address in one window of attempts. */
  accountsPerAddress: number;
  /** The most that one business's log may take. */
  businessBytes: number;
}

export const DEFAULT_POLICY: Policy = { registration: 'open', accountsPerAddress: 100, businessBytes: 10e9 };

/** All that the handlers take from the world. */
export interface ServerPorts {
  db: Database;
  now(): number;
  random(length: number): Uint8Array;
  hasher: Hasher;
  wakeups: Wakeups;
  policy?: Policy | undefined;
}

export interface Context extends ServerPorts {
  policy: Policy;
  tokens: Tokens;
  /** The network address that attempts are counted against. */
  address: string;
  /** Ends a long poll early. */
  signal?: AbortSignal | undefined;
}

export class Refusal {
  constructor(
    readonly code: ErrorCode,
    readonly details: { message?: string; retryAfterMs?: number } = {},
  ) {}
}

export type Handler<Name extends CallName, Who = undefined> = (
  context: Context,
  request: Received<Name>,
  who: Who,
) => Promise<Reply<Name> | Refusal>;

export const randomId = (ports: Pick<ServerPorts, 'random'>, bytes = 12): string =>
  Buffer.from(ports.random(bytes)).toString('base64url');
