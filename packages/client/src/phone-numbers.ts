import type { Result } from '@shop-ledger/ledger';
import { parsePhoneNumberFromString } from 'libphonenumber-js/min';

const TAJIKISTAN = '+992';

function international(digits: string): string {
  if (digits.startsWith('+')) return digits;
  // A Tajik number may begin with 0 or 00, so nine digits are never read as a trunk or exit prefix.
  if (digits.length === 9) return TAJIKISTAN + digits;
  // Russian numbers are written with 8 for +7.
  return `+${digits.replace(/^(00|810)/, '').replace(/^8(?=9\d{9}$)/, '7')}`;
}

/** Reads a number as people write it, and gives E.164. */
export function parsePhone(text: string): Result<string> {
  const digits = text.replace(/[\s().‐‑–—\u200e\u202a\u202c-]/g, '');
  const given = /^\+?\d+$/.test(digits) ? international(digits) : '';
  const number = parsePhoneNumberFromString(given);
  // A trunk prefix is dropped at each reading, so a number with two would change whenever it was saved again.
  const settled = (e164: string): boolean =>
    e164 === given || parsePhoneNumberFromString(e164)?.number === e164;
  return number?.isPossible() && settled(number.number)
    ? { ok: true, value: number.number }
    : { ok: false, code: 'phone_invalid', field: 'phone' };
}

export function formatPhone(e164: string): string {
  return parsePhoneNumberFromString(e164)?.formatInternational() ?? e164;
}
