import * as v from 'valibot';

/** In every reply, so that a phone can tell this API from a proxy or a Wi-Fi portal. */
export const API_NAME = 'shop-ledger';

export const errors = {
  bad_request: { status: 400, message: 'The request is malformed.' },
  wrong_credentials: { status: 401, message: 'The email, the password or the recovery code is wrong.' },
  token_expired: { status: 401, message: 'The access token is missing, expired or invalid.' },
  signed_out: { status: 401, message: 'This device is signed out.' },
  owner_only: { status: 403, message: 'Only the owner may do this.' },
  not_joined: { status: 403, message: 'This device has not joined a business.' },
  deactivated: { status: 403, message: 'This device no longer belongs to the business.' },
  registration_closed: { status: 403, message: 'This server takes no new businesses.' },
  not_found: { status: 404, message: 'There is no such call.' },
  invite_invalid: { status: 404, message: 'The invite is unknown, used or expired.' },
  unknown_member: { status: 404, message: 'The roster has no such active member.' },
  email_taken: { status: 409, message: 'This email has an account with another password.' },
  business_taken: { status: 409, message: 'This business belongs to another account.' },
  other_business: { status: 409, message: 'This account belongs to another business.' },
  other_member: { status: 409, message: 'This account belongs to another member of the business.' },
  stale: { status: 409, message: 'Pull first: the owner has written since this cursor.' },
  too_large: { status: 413, message: 'The request is larger than 1 MiB.' },
  too_many_attempts: { status: 429, message: 'Too many attempts. Try again later.' },
  server_error: { status: 500, message: 'The server failed.' },
} as const;

export type ErrorCode = keyof typeof errors;

export const isErrorCode = (code: string): code is ErrorCode => Object.keys(errors).includes(code);

/** The code is any text, as a newer server may know more of them. */
export const ErrorReply = v.object({
  api: v.literal(API_NAME),
  error: v.string(),
  message: v.string(),
  retryAfterMs: v.optional(v.number()),
});
export type ErrorReply = v.InferOutput<typeof ErrorReply>;
