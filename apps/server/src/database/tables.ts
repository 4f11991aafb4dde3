import type { RosterMember } from '@shop-ledger/protocol';
import type { Kysely } from 'kysely';

/** Times are milliseconds since 1970. */
export interface Tables {
  /** The schema's version and the signing key. */
  setting: { name: string; value: string };
  account: {
    id: string;
    email: string;
    secret_hash: string;
    business: string | null;
    /** 'owner', or an employee's member id. */
    member: string | null;
    recovery_hash: string | null;
    recovery_id: string | null;
    keys_by_password: string | null;
    keys_by_recovery: string | null;
    deletes_at: number | null;
  };
  /** A signed-in device. Deleting the row revokes its tokens. */
  session: { id: string; account: string; device: string };
  business: {
    id: string;
    key_id: string;
    /** The position of its last entry. */
    head: number;
    roster_mark: string | null;
    /** What its log counts towards the storage cap. */
    log_bytes: number;
  };
  member: { business: string; id: string; point: string; status: RosterMember['status'] };
  /** Every point at which a member works or has worked. */
  assignment: { business: string; member: string; point: string };
  /** An employee's phone that joined by invite. It may upload until `closes_at`, and read only while that is null. */
  seat: { account: string; device: string; business: string; member: string; closes_at: number | null };
  change_log: {
    business: string;
    position: number;
    /** Random, so that a log that was restored and has regrown differs at the same position. */
    mark: string;
    id: string;
    author: string;
    scope: string;
    device: string;
    key_id: string;
    payload: Buffer;
  };
  invite: {
    code: string;
    business: string;
    member: string;
    expires_at: number;
    commitment: string;
    ticket_hash: string;
    by_link: string | null;
    /** Who redeemed it. */
    account: string | null;
    device: string | null;
    joiner_key: string | null;
    owner_key: string | null;
    by_handshake: string | null;
    joined_at: number | null;
  };
  attempt: { subject: string; count: number; resets_at: number };
}

export type Database = Kysely<Tables>;
