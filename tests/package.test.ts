import { execFile } from 'node:child_process';
import { mkdirSync, readFileSync, symlinkSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { expect, test } from 'vitest';
import { root } from '../scripts/paths.js';
import { newFolder } from './server/engine';
import { run, start } from './server/processes';
import { registeredOwner } from './sync/callers';

const execute = promisify(execFile);
/** Packing builds the web app, unless that is up to date. */
const BUILD_MS = 20 * 60_000;

test(
  'the package runs outside the checkout, with only the dependencies that it declares',
  { timeout: BUILD_MS },
  async () => {
    const folder = newFolder();
    const packed = await execute('npm', ['pack', '--json', '--pack-destination', folder], { cwd: root });
    await execute('tar', ['-xzf', JSON.parse(packed.stdout)[0].filename], { cwd: folder });
    const { bin, dependencies, version } = JSON.parse(
      readFileSync(join(folder, 'package/package.json'), 'utf8'),
    );
    expect(Object.keys(dependencies).filter((name) => /react|expo|test|@shop-ledger/.test(name))).toEqual([]);
    mkdirSync(join(folder, 'node_modules'));
    for (const name of Object.keys(dependencies))
      symlinkSync(join(root, 'node_modules', name), join(folder, 'node_modules', name));

    const program = join(folder, 'package', bin['shop-ledger']);
    expect(readFileSync(program, 'utf8')).toMatch(/^#!\/usr\/bin\/env node\n/);
    expect(await run({}, ['--version'], program)).toEqual({ status: 0, output: version });
    const manual = readFileSync(join(folder, 'package/docs/server.md'), 'utf8');
    const listed = (await run({}, ['--help'], program)).output.match(/(?<=^ {2})\S+/gm);
    expect(listed).toEqual(expect.arrayContaining(['backup', 'DATABASE_URL']));
    for (const name of listed) expect(manual).toContain(name);

    const server = await start({ DATA_DIR: join(folder, 'data') }, program);
    const page = await (await fetch(server.url)).text();
    const script = /<script src="([^"]+)"/.exec(page)[1];
    for (const path of [script, '/service-worker.js', '/health'])
      expect((await fetch(server.url + path)).status, path).toBe(200);
    expect(await (await registeredOwner(server.send)).call('pull')).toMatchObject({ head: 0 });
  },
);
