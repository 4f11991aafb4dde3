import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { runInThisContext } from 'node:vm';

const MAIN = join(__dirname, '../../../apps/server/src/main.ts');

/** Runs the real server for the tests of a file, with Node's `fetch` in place of the phone's. */
export function realServer(settings = {}) {
  const dataDir = mkdtempSync(join(tmpdir(), 'shop-ledger-'));
  const server = { url: '', dataDir };
  let child;
  beforeAll(async () => {
    const [fetch, NodeController] = runInThisContext('[fetch, AbortController]');
    global.fetch = (url, { signal, ...options }) => {
      const request = new NodeController();
      signal.addEventListener('abort', () => request.abort());
      return fetch(url, { ...options, signal: request.signal });
    };
    child = spawn(process.execPath, ['--import', 'tsx', MAIN], {
      env: { PORT: '0', DATA_DIR: dataDir, ...settings },
      stdio: ['ignore', 'pipe', 'ignore'],
    });
    const [output] = await once(child.stdout, 'data');
    [server.url] = /http:[^\s"]+/.exec(String(output));
  });
  afterAll(async () => {
    if (child.kill('SIGKILL')) await once(child, 'exit');
    rmSync(dataDir, { recursive: true });
  });
  return server;
}
