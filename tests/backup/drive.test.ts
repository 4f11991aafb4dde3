import { randomBytes } from 'node:crypto';
import { backupStanding, DriveBackups } from '@shop-ledger/client/backup';
import { http, HttpResponse } from 'msw';
import { setupServer } from 'msw/node';
import { afterAll, beforeAll, beforeEach, describe, expect, test, vi } from 'vitest';
import { Drive } from '../../packages/client/src/drive/drive';
import { DRIVE_ORIGIN, DriveStandIn, refusal } from '../support/drive';
import { ok } from '../support/shop';
import { DAY_MS, newPhone, OWNER_LOGIN } from '../sync/world';
import { loneShop, restore, saveCode } from './support';

let standIn;
let pauses;
let google;

/** msw fails a 308 that has no Location. Real clients hand it over, so it crosses msw under another number. */
const DISGUISED_308 = 299;

const network = setupServer(
  http.all(`${DRIVE_ORIGIN}/*`, async ({ request }) => {
    const { method, url } = request;
    const body = Buffer.from(await request.arrayBuffer());
    const reply = standIn.answer({ method, url, headers: Object.fromEntries(request.headers), body });
    if (reply === 'break') return HttpResponse.error();
    const status = reply.status === 308 ? DISGUISED_308 : reply.status;
    return new HttpResponse(reply.body.length > 0 ? reply.body : null, { status, headers: reply.headers });
  }),
);
beforeAll(() => {
  network.listen({ onUnhandledRequest: 'error' });
  const intercepted = fetch;
  vi.stubGlobal('fetch', async (...request) => {
    const response = await intercepted(...request);
    return response.status === DISGUISED_308
      ? new Response(null, { status: 308, headers: response.headers })
      : response;
  });
});
afterAll(() => {
  vi.unstubAllGlobals();
  network.close();
});

/** Pauses pass at once and are noted. A request's time limit, which is longer, never runs out. */
const timers = {
  after(delayMs, run) {
    if (delayMs > 0 && delayMs < 30_000) pauses.push(Math.floor(delayMs / 1000));
    if (delayMs < 30_000) queueMicrotask(run);
    return () => undefined;
  },
};

beforeEach(() => {
  [standIn, pauses] = [new DriveStandIn(), []];
  google = {
    issued: 1,
    token: async () => `token-${google.issued}`,
    dropToken: async () => (google.issued += 1),
  };
});

const drive = () => new Drive({ google, timers, random: (length) => new Uint8Array(length) });
const upload = (bytes) => drive().create({ name: 'a.bin', appProperties: { kind: 'backup' }, bytes });
const sent = (method) => standIn.requests.filter((request) => request.method === method);
const mark = { kind: 'backup' };

/** Meddles with the requests of one method that have these numbers, counted from 1. */
function meddle(method, numbers, how) {
  standIn.meddle = (request, pass) =>
    request.method === method && numbers.includes(sent(method).length) ? how(request, pass) : pass();
}

