import * as v from 'valibot';
import { Author, Id, KeyId, opaque, Scope } from './fields';
import { limits } from './limits';

/** An entry as the server sees it. Everything but the payload is in the clear, and authenticated by it. */
export const Envelope = v.object({
  id: Id,
  author: Author,
  scope: Scope,
  device: Id,
  key: KeyId,
  payload: opaque(limits.payloadLength),
});
export type Envelope = v.InferOutput<typeof Envelope>;

const CLEAR_PART_BYTES = 140;

/** What an envelope counts towards a batch's bytes. */
export const envelopeBytes = (payloadLength: number): number => CLEAR_PART_BYTES + payloadLength;

export const ENTRY_REFUSALS = [
  'malformed',
  'too_large',
  'forbidden',
  'wrong_key',
  'id_taken',
  'server_full',
] as const;
export type EntryRefusal = (typeof ENTRY_REFUSALS)[number];

/** The server's answer for one pushed entry. `held`: it was there already. */
export type Verdict = 'stored' | 'held' | EntryRefusal;
