import { existsSync } from 'node:fs';
import { join } from 'node:path';
import * as v from 'valibot';
import { DEFAULT_POLICY, type Policy } from './context';

const MEGABYTE = 1_000_000;

const wholeNumber = (min: number, max: number) =>
  v.pipe(
    v.string(),
    v.digits('must be a whole number'),
    v.transform(Number),
    v.minValue(min, `must be at least ${min}`),
    v.maxValue(max, `must be at most ${max}`),
  );
const text = v.pipe(v.string(), v.nonEmpty('must not be empty'));
const oneOf = <const Word extends string>(...words: Word[]) =>
  v.picklist(words, `must be one of: ${words.join(', ')}`);
const postgresUrl = v.pipe(
  v.string(),
  v.regex(/^postgres(?:ql)?:\/\//, 'must look like postgres://user:password@host/database'),
);
const googleClient = v.pipe(
  v.string(),
  v.regex(/^[\w-]+\.apps\.googleusercontent\.com$/, 'must look like 123-abc.apps.googleusercontent.com'),
);
const webBuild = v.pipe(
  text,
  v.check((folder) => existsSync(join(folder, 'index.html')), 'must be a folder with an index.html'),
);

/** No message repeats a value, since DATABASE_URL holds a password. */
const Environment = v.object({
  PORT: v.optional(wholeNumber(0, 65535), '3000'),
  HOST: v.optional(text, '127.0.0.1'),
  DATA_DIR: v.optional(text, './data'),
  DATABASE_URL: v.optional(postgresUrl),
  PROXIES: v.optional(wholeNumber(0, 10), '0'),
  REGISTRATION: v.optional(oneOf('open', 'closed'), DEFAULT_POLICY.registration),
  ACCOUNTS_PER_ADDRESS: v.optional(wholeNumber(1, 1_000_000), String(DEFAULT_POLICY.accountsPerAddress)),
  // The most keeps a log's positions within the nine digits of a cursor.
  BUSINESS_CAP_MB: v.optional(wholeNumber(1, 200_000), String(DEFAULT_POLICY.businessBytes / MEGABYTE)),
  LOG_LEVEL: v.optional(oneOf('error', 'warn', 'info', 'debug'), 'info'),
  WEB_DIR: v.optional(webBuild),
  GOOGLE_CLIENT_ID: v.optional(googleClient),
});
type SettingName = keyof typeof Environment.entries;

const MEANINGS: Record<SettingName, string> = {
  PORT: 'the port to listen on',
  HOST: 'the address to listen on',
  DATA_DIR: 'the folder of the SQLite database',
  DATABASE_URL: 'a PostgreSQL database, used instead of SQLite',
  PROXIES: 'how many proxies stand in front',
  REGISTRATION: 'open, or closed to all but invited employees',
  ACCOUNTS_PER_ADDRESS: 'new accounts from one address in 15 minutes',
  BUSINESS_CAP_MB: 'the most that one business may store',
  LOG_LEVEL: 'error, warn, info or debug',
  WEB_DIR: 'a web build to serve instead of the packaged one',
  GOOGLE_CLIENT_ID: 'the OAuth client for Drive backups from the web app',
};

/** Each setting's name, and what it means. */
export const describeSettings = (): [string, string][] =>
  Object.entries(Environment.entries).map(([name, setting]) => [
    name,
    MEANINGS[name as SettingName] + (setting.default ? ` (${setting.default})` : ''),
  ]);

export interface Settings {
  port: number;
  host: string;
  dataDir: string;
  /** PostgreSQL. With it, `dataDir` is not used. */
  databaseUrl?: string | undefined;
  /** The built web app. Without it the server answers the API alone. */
  webDir?: string | undefined;
  googleClientId?: string | undefined;
  /** How many proxies stand in front, whose word on the caller's address is believed. */
  proxies?: number;
  policy?: Policy;
  logLevel?: string;
}

/** Throws, naming every setting that is wrong. */
export function readSettings(environment: Record<string, string | undefined>): Settings {
  const parsed = v.safeParse(Environment, environment, { abortPipeEarly: true });
  if (!parsed.success)
    throw new Error(parsed.issues.map((i) => `${v.getDotPath(i)} ${i.message}`).join('\n'));
  const given = parsed.output;
  return {
    port: given.PORT,
    host: given.HOST,
    dataDir: given.DATA_DIR,
    databaseUrl: given.DATABASE_URL,
    webDir: given.WEB_DIR,
    googleClientId: given.GOOGLE_CLIENT_ID,
    proxies: given.PROXIES,
    policy: {
      registration: given.REGISTRATION,
      accountsPerAddress: given.ACCOUNTS_PER_ADDRESS,
      businessBytes: given.BUSINESS_CAP_MB * MEGABYTE,
    },
    logLevel: given.LOG_LEVEL,
  };
}

export function reasonOf(error: unknown): string {
  // A name with several addresses fails with one error for each, and no message of its own.
  if (error instanceof AggregateError) return error.errors.map(reasonOf).join('; ');
  return error instanceof Error ? error.message : String(error);
}

/** Some settings show that they are wrong only when they are used. The failure then names them. */
export async function blaming<Result>(what: string, use: () => Promise<Result> | Result): Promise<Result> {
  try {
    return await use();
  } catch (cause) {
    throw new Error(`${what}: ${reasonOf(cause)}`, { cause });
  }
}