describe('the Drive client', () => {
  test('lists every page, newest first, with equal names and without the trash or other files', async () => {
    const files = Array.from({ length: 8 }, () => standIn.add({ name: 'same.bin', appProperties: mark }));
    files[2].trashed = true;
    standIn.add({ name: 'same.bin' });
    const listed = await drive().list('kind', 'backup');
    expect(listed.map(({ id }) => id)).toEqual([8, 7, 6, 5, 4, 2, 1].map((number) => `file-${number}`));
    expect(listed[0].size).toBe(1);
  });

  test('goes on past an empty page', async () => {
    standIn.add({ appProperties: mark });
    meddle('GET', [1], () => ({ status: 200, body: Buffer.from('{"files":[],"nextPageToken":"0"}') }));
    expect(await drive().list('kind', 'backup')).toHaveLength(1);
  });

  test('takes a new token once for an expired one, and then asks to sign in', async () => {
    standIn.tokens = new Set(['token-2']);
    await upload(randomBytes(10));
    expect(standIn.files).toHaveLength(1);
    standIn.tokens.clear();
    await expect(upload(randomBytes(10))).rejects.toThrow('drive_sign_in_needed');
    expect(standIn.requests).toHaveLength(4);
  });

  test.each([
    [403, 'userRateLimitExceeded'],
    [403, 'rateLimitExceeded'],
    [429, 'rateLimitExceeded'],
    [503, 'backendError'],
  ])('waits out %i %s, longer each time, and not for ever', async (status, reason) => {
    meddle('POST', [1, 2], () => refusal(status, reason));
    await upload(randomBytes(10));
    expect(pauses).toEqual([1, 2]);
    standIn.meddle = () => refusal(status, reason);
    await expect(upload(randomBytes(10))).rejects.toThrow('drive_busy');
    expect(pauses.slice(2)).toEqual([1, 2, 4, 8]);
  });

  test('does not retry a full Drive', async () => {
    standIn.quota = 5;
    await expect(upload(randomBytes(10))).rejects.toThrow('drive_full');
    expect(standIn.requests).toHaveLength(1);
  });

  test('takes a Wi-Fi portal’s page for no answer', async () => {
    standIn.meddle = () => ({ status: 200, body: Buffer.from('<html>Log in</html>') });
    await expect(upload(randomBytes(10))).rejects.toThrow('drive_failed');
  });

  test('deletes a file that arrived changed', async () => {
    meddle('POST', [1], (request, pass) =>
      pass({ ...request, body: Buffer.from(`${request.body}`.replace('abc', 'abd')) }),
    );
    await expect(upload(Buffer.from('abc'))).rejects.toThrow('drive_garbled');
    expect(standIn.files).toEqual([]);
  });

  test('gives up on a request that is never answered', async () => {
    const impatient = { after: (_delayMs, run) => (run(), () => undefined) };
    const listing = new Drive({ google, timers: impatient, random: randomBytes }).list('kind', 'backup');
    await expect(listing).rejects.toThrow('drive_unreachable');
  });

  test('Cancel ends a download whose body never does, as on iOS', async () => {
    const stop = new AbortController();
    const arrayBuffer = () => (stop.abort(), new Promise(() => {}));
    const stalled = vi.spyOn(globalThis, 'fetch').mockResolvedValueOnce({ status: 206, arrayBuffer });
    const download = new Drive({ google, timers, random: randomBytes }, stop.signal).download({
      id: 'a',
      size: 9,
    });
    await expect(download).rejects.toThrow('drive_unreachable');
    stalled.mockRestore();
  });

  const large = randomBytes(5_600_000);
  const halfOf = (request) => ({ ...request, body: request.body.subarray(0, 512 * 1024) });

  test.each([
    ['a piece that never arrives', [2], () => 'break'],
    ['a piece that half arrives', [2], (request, pass) => (pass(halfOf(request)), 'break')],
    ['a piece of which Drive keeps half', [3], (request, pass) => pass(halfOf(request))],
    ['a server’s error', [1, 2], () => refusal(503, 'backendError')],
    ['the loss of the last reply', [6], (_request, pass) => (pass(), 'break')],
    ['a forgotten session', [3], (_request, pass) => (standIn.sessions.clear(), pass())],
    ['a token that expires', [3], (_request, pass) => ((standIn.tokens = new Set(['token-2'])), pass())],
  ])('a large upload goes in pieces, and survives %s', async (_name, numbers, how) => {
    meddle('PUT', numbers, how);
    await upload(large);
    expect(standIn.files.map(({ bytes }) => bytes.equals(large))).toEqual([true]);
    expect(sent('PUT').length).toBeLessThanOrEqual(9);
  });

  test('an upload whose line stays down makes no file', async () => {
    meddle('PUT', [2, 3, 4, 5, 6], () => 'break');
    await expect(upload(large)).rejects.toThrow('drive_unreachable');
    expect(pauses).toEqual([1, 2, 4, 8]);
    expect(standIn.files).toEqual([]);
  });

  test('sends its token to no session outside Google', async () => {
    meddle('POST', [1], (_request, pass) => ({
      ...pass(),
      headers: { Location: 'https://drive.example/upload' },
    }));
    await expect(upload(large)).rejects.toThrow('drive_failed');
  });

  test('a download goes on after a break, and names a file that has gone', async () => {
    const { id } = standIn.add({}, large);
    meddle('GET', [3], () => 'break');
    expect(large.equals(await drive().download({ id, size: large.length }))).toBe(true);
    expect(sent('GET')).toHaveLength(7);
    await expect(drive().download({ id: 'gone', size: 1 })).rejects.toThrow('drive_file_gone');
  });
});

