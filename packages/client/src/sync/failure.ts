import { type Refusal, type RefusalCode } from '@shop-ledger/ledger';
import type { ErrorCode } from '@shop-ledger/protocol';
import { KeychainError } from '../keys/keychain';
import { StorageError } from '../store/database';
import { OpenError } from '../store/schema';

/** What can stand in the way of sync. None of them stops selling, but for `deactivated`. */
export const SYNC_PROBLEMS = [
  'offline',
  'timeout',
  /** Something else answered: a proxy, a Wi-Fi portal, or a wrong address. */
  'not_our_server',
  'server_error',
  'sign_in_needed',
  /** An employee's phone has lost its key or its place: the owner invites the same member again. */
  'invite_needed',
  'deactivated',
  'keychain_unavailable',
  'storage_full',
  'write_failed',
] as const;
export type SyncProblem = (typeof SYNC_PROBLEMS)[number];

/** Every reason for which a step with an account, a team or sync is refused, beside the ledger's own. */
export const ONLINE_CODES = [
  ...SYNC_PROBLEMS,
  'server_invalid',
  'server_not_https',
  'email_invalid',
  'email_taken',
  'registration_closed',
  'password_too_short',
  'password_too_long',
  'password_common',
  'wrong_credentials',
  'too_many_attempts',
  'recovery_code_invalid',
  /** This phone has no copy of it. */
  'recovery_code_needed',
  /** The phone has no screen lock, so the password or the typed code is needed. */
  'no_screen_lock',
  'unlock_refused',
  'not_linked',
  /** The account has no business yet. */
  'no_business',
  'business_taken',
  'other_business',
  'other_member',
  /** Another ledger is open, or this account's file cannot be opened. `setAside` gets past either. */
  'ledger_in_use',
  'ledger_unreadable',
  'invite_code_invalid',
  'invite_invalid',
  /** The keys that crossed are not those that were sent. The invite is burnt. */
  'invite_mismatch',
  /** More would be erased than was agreed to. */
  'unsent_entries',
] as const;
export type OnlineCode = (typeof ONLINE_CODES)[number];

export interface OnlineRefusal extends Refusal<OnlineCode | RefusalCode> {
  /** With `too_many_attempts`. */
  retryAfterMs?: number;
}
export type Outcome<Value = undefined> = { ok: true; value: Value } | OnlineRefusal;

/** Unwinds a step. Callers never see it: `attempt` gives them a refusal. */
export class Failure extends Error {
  constructor(
    readonly code: OnlineCode | RefusalCode | ErrorCode,
    readonly details: { field?: string; retryAfterMs?: number } = {},
  ) {
    super(code);
  }
}

export function fail(code: OnlineCode | RefusalCode, field?: string): never {
  throw new Failure(code, field ? { field } : {});
}

/** Carries a refusal on, as the failure of the step that met it. */
export function orFail<Value>(outcome: Outcome<Value>): Value {
  return outcome.ok ? outcome.value : fail(outcome.code, outcome.field);
}

/** The server's codes that people know by another name, or that only a fault can cause. */
const SAID_AS: Record<Exclude<ErrorCode, OnlineCode | 'not_found'>, OnlineCode | RefusalCode> = {
  signed_out: 'sign_in_needed',
  token_expired: 'server_error',
  not_joined: 'invite_needed',
  owner_only: 'not_allowed',
  unknown_member: 'not_found',
  bad_request: 'server_error',
  stale: 'server_error',
  too_large: 'server_error',
};
const isRenamed = (code: string): code is keyof typeof SAID_AS => code in SAID_AS;

export async function attempt<Value>(step: () => Promise<Value>): Promise<Outcome<Value>> {
  try {
    return { ok: true, value: await step() };
  } catch (error) {
    if (error instanceof Failure) {
      return { ok: false, code: isRenamed(error.code) ? SAID_AS[error.code] : error.code, ...error.details };
    }
    if (error instanceof KeychainError) return { ok: false, code: 'keychain_unavailable', cause: error };
    if (error instanceof OpenError) return { ok: false, code: 'ledger_unreadable', cause: error };
    if (error instanceof StorageError)
      return { ok: false, code: error.full ? 'storage_full' : 'write_failed', cause: error };
    throw error;
  }
}

export const failedWith = (error: unknown, code: Failure['code']): boolean =>
  error instanceof Failure && error.code === code;
