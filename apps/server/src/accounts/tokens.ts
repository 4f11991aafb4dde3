import { limits } from '@shop-ledger/protocol';
import { errors, jwtVerify, SignJWT } from 'jose';
import { randomId, type ServerPorts } from '../context';

type Kind = 'access' | 'refresh';

/** Tokens name an account and a session, and no role: that is read from the database on every request. */
export interface Tokens {
  sign(kind: Kind, account: string, session: string): Promise<string>;
  /** The token's session, or null if it is not a valid token of this kind. */
  verify(kind: Kind, token: string): Promise<string | null>;
}

/** A phone shows one token many times, and checking a signature is a trip to another thread. */
const REMEMBERED = 10_000;

async function signingKey(ports: ServerPorts) {
  const name = 'signing_key';
  await ports.db
    .insertInto('setting')
    .values({ name, value: randomId(ports, 32) })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const { value } = await ports.db
    .selectFrom('setting')
    .select('value')
    .where('name', '=', name)
    .executeTakeFirstOrThrow();
  return crypto.subtle.importKey(
    'raw',
    Buffer.from(value, 'base64url'),
    { name: 'HMAC', hash: 'SHA-256' },
    false,
    ['sign', 'verify'],
  );
}

export async function openTokens(ports: ServerPorts): Promise<Tokens> {
  const key = await signingKey(ports);
  const verified = new Map<string, { sid: string; exp?: number }>();
  return {
    sign(kind, account, session) {
      const token = new SignJWT({ sid: session })
        .setProtectedHeader({ alg: 'HS256' })
        .setSubject(account)
        .setAudience(kind);
      // A refresh token lasts until it is revoked: a stall may be offline for a season.
      if (kind === 'access') token.setExpirationTime(new Date(ports.now() + limits.accessTokenMs));
      return token.sign(key);
    },
    async verify(kind, token) {
      const name = `${kind} ${token}`;
      const known = verified.get(name);
      if (known && ports.now() < (known.exp ?? Infinity) * 1000) return known.sid;
      try {
        const { payload } = await jwtVerify<{ sid: string }>(token, key, {
          algorithms: ['HS256'],
          audience: kind,
          currentDate: new Date(ports.now()),
        });
        if (verified.size >= REMEMBERED) verified.clear();
        verified.set(name, payload);
        return payload.sid;
      } catch (error) {
        if (error instanceof errors.JOSEError) return null;
        throw error;
      }
    },
  };
}
