import { afterEach, expect, test, vi } from 'vitest';
import { fetchNetwork } from './network';

afterEach(() => vi.unstubAllGlobals());

/** How Expo's `fetch` ends a body when its request is aborted. */
const BODIES = {
  'never ends, as on iOS': () => new Promise(() => {}),
  'ends early, as on Android': (signal) =>
    new Promise((end) => signal.addEventListener('abort', () => end('{"entries":['))),
};

test.each(Object.entries(BODIES))('time runs out on a body that %s', async (_name, read) => {
  let expire;
  const timers = { after: (_delayMs, run) => ((expire = run), () => {}) };
  vi.stubGlobal('fetch', async (_url, { signal }) => ({
    status: 200,
    text() {
      queueMicrotask(expire);
      return read(signal);
    },
  }));
  const request = { method: 'GET', url: 'https://ledger.example/sync/pull', headers: {}, timeoutMs: 10_000 };
  expect(await fetchNetwork(timers)(request)).toBe('timeout');
});
