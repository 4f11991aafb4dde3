import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { fetchNetwork, systemTimers } from '@shop-ledger/client';
import Sqlite from 'better-sqlite3';
import { expect, test } from 'vitest';
import { ok } from '../support/shop';
import { caller, envelopes, invite, pullAll, random, registered, registeredOwner } from '../sync/callers';
import { DAY_MS, hire, newPhone, offlineOwner, OWNER_LOGIN, SERVER } from '../sync/world';
import { newDatabase, newFolder } from './engine';
import { run, start } from './processes';

const succeeded = (pattern) => ({ status: 0, output: expect.stringMatching(pattern) });
const failed = (pattern) => ({ status: 1, output: expect.stringMatching(pattern) });

test('after a restore, phones refill what the backup lacked, with no one signing in again', async () => {
  const [lost, restored, file] = [await newDatabase(), await newDatabase(), join(newFolder(), 'backup')];
  let running = await start(lost);
  const server = {
    time: Date.now(),
    network: (request) =>
      fetchNetwork(systemTimers)({
        ...request,
        url: request.url.replace(SERVER, running.url),
        timeoutMs: 60_000,
      }),
  };
  const { owner, point } = await offlineOwner(server);
  ok(await owner.app.account.register(OWNER_LOGIN));
  const ali = await hire({ server, owner, point }, 'ali');
  await ali.sell(1);
  await ali.sync();
  expect(await run(lost, ['backup', file])).toEqual(succeeded(/Businesses: 1\./));
  expect(statSync(file).mode & 0o777).toBe(0o600);

  await owner.sell(2);
  await owner.sync();
  await ali.sell(3);
  await ali.sync();
  await running.stop('SIGKILL');
  expect(await run(restored, ['restore', file])).toEqual(succeeded(/^Restored/));
  running = await start(restored);

  const fresh = await newPhone(server);
  ok(await fresh.app.account.signIn(OWNER_LOGIN));
  await fresh.sync();
  expect(await fresh.sales()).toEqual([1]);
  for (const phone of [ali, owner, fresh]) await phone.sync();
  expect(await fresh.sales()).toEqual([1, 2, 3]);
  expect(await owner.sales()).toEqual([1, 2, 3]);
});

test('a restore revives no cancelled invite, and deletes no account whose owner had changed their mind', async () => {
  const [lost, restored, file] = [await newDatabase(), await newDatabase(), join(newFolder(), 'backup')];
  const owner = await registeredOwner((await start(lost)).send);
  const { code } = await invite(owner, random());
  await owner.call('push', { entries: envelopes(5) });
  await owner.call('deleteAccount', { secret: owner.login.secret });
  await run(lost, ['backup', file]);
  // As in a backup that is more than a week old.
  new Sqlite(file).exec('UPDATE account SET deletes_at = 1').close();

  await run(restored, ['restore', file]);
  const { send } = await start(restored);
  const page = await caller(send, { token: owner.accessToken })('pull');
  expect(page.entries).toHaveLength(5);
  expect(page.deletesAt - page.now).toBeGreaterThan(6 * DAY_MS);
  expect(await (await registered(send)).call('redeemInvite', { code })).toMatchObject({
    error: 'invite_invalid',
  });
});

test('a backup made under pushes holds one moment of the log, and restores on SQLite', async () => {
  const [live, folder] = [await newDatabase(), newFolder()];
  const owner = await registeredOwner((await start(live)).send);
  await owner.call('push', { entries: envelopes(500) });
  let result;
  const backingUp = run(live, ['backup', join(folder, 'backup')]).then((done) => (result = done));
  while (!result) expect((await owner.call('push', { entries: envelopes(20) })).status).toBe(200);
  expect(await backingUp).toEqual(succeeded(/^Backed up/));

  const restored = { DATA_DIR: join(newFolder(), 'new') };
  await run(restored, ['restore', join(folder, 'backup')]);
  const call = caller((await start(restored)).send, { token: owner.accessToken });
  const { entries } = await pullAll(call);
  expect(result.output).toContain(`Entries: ${entries.length}.`);
  expect(entries).toEqual((await pullAll(owner.call)).entries.slice(0, entries.length));
  expect((await call('push', { entries: envelopes(1) })).verdicts).toEqual(['stored']);
  expect(readdirSync(folder)).toEqual(['backup']);
});

test('a restore is refused under a running server, and from a file that is not a whole backup', async () => {
  const [live, folder] = [await newDatabase(), newFolder()];
  const [good, cut, text, foreign, newer] = ['good', 'cut', 'text', 'foreign', 'newer'].map((name) =>
    join(folder, name),
  );
  const server = await start(live);
  const owner = await registeredOwner(server.send);
  await run(live, ['backup', good]);
  const entries = envelopes(5);
  await owner.call('push', { entries });

  const bytes = readFileSync(good);
  writeFileSync(cut, bytes.subarray(0, bytes.length / 2));
  writeFileSync(text, 'name,price\n'.repeat(100));
  new Sqlite(foreign).exec('CREATE TABLE notes (text)').close();
  writeFileSync(newer, bytes);
  new Sqlite(newer).exec(`UPDATE setting SET value = '99' WHERE name = 'version'`).close();
  expect(await Promise.all([run(live, ['restore', good]), run(live, ['backup', good])])).toEqual([
    failed(/Stop (the server|every instance) first/),
    failed(/exists already/),
  ]);
  await server.stop();
  expect(await Promise.all([cut, text, foreign, newer].map((file) => run(live, ['restore', file])))).toEqual([
    failed(/cut: .*malformed/),
    failed(/text: .*not a database/),
    failed(/not a Shop Ledger database/),
    failed(/version 99/),
  ]);
  expect(readFileSync(good).equals(bytes)).toBe(true);
  const call = caller((await start(live)).send, { token: owner.accessToken });
  expect((await pullAll(call)).entries).toEqual(entries);
});

test('a restore on SQLite keeps the database that it replaces, after a crash or damaged', async () => {
  const [live, file] = [{ DATA_DIR: newFolder() }, join(newFolder(), 'backup')];
  expect(await run(live, ['backup', file])).toEqual(failed(/^DATA_DIR: There is no file/));
  expect(existsSync(file)).toBe(false);
  const server = await start(live);
  const owner = await registeredOwner(server.send);
  await run(live, ['backup', file]);
  await owner.call('push', { entries: envelopes(5) });
  await server.stop('SIGKILL');

  const restoreKeeping = async () => /kept as (.*)/.exec((await run(live, ['restore', file])).output)[1];
  expect(new Sqlite(await restoreKeeping()).prepare('SELECT * FROM change_log').all()).toHaveLength(5);
  writeFileSync(join(live.DATA_DIR, 'server.sqlite'), 'damaged'.repeat(100));
  expect(readFileSync(await restoreKeeping(), 'utf8')).toBe('damaged'.repeat(100));
  expect(await caller((await start(live)).send, { token: owner.accessToken })('pull')).toMatchObject({
    head: 0,
  });
});
