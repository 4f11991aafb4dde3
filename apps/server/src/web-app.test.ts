import { once } from 'node:events';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import express from 'express';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { webApp } from './web-app';

const SCRIPT = `index-${'0a'.repeat(16)}.js`;
// A dot in the path above the build must not hide it.
const scratch = mkdtempSync(join(tmpdir(), '.web-app-'));
let server;

const get = (path, accept = '*/*') =>
  fetch(`http://127.0.0.1:${server.address().port}${path}`, { headers: { accept } });

beforeAll(async () => {
  const build = join(scratch, 'web');
  mkdirSync(build);
  writeFileSync(join(scratch, 'outside.txt'), 'private');
  writeFileSync(join(build, 'index.html'), '<head></head>the app');
  for (const name of [SCRIPT, 'service-worker.js', 'skia.wasm'])
    writeFileSync(join(build, name), 'x'.repeat(5000));
  server = express()
    .use(webApp(build, { googleClientId: '1-a.apps.googleusercontent.com' }))
    .listen(0, '127.0.0.1');
  await once(server, 'listening');
});

afterAll(() => {
  server.close();
  rmSync(scratch, { recursive: true });
});

test('only files named by their content are cached for good', async () => {
  const caching = async (path) => (await get(path, 'text/html')).headers.get('cache-control');
  expect(await caching(`/${SCRIPT}`)).toContain('immutable');
  for (const path of ['/', '/join', '/service-worker.js']) expect(await caching(path)).toBe('no-cache');
});

test('WebAssembly is compressed, and has the type that lets it compile while it downloads', async () => {
  const { headers } = await get('/skia.wasm');
  expect(headers.get('content-type')).toBe('application/wasm');
  expect(headers.get('content-encoding')).toMatch(/gzip|br/);
});

test('any page address opens the app, but a missing file or call does not', async () => {
  expect(await (await get('/join', 'text/html')).text()).toContain('the app');
  expect((await get('/old-chunk.js', 'text/html')).status).toBe(404);
  expect((await get('/unknown/call')).status).toBe(404);
  expect((await get('/..%2Foutside.txt')).status).toBe(404);
});

test('the page carries the Google client id, also as the offline worker fetches it', async () => {
  for (const path of ['/', '/index.html'])
    expect(await (await get(path)).text()).toContain(
      '<meta name="google-client-id" content="1-a.apps.googleusercontent.com" /></head>',
    );
});

test('a request that cannot be met gets its status, and no stack trace', async () => {
  const reply = await fetch(`http://127.0.0.1:${server.address().port}/${SCRIPT}`, {
    headers: { range: 'bytes=9000-' },
  });
  expect([reply.status, await reply.text()]).toEqual([416, 'Range Not Satisfiable']);
});

test("the page cannot be framed or run others' scripts, and can still open Google's popup", async () => {
  const { headers } = await get('/');
  const policy = headers.get('content-security-policy').split(';');
  expect(policy).toContain("frame-ancestors 'none'");
  expect(policy).toContain("script-src 'self' 'wasm-unsafe-eval' https://accounts.google.com/gsi/");
  expect(headers.get('cross-origin-opener-policy')).toBe('same-origin-allow-popups');
});
