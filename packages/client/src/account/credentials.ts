import { Email, type SignedIn } from '@shop-ledger/protocol';
import * as v from 'valibot';
import { type PasswordKeys, passwordFault, stretchPassword } from '../keys/password';
import { fail, failedWith } from '../sync/failure';
import { Remote } from '../sync/remote';
import type { Ledgers, Link } from './ledgers';
import { readServerAddress } from './server-address';

/** As they were typed. */
export interface Credentials {
  server: string;
  email: string;
  password: string;
}

export function readLink({ server, email }: Omit<Credentials, 'password'>): Link {
  const address = readServerAddress(server);
  if (!address.ok) fail(address.code, 'server');
  const parsed = v.safeParse(Email, email);
  return parsed.success ? { server: address.value, email: parsed.output } : fail('email_invalid', 'email');
}

export async function checkPassword(
  password: string,
  role: 'owner' | 'employee',
  { email }: Link,
  field: string,
): Promise<void> {
  const fault = await passwordFault(password, role, email);
  if (fault) fail(fault, field);
}

/** Somebody at a server's door, with their password stretched. */
export interface Visitor extends Link, PasswordKeys {
  device: string;
  /** With no token. */
  remote: Remote;
}

export async function visit({ ports, keyring }: Ledgers, link: Link, password: string): Promise<Visitor> {
  return {
    ...link,
    device: await keyring.device(),
    ...(await stretchPassword(ports.cryptography, link.email, password)),
    remote: new Remote(ports.network, link.server),
  };
}

/** All that the server is told of a visitor. */
export const knock = ({ email, secret, device }: Visitor) => ({ email, secret, device });

export const signedInRemote = (
  { ports }: Ledgers,
  { server }: Visitor,
  { accessToken, refreshToken }: SignedIn,
): Remote => new Remote(ports.network, server, { accessToken, refreshToken });

/** Null if the password is not the account's. */
export async function tryLogin(visitor: Visitor): Promise<SignedIn | null> {
  try {
    return await visitor.remote.call('login', knock(visitor));
  } catch (error) {
    if (failedWith(error, 'wrong_credentials')) return null;
    throw error;
  }
}

export const logIn = async (visitor: Visitor): Promise<SignedIn> =>
  (await tryLogin(visitor)) ?? fail('wrong_credentials', 'password');
