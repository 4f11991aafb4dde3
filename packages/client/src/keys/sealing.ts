import { utf8fromString, utf8toStringLoose } from '@exodus/bytes/utf8.js';
import type { Envelope } from '@shop-ledger/protocol';
import type { Cryptography } from '../cryptography';
import type { Random } from '../ports';
import { derive, fromText, toText } from './bytes';

export interface SealingPorts {
  cryptography: Cryptography;
  random: Random;
}

const NONCE_BYTES = 12;
const LENGTH_BYTES = 4;
const TAG_BYTES = 16;

/** Gives the nonce, the ciphertext and the tag. It opens only with the same key and the same `context`. */
export async function seal(
  ports: SealingPorts,
  key: Uint8Array,
  text: string,
  context: string,
): Promise<string> {
  // The length goes inside, since some Android phones append zero bytes to what they decrypt.
  const content = utf8fromString(text);
  const plain = new Uint8Array(LENGTH_BYTES + content.length);
  new DataView(plain.buffer).setUint32(0, content.length);
  plain.set(content, LENGTH_BYTES);

  const nonce = ports.random(NONCE_BYTES);
  const encrypted = await ports.cryptography.encrypt(key, nonce, plain, utf8fromString(context));
  const sealed = new Uint8Array(NONCE_BYTES + encrypted.length);
  sealed.set(nonce);
  sealed.set(encrypted, NONCE_BYTES);
  return toText(sealed);
}

export async function unseal(
  { cryptography }: Pick<SealingPorts, 'cryptography'>,
  key: Uint8Array,
  sealedText: string,
  context: string,
): Promise<string | null> {
  const sealed = fromText(sealedText);
  if (!sealed || sealed.length < NONCE_BYTES + LENGTH_BYTES + TAG_BYTES) return null;
  const plain = await cryptography.decrypt(
    key,
    sealed.slice(0, NONCE_BYTES),
    sealed.slice(NONCE_BYTES),
    utf8fromString(context),
  );
  if (!plain) return null;

  const end = LENGTH_BYTES + new DataView(plain.buffer, plain.byteOffset).getUint32(0);
  // Measured against the ciphertext, so that every phone agrees, whether it appends zeros or not.
  if (end !== sealed.length - NONCE_BYTES - TAG_BYTES) return null;
  return utf8toStringLoose(plain.subarray(LENGTH_BYTES, end));
}

/** The public name of a business key. */
export const keyIdOf = (businessKey: Uint8Array): string => toText(derive(businessKey, 'key id', 6));

export interface PlainEntry {
  id: string;
  author: string;
  scope: string;
  body: string;
}

export interface EntrySealer {
  seal(entry: PlainEntry, device: string): Promise<Envelope>;
  /** Null if the payload or any part of the envelope is not as it was sealed. */
  open(envelope: Envelope): Promise<PlainEntry | null>;
}

export function entrySealer(ports: SealingPorts, business: string, businessKey: Uint8Array): EntrySealer {
  const keyId = keyIdOf(businessKey);
  const contextOf = ({ id, author, scope, device, key }: Omit<Envelope, 'payload'>) =>
    `entry ${business} ${id} ${author} ${scope} ${device} ${key}`;
  return {
    async seal({ id, author, scope, body }, device) {
      const clear = { id, author, scope, device, key: keyId };
      return { ...clear, payload: await seal(ports, businessKey, body, contextOf(clear)) };
    },
    async open(envelope) {
      const { id, author, scope, payload } = envelope;
      const body = await unseal(ports, businessKey, payload, contextOf(envelope));
      return body === null ? null : { id, author, scope, body };
    },
  };
}