describe('backups in Drive', () => {
  const standing = async (phone) => ok(await backupStanding(phone.app));
  const inDrive = (phone) => new DriveBackups(phone.app, google);

  test('a new phone lists them, and restores one with only the code', async () => {
    const { server, owner, code } = await loneShop({ timers });
    ok(await inDrive(owner).backUp());
    expect(standIn.files).toMatchObject([{ name: 'ledger-backup-2027-03-01.bin' }]);
    expect(standIn.requests.map(({ body }) => `${body}`).join()).not.toMatch(/Баракат|Rice/);

    const fresh = await newPhone(server, { timers });
    const [latest] = ok(await inDrive(fresh).list());
    await restore(fresh, ok(await inDrive(fresh).download(latest)), code);
    expect(await fresh.sales()).toEqual([100]);
  });

  test('the last ten of each business are kept', async () => {
    const { owner } = await loneShop({ timers });
    const others = Array.from({ length: 11 }, () =>
      standIn.add({ appProperties: { ...mark, business: 'other' } }),
    );
    for (let count = 0; count < 12; count += 1) ok(await inDrive(owner).backUp());
    expect(standIn.files.slice(0, 11)).toEqual(others);
    expect(standIn.files.slice(11).map(({ id }) => id)).toEqual(
      Array.from({ length: 10 }, (_, index) => `file-${index + 14}`),
    );
  });

  test('a failure keeps every earlier backup, and counts for nothing', async () => {
    const { server, owner } = await loneShop({ timers });
    for (let count = 0; count < 10; count += 1) ok(await inDrive(owner).backUp());
    const [before, lastAt] = [[...standIn.files], server.time];
    server.time += DAY_MS;
    standIn.quota = 0;
    expect(await inDrive(owner).backUp()).toMatchObject({ code: 'drive_full' });
    expect(standIn.files).toEqual(before);
    expect(await standing(owner)).toMatchObject({ lastAt, dueInDrive: true });
  });

  test('a backup counts even if the oldest could not be deleted, and the next one deletes it', async () => {
    const { owner } = await loneShop({ timers });
    meddle('DELETE', [1], () => 'break');
    for (let count = 0; count < 11; count += 1) ok(await inDrive(owner).backUp());
    expect(standIn.files).toHaveLength(11);
    ok(await inDrive(owner).backUp());
    expect(standIn.files).toHaveLength(10);
  });

  test('one is due each day, and again when the code has changed', async () => {
    const { server, owner } = await loneShop({ timers });
    expect(await standing(owner)).toMatchObject({ lastAt: null, dueInDrive: true, unprotected: true });
    ok(await inDrive(owner).backUp());
    expect(await standing(owner)).toMatchObject({ dueInDrive: false, unprotected: false });
    server.time += 6 * DAY_MS;
    expect(await standing(owner)).toMatchObject({ dueInDrive: true, unprotected: false });
    server.time += DAY_MS;
    expect(await standing(owner)).toMatchObject({ unprotected: true });

    ok(await owner.app.account.register(OWNER_LOGIN));
    await owner.sync();
    expect(await standing(owner)).toMatchObject({ unprotected: false });
    ok(await inDrive(owner).backUp());
    ok(await owner.app.account.change({ password: OWNER_LOGIN.password, newRecoveryCode: true }));
    expect(await standing(owner)).toMatchObject({ dueInDrive: true, underOldCode: true, codeSaved: false });
    expect(await inDrive(owner).backUp()).toMatchObject({ code: 'recovery_code_unsaved' });
    await saveCode(owner);
    ok(await inDrive(owner).backUp());
    expect(await standing(owner)).toMatchObject({ dueInDrive: false, underOldCode: false });
  });

  test('none is due while a phone is still receiving the business', async () => {
    const { server, owner } = await loneShop({ timers });
    ok(await owner.app.account.register(OWNER_LOGIN));
    await owner.sync();
    const second = await newPhone(server);
    ok(await second.app.account.signIn(OWNER_LOGIN));
    expect(await standing(second)).toMatchObject({ dueInDrive: false, unprotected: false });
  });

  test('a file too large to be a backup is not downloaded', async () => {
    const { owner } = await loneShop({ timers });
    expect(await inDrive(owner).download({ id: 'a', size: 2e8 })).toMatchObject({ code: 'backup_too_large' });
    expect(standIn.requests).toEqual([]);
  });
});
