#!/usr/bin/env node
import { existsSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { parseArgs } from 'node:util';
import { version } from '../../../package.json';
import { openLogger } from './logger';
import { startServer } from './server';
import { describeSettings, readSettings, reasonOf, type Settings } from './settings';
import { backUp, moveToPostgres, restore } from './upkeep/commands';

/** In the package, the web build lies beside this file. */
const PACKAGED_WEB = fileURLToPath(new URL('web', import.meta.url));
const SIGNALS = ['SIGINT', 'SIGTERM'] as const;

async function serve(settings: Settings): Promise<string> {
  const log = openLogger(settings.logLevel);
  const webDir = settings.webDir ?? (existsSync(PACKAGED_WEB) ? PACKAGED_WEB : undefined);
  const server = await startServer({ ...settings, webDir }, { log });
  let stopping: Promise<void> | undefined;
  // Under npm, Ctrl-C arrives twice, and the second must not cut a push short.
  const stop = () => void (stopping ??= server.close().then(() => log.info('stopped'), fail));
  for (const signal of SIGNALS) process.on(signal, stop);
  const database = settings.databaseUrl ? 'postgresql' : 'sqlite';
  log.info({ version, database, proxies: settings.proxies, ...settings.policy }, 'started');
  return `Shop ledger is at ${server.url}`;
}

interface Command {
  takes: string[];
  does: string;
  run(settings: Settings, ...given: string[]): Promise<string>;
}

const commands = new Map<string, Command>([
  ['serve', { takes: [], does: 'run the server and serve the web app (the default)', run: serve }],
  [
    'backup',
    { takes: ['FILE'], does: 'copy the database to a new file, while the server runs', run: backUp },
  ],
  ['restore', { takes: ['FILE'], does: 'put a backup back, with the server stopped', run: restore }],
  [
    'move-to-postgres',
    { takes: [], does: 'copy the database in DATA_DIR to DATABASE_URL', run: moveToPostgres },
  ],
]);

const columns = (rows: [string, string][]) =>
  rows.map(([name, text]) => `  ${name.padEnd(22)}${text}`).join('\n');

const help = () => `Usage: shop-ledger [command] [--help] [--version]

Commands:
${columns([...commands].map(([name, { takes, does }]) => [[name, ...takes].join(' '), does]))}

Settings, from the environment:
${columns(describeSettings())}`;

async function main(): Promise<string> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { help: { type: 'boolean', short: 'h' }, version: { type: 'boolean', short: 'v' } },
  });
  if (values.help) return help();
  if (values.version) return version;
  const [name = 'serve', ...given] = positionals;
  const command = commands.get(name);
  if (!command) throw new Error(`There is no command "${name}". See shop-ledger --help`);
  if (given.length !== command.takes.length)
    throw new Error(`Usage: ${['shop-ledger', name, ...command.takes].join(' ')}`);
  // The database and its backups hold the signing key, so they are for this user alone.
  process.umask(0o077);
  return command.run(readSettings(process.env), ...given);
}

function fail(error: unknown): void {
  console.error(reasonOf(error));
  process.exitCode = 1;
}

main().then(console.log, fail);
