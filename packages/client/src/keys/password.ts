import { utf8 } from '@scure/base';
import type { Cryptography } from '../cryptography';
import { derive, toText } from './bytes';

/** The owner's password guards the keys on the server. An employee's opens nothing without their phone. */
export const PASSWORD_LENGTH = { owner: 10, employee: 6, most: 200 } as const;

export interface PasswordKeys {
  /** What the server gets in place of the password. */
  secret: string;
  wrappingKey: Uint8Array;
}

/** `email` is the normalised one. The password is normalised here: keyboards spell ӣ and ӯ in two ways. */
export async function stretchPassword(
  cryptography: Cryptography,
  email: string,
  password: string,
): Promise<PasswordKeys> {
  const salt = derive(utf8.decode(email), 'password salt', 16);
  const stretched = await cryptography.stretch(new TextEncoder().encode(password.normalize('NFKC')), salt);
  return { secret: toText(derive(stretched, 'login')), wrappingKey: derive(stretched, 'password wrapping') };
}

const RUNS = [
  '01234567890',
  'abcdefghijklmnopqrstuvwxyz',
  'qwertyuiopasdfghjklzxcvbnm',
  '1q2w3e4r5t6y7u8i9o0p',
  '1qaz2wsx3edc4rfv5tgb',
  'qazwsxedcrfvtgbyhn',
  '123qweasdzxc',
  'йцукенгшщзхъфывапролджэячсмитьбю',
  'абвгдеёжзийклмнопрстуфхцчшщ',
].flatMap((run) => [run, [...run].reverse().join('')]);

const USUAL_WORDS = new RegExp(
  [
    'p[a@][s$]{2}w[o0]rd|parol|пароль|парол|gfhjkm|admin|welcome|letmein|iloveyou|changeme|secret',
    'football|basketball|baseball|princess|sunshine|superman|computer|internet|samsung|iphone|barcelona|realmadrid',
    'tajikistan|tojikiston|таджикистан|тоҷикистон|точикистон|dushanbe|душанбе|khujand|худжанд|хуҷанд|moskva|москва',
    'bismillah|бисмиллоҳ|бисмиллях|allah|аллах|muhammad|муҳаммад|salom|салом|privet|привет|magazin|магазин|shop|ledger',
  ].join('|'),
  'g',
);

/** A leaked password, alone or with digits and signs around it, becomes one sign. The list is large, and seldom needed. */
async function withoutLeaked(password: string): Promise<string> {
  const leaked = (await import('@zxcvbn-ts/language-common')).dictionary['passwords-common'];
  const [letters = ''] = /[a-z].*[a-z]/.exec(password) ?? [];
  const known = [password, letters].find((part) => leaked.includes(part));
  return known ? password.replace(known, '*') : password;
}

/** How many choices a guesser has to make: a usual word, a number, a run or a repeat is one, like a letter. */
async function choicesIn(password: string, email: string): Promise<number> {
  const [name = ''] = email.split('@');
  let rest = (await withoutLeaked(password.toLowerCase())).replaceAll(email, '*');
  if (name.length >= 4) rest = rest.replaceAll(name, '*');
  rest = rest.replace(USUAL_WORDS, '*').replace(/(.+?)\1+/gu, '$1');

  let choices = 0;
  while (rest !== '') {
    let run = 2;
    while (run < rest.length && RUNS.some((known) => known.includes(rest.slice(0, run + 1)))) run += 1;
    // Digits are most often a year or a phone number, so four of them count as one.
    const number = /^\d{1,4}/.exec(rest)?.[0].length ?? 1;
    rest = rest.slice(Math.max(run > 2 ? run : 1, number));
    choices += 1;
  }
  return choices;
}

const FEWEST_CHOICES = 6;

export type PasswordFault = 'password_too_short' | 'password_too_long' | 'password_common';

export async function passwordFault(
  password: string,
  role: 'owner' | 'employee',
  email: string,
): Promise<PasswordFault | null> {
  if (password.length > PASSWORD_LENGTH.most) return 'password_too_long';
  const normal = password.normalize('NFKC');
  if ([...normal].length < PASSWORD_LENGTH[role]) return 'password_too_short';
  return role === 'owner' && (await choicesIn(normal, email)) < FEWEST_CHOICES ? 'password_common' : null;
}
