import type { Result } from '@shop-ledger/ledger';

const LONGEST = 200;
const LOOPBACK = /^(?:localhost|127(?:\.\d+){3}|\[::1\])$/;

/** A server's address in its one spelling, with no slash at the end. Anything but loopback must be https. */
export function readServerAddress(typed: string): Result<string, 'server_invalid' | 'server_not_https'> {
  const invalid = { ok: false, code: 'server_invalid', field: 'server' } as const;
  const text = typed.trim();
  if (text.length > LONGEST || /[\s?#@\\]/.test(text)) return invalid;
  const hasScheme = text.includes('://');
  let url: URL;
  try {
    url = new URL(hasScheme ? text : `https://${text}`);
  } catch {
    return invalid;
  }
  if (!['https:', 'http:'].includes(url.protocol) || url.hostname === '') return invalid;

  const isLoopback = LOOPBACK.test(url.hostname);
  if (url.protocol === 'http:' && !isLoopback)
    return { ok: false, code: 'server_not_https', field: 'server' };
  const scheme = isLoopback && !hasScheme ? 'http:' : url.protocol;
  const value = `${scheme}//${url.host}${url.pathname.replace(/\/+$/, '')}`;
  // Spelling it out can lengthen it, and an invite that carried it would then be refused.
  return value.length > LONGEST ? invalid : { ok: true, value };
}
