/** The command as it is run: its own process, a real port and a real database. */
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { rmSync } from 'node:fs';
import { join } from 'node:path';
import { afterAll, beforeAll, onTestFinished } from 'vitest';
import { bundleServer } from '../../scripts/bundle-server.js';
import { root } from '../../scripts/paths.js';
import { overHttp, random } from '../sync/callers';

/** Test files run side by side, so each has a bundle of its own. */
const BUNDLE = join(root, `dist/server-${random()}.js`);
beforeAll(() => bundleServer(BUNDLE));
afterAll(() => rmSync(BUNDLE));

function launch(settings, args, program = BUNDLE) {
  const child = spawn(process.execPath, [program, ...args], { env: { PORT: '0', ...settings } });
  const running = {
    child,
    output: '',
    exited: once(child, 'close'),
    stop: (signal = 'SIGTERM') => (child.kill(signal), running.exited),
    async says(text) {
      while (!running.output.includes(text)) await once(child.stderr, 'data');
    },
  };
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (text) => (running.output += text));
  onTestFinished(() => running.stop('SIGKILL'));
  return running;
}

/** Runs the command to its end. */
export async function run(settings, args = [], program = undefined) {
  const running = launch(settings, args, program);
  const [status] = await running.exited;
  return { status, output: running.output.trimEnd() };
}

export async function start(settings, program = undefined) {
  const server = launch(settings, [], program);
  await Promise.race([once(server.child.stdout, 'data'), server.exited]);
  const url = /is at (http:\S+)/.exec(server.output)?.[1];
  if (!url) throw new Error(server.output);
  return Object.assign(server, { url, send: overHttp(url) });
}
