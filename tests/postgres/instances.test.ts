/** Several processes on one database. */
import { expect, test, vi } from 'vitest';
import { askPostgres, atOnce, newPostgres, tally } from '../server/engine';
import { start } from '../server/processes';
import { caller, envelope, envelopes, pullAll, random, registeredOwner } from '../sync/callers';

/** They start at the same moment on an empty database, so they also race to migrate it and to make the key. */
async function instances(count) {
  const DATABASE_URL = await newPostgres();
  const servers = await atOnce(count, () => start({ DATABASE_URL }));
  const owner = await registeredOwner(servers[0].send);
  const calls = servers.map(({ send }) => caller(send, { token: owner.accessToken }));
  return { servers, owner, calls, ask: (text) => askPostgres(DATABASE_URL, text), DATABASE_URL };
}

const OTHERS = `pg_stat_activity WHERE datname = current_database() AND pid <> pg_backend_pid()`;
const soon = (check) => vi.waitFor(check, { timeout: 60_000, interval: 20 });

/** Opens a long poll, and resolves once the instance has found nothing and gone to sleep on it. */
async function asleep(call, ask) {
  const { cursor } = await pullAll(call);
  const [{ now }] = await ask('SELECT clock_timestamp()::text AS now');
  const reply = call('wait', { since: cursor });
  const looked = `SELECT 1 FROM ${OTHERS} AND state = 'idle' AND query LIKE '%roster_mark%' AND query_start > '${now}'`;
  await soon(async () => expect(await ask(looked)).not.toEqual([]));
  return { reply };
}

test('with writers on two instances and one killed, a reader skips and repeats nothing', async () => {
  const { servers, calls } = await instances(2);
  let broken = 0;
  /** As behind a balancer: a request that breaks is sent again, to the other instance. */
  const through = (first) => (name, request) =>
    calls[first](name, request).catch(() => (broken++, calls[1](name, request)));

  const sent = [];
  const writing = atOnce(8, async (_, writer) => {
    for (let batch = 0; batch < 25; batch++) {
      // Large batches commit late, which is what makes a reader of a sequence skip.
      const entries = envelopes(writer < 4 ? 200 : 1 + batch);
      const { verdicts } = await through(writer % 2)('push', { entries });
      expect(['stored', 'held']).toContain([...new Set(verdicts)].join());
      if (sent.push(entries) === 80) servers[0].child.kill('SIGKILL');
    }
  });
  let done = false;
  const read = [];
  async function reading() {
    for (let turn = 0, cursor = '', last = false; !last; turn++) {
      last = done;
      const pulled = await pullAll(through(turn % 2), cursor);
      read.push(...pulled.entries.map(({ id }) => id));
      cursor = pulled.cursor;
    }
  }
  await Promise.all([writing.finally(() => (done = true)), reading()]);

  expect(await servers[0].exited).toEqual([null, 'SIGKILL']);
  expect(broken).toBeGreaterThan(0);
  expect(read).toHaveLength(21_300);
  expect(read.toSorted()).toEqual(
    sent
      .flat()
      .map(({ id }) => id)
      .sort(),
  );
  expect(read).toEqual((await pullAll(calls[1])).entries.map(({ id }) => id));
});

test('instances share the signing key, the rate limits, sign-outs and wake-ups', async () => {
  const { servers, owner, calls, ask } = await instances(3);
  const guess = (_, index) =>
    caller(servers[index % 3].send)('login', { ...owner.login, secret: random(32) });
  expect(tally(await atOnce(30, guess))).toEqual({ wrong_credentials: 10, too_many_attempts: 20 });

  const { reply } = await asleep(calls[1], ask);
  await calls[2]('push', { entries: [envelope()] });
  expect(await reply).toMatchObject({ changed: true });

  await calls[1]('logout');
  expect(await calls[2]('pull')).toMatchObject({ error: 'signed_out' });
});

test('an instance whose connections are cut carries on, and wakes the phones that it may have left asleep', async () => {
  const { servers, calls, ask, DATABASE_URL } = await instances(2);
  const during = await asleep(calls[0], ask);
  await ask(`SELECT pg_terminate_backend(pid, 10000) FROM ${OTHERS}`);
  await servers[0].says('not hearing other instances');
  expect(await during.reply).toMatchObject({ changed: true });

  const after = await asleep(calls[0], ask);
  expect((await calls[1]('push', { entries: [envelope()] })).verdicts).toEqual(['stored']);
  expect(await after.reply).toMatchObject({ changed: true });
  for (const server of servers) {
    expect(await server.stop()).toEqual([0, null]);
    expect(server.output).not.toContain(new URL(DATABASE_URL).password);
  }
});

test('a push whose connection is cut fails whole, and the health check follows the database', async () => {
  const {
    calls: [call],
    ask,
    DATABASE_URL,
  } = await instances(1);
  await ask(`CREATE FUNCTION cut() RETURNS trigger LANGUAGE plpgsql AS
    'BEGIN PERFORM pg_terminate_backend(pg_backend_pid()); RETURN NEW; END';
    CREATE TRIGGER cut BEFORE UPDATE OF log_bytes ON business FOR EACH ROW EXECUTE FUNCTION cut()`);
  const entries = envelopes(3);
  expect(await call('push', { entries })).toMatchObject({ status: 500 });
  await ask('DROP TRIGGER cut ON business');
  expect((await call('push', { entries })).verdicts).toEqual(['stored', 'stored', 'stored']);

  const name = new URL(DATABASE_URL).pathname.slice(1);
  const administer = (text) => askPostgres(process.env.DATABASE_URL, text);
  await administer(`ALTER DATABASE ${name} ALLOW_CONNECTIONS false`);
  await administer(`SELECT pg_terminate_backend(pid, 10000) FROM pg_stat_activity WHERE datname = '${name}'`);
  expect(await call('health')).toMatchObject({ status: 500 });
  await administer(`ALTER DATABASE ${name} ALLOW_CONNECTIONS true`);
  expect(await call('health')).toMatchObject({ status: 200 });
});
