import { expect, test, vi } from 'vitest';
import { askPostgres, newPostgres } from '../server/engine';
import { start } from '../server/processes';
import { caller, envelopes, random, registeredOwner, setRoster } from '../sync/callers';

test('a business that has outgrown the statistics is not read whole for a push or a page', async () => {
  const DATABASE_URL = await newPostgres();
  const ask = (text) => askPostgres(DATABASE_URL, text);
  const fill = ({ business }, rows) =>
    ask(`INSERT INTO change_log SELECT '${business.id}', n, 'mark', left(md5(n::text), 16), 'owner', 'shared', '', '',
           repeat('x', 400)::bytea FROM generate_series(1, ${rows}) n;
         UPDATE business SET head = ${rows} WHERE id = '${business.id}'`);
  /** A connection hands in its counts when it ends. */
  async function rowsRead() {
    const connections = `SELECT 1 FROM pg_stat_activity WHERE datname = current_database()`;
    await vi.waitFor(async () => expect(await ask(connections)).toHaveLength(1), { timeout: 60_000 });
    const [{ read }] = await ask(
      `SELECT seq_tup_read + idx_tup_fetch AS read FROM pg_stat_user_tables WHERE relname = 'change_log'`,
    );
    return Number(read);
  }

  const first = await start({ DATABASE_URL });
  const [known, grown] = [await registeredOwner(first.send), await registeredOwner(first.send)];
  await first.stop();
  await ask('ALTER TABLE change_log SET (autovacuum_enabled = false)');
  await fill(known, 20_000);
  await ask('ANALYZE');
  await fill(grown, 20_000);
  const before = await rowsRead();

  const server = await start({ DATABASE_URL });
  const call = caller(server.send, { token: grown.accessToken });
  expect((await call('pull')).entries).toHaveLength(500);
  expect((await call('push', { entries: envelopes(3) })).verdicts).toEqual(['stored', 'stored', 'stored']);
  expect(await setRoster({ call }, [{ member: random(), point: random() }])).toMatchObject({
    error: 'stale',
  });
  await server.stop();
  const read = (await rowsRead()) - before;
  expect(read).toBeGreaterThan(1000);
  expect(read).toBeLessThan(3000);
});
