import * as v from 'valibot';

const BASE64URL = /^[\w-]*$/;

const base64url = (bytes: number) =>
  v.pipe(v.string(), v.length(Math.ceil((bytes * 4) / 3)), v.regex(BASE64URL));

/** Bytes that the server stores and hands back without understanding them. */
export const opaque = (maxLength: number) =>
  v.pipe(v.string(), v.nonEmpty(), v.maxLength(maxLength), v.regex(BASE64URL));

export const OWNER = 'owner';
export const SHARED = 'shared';

/** An entry, a business, a point, a member or a device. Phones make these. */
export const Id = base64url(12);
export const KeyId = base64url(6);
export const Bytes32 = base64url(32);
export const Author = v.pipe(v.string(), v.regex(/^(?:owner|[\w-]{16})$/));
export const Scope = v.pipe(v.string(), v.regex(/^(?:shared|owner|[\w-]{16})$/));
export const Token = v.pipe(v.string(), v.maxLength(1000), v.regex(/^[\w.-]+$/));
export const Moment = v.pipe(v.number(), v.safeInteger());

/** Normalised, because it salts the password: every phone must spell it alike. */
export const Email = v.pipe(
  v.string(),
  v.maxLength(254),
  v.trim(),
  v.normalize('NFKC'),
  v.toLowerCase(),
  // Normalising can lengthen it.
  v.maxLength(254),
  // PostgreSQL cannot store a NUL, and would change half a surrogate pair into another character.
  v.regex(/^[^\p{Cc}\p{Cs}]*$/u),
  v.regex(/^[^\s@]+@[^\s@.]+(?:\.[^\s@.]+)+$/),
);

/** Crockford's base32, which leaves out I, L, O and U. */
export const CODE_ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
export const INVITE_CODE_LENGTH = 6;
export const InviteCode = v.pipe(
  v.string(),
  v.regex(new RegExp(`^[${CODE_ALPHABET}]{${INVITE_CODE_LENGTH}}$`)),
);
