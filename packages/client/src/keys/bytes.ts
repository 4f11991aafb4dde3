import { fromBase64url, toBase64url } from '@exodus/bytes/base64.js';
import { hkdf } from '@noble/hashes/hkdf.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { utf8 } from '@scure/base';
import * as v from 'valibot';

export const toText = (bytes: Uint8Array): string => toBase64url(bytes);

/** Null for text that is not base64url, which anything from outside may be. */
export function fromText(text: string): Uint8Array | null {
  try {
    return fromBase64url(text);
  } catch {
    return null;
  }
}

/** Reads so many bytes from their text. */
export const bytesField = (length: number) =>
  v.pipe(
    v.string(),
    v.transform(fromText),
    v.nonNullable(
      v.custom<Uint8Array | null>((bytes) => bytes instanceof Uint8Array && bytes.length === length),
    ),
  );

/** JSON in which bytes are written as text, for `bytesField` to read back. */
export const toJson = (value: object): string =>
  JSON.stringify(value, function (this: Record<string, unknown>, key, written: unknown) {
    // Node's Buffer has already turned itself into an object by now.
    const original = this[key];
    return original instanceof Uint8Array ? toText(original) : written;
  });

export function fromJson<Value>(schema: v.GenericSchema<unknown, Value>, text: string | null): Value | null {
  const parsed = v.safeParse(v.pipe(v.string(), v.parseJson(), schema), text);
  return parsed.success ? parsed.output : null;
}

/** HKDF-SHA-256. Each purpose gets a key that says nothing of the others. */
export const derive = (secret: Uint8Array, purpose: string, length = 32): Uint8Array =>
  hkdf(sha256, secret, undefined, utf8.decode(`shop-ledger/1 ${purpose}`), length);

export const digest = (bytes: Uint8Array): string => toText(sha256(bytes));
