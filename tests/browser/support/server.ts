import { spawn, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { serverBuild } from '../../../scripts/paths.js';

/** The real server, as `npm start` runs it, on a free port and with data of its own. */
export class Server {
  readonly dataDir = mkdtempSync(join(tmpdir(), 'shop-ledger-'));
  url = '';
  private child?: ChildProcess;

  constructor(public webDir: string) {}

  /** After a stop, it comes back at the same address with the same data. Its clock runs on from `time`. */
  async start(time = Date.now()) {
    const port = this.url ? new URL(this.url).port : '0';
    const clock = `data:text/javascript,const { now } = Date; Date.now = () => now() + ${time - Date.now()};`;
    const child = spawn(process.execPath, ['--import', clock, serverBuild], {
      env: { PATH: process.env.PATH, PORT: port, DATA_DIR: this.dataDir, WEB_DIR: this.webDir },
      stdio: ['ignore', 'pipe', 'pipe'],
    });
    this.child = child;
    this.url = await new Promise((resolve, reject) => {
      let output = '';
      child.stderr.on('data', (text) => (output += text));
      child.stdout.on('data', (text) => {
        const address = /is at (http:\S+)/.exec(String(text))?.[1];
        if (address) resolve(address);
      });
      child.on('exit', () => reject(new Error(`The server did not start.\n${output}`)));
    });
  }

  async stop() {
    if (this.child?.kill('SIGKILL')) await once(this.child, 'exit');
  }

  async discard() {
    await this.stop();
    rmSync(this.dataDir, { recursive: true });
  }
}
