import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { expect, test } from 'vitest';
import { askPostgres, newFolder, newPostgres } from '../server/engine';
import { run, start } from '../server/processes';
import { caller, envelopes, invite, joinedEmployee, pullAll, random, registeredOwner } from '../sync/callers';

/** Every row of every table, in a form that is the same on both engines. */
async function contents(tables, ask) {
  const spell = (row) =>
    JSON.stringify(
      Object.entries(row).map(([column, value]) => [
        column,
        Buffer.isBuffer(value) ? value.toString('hex') : value === null ? null : String(value),
      ]),
    );
  return Promise.all(tables.map(async (table) => (await ask(`SELECT * FROM ${table}`)).map(spell).sort()));
}

test('a SQLite server moves to PostgreSQL with every row, and its phones notice nothing', async () => {
  const [DATA_DIR, DATABASE_URL, point] = [newFolder(), await newPostgres(), random()];
  const move = () => run({ DATA_DIR, DATABASE_URL }, ['move-to-postgres']);
  const old = await start({ DATA_DIR });
  const owners = [await registeredOwner(old.send), await registeredOwner(old.send)];
  const ali = await joinedEmployee(old.send, owners[0], point);
  await invite(owners[0], point);
  for (const { call } of [...owners, ...owners]) await call('push', { entries: envelopes(400) });
  const { cursor } = await pullAll(ali.call);

  expect(await move()).toEqual({ status: 1, output: expect.stringContaining('Stop the server first') });
  await old.stop();
  const early = await start({ DATABASE_URL });
  expect(await move()).toEqual({ status: 1, output: expect.stringContaining('Stop every instance first') });
  await early.stop();
  expect(await move()).toEqual({
    status: 0,
    output: expect.stringContaining('Businesses: 2. Entries: 1600.'),
  });
  for (const args of [['serve'], ['backup', join(DATA_DIR, 'stale')]])
    expect(await run({ DATA_DIR }, args)).toEqual({
      status: 1,
      output: expect.stringContaining('Set DATABASE_URL'),
    });
  expect(await run({ DATABASE_URL }, ['restore', join(DATA_DIR, 'server.sqlite')])).toEqual({
    status: 1,
    output: expect.stringContaining('has accounts already'),
  });

  const file = new Sqlite(join(DATA_DIR, 'server.sqlite'));
  const tables = file.prepare(`SELECT name FROM sqlite_schema WHERE type = 'table'`).pluck().all();
  const before = await contents(tables, (text) => file.prepare(text).all());
  for (const [index, rows] of before.entries()) expect(rows, tables[index]).not.toEqual([]);
  expect(await contents(tables, (text) => askPostgres(DATABASE_URL, text))).toEqual(before);

  const { send } = await start({ DATABASE_URL });
  const entries = envelopes(2);
  await caller(send, { token: owners[0].accessToken })('push', { entries });
  expect((await pullAll(caller(send, { token: ali.accessToken }), cursor)).entries).toEqual(entries);
  expect(await caller(send)('login', ali.login)).toMatchObject({ point });
});
