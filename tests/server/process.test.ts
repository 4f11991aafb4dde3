import { once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { expect, test } from 'vitest';
import {
  caller,
  credentials,
  envelope,
  envelopes,
  invite,
  pullAll,
  random,
  registeredOwner,
} from '../sync/callers';
import { newDatabase, newFolder } from './engine';
import { run, start } from './processes';

test('killed in the middle of pushes, it has lost nothing that it acknowledged, and kept no half of a batch', async () => {
  const database = await newDatabase();
  let server = await start(database);
  const { accessToken: token } = await registeredOwner(server.send);
  const batches = [];

  for (const killAfter of [3, 7, 12]) {
    const call = caller(server.send, { token });
    let acknowledged = 0;
    const writer = async () => {
      for (;;) {
        const batch = { entries: envelopes(200), acknowledged: false };
        batches.push(batch);
        batch.acknowledged = (await call('push', { entries: batch.entries })).status === 200;
        if (++acknowledged === killAfter) server.child.kill('SIGKILL');
      }
    };
    await Promise.allSettled([writer(), writer(), writer(), writer(), server.exited]);
    server = await start(database);
  }

  const log = (await pullAll(caller(server.send, { token }))).entries;
  const stored = new Map(log.map(({ id, payload }) => [id, payload]));
  expect(stored.size).toBe(log.length);
  expect(batches.filter((batch) => batch.acknowledged).length).toBeGreaterThanOrEqual(22);
  for (const { entries, acknowledged } of batches) {
    const kept = entries.filter(({ id, payload }) => stored.get(id) === payload).length;
    expect(acknowledged ? [200] : [0, 200]).toContain(kept);
  }
});

test('over HTTP it answers in JSON, lets other origins call, logs no secret, and stops cleanly', async () => {
  const server = await start({ ...(await newDatabase()), LOG_LEVEL: 'debug' });
  const owner = await registeredOwner(server.send);
  const { code, ticket } = await invite(owner, random());
  const entry = envelope();
  const wrongSecret = random(32);
  await owner.call('push', { entries: [entry] });
  await owner.call('login', { ...owner.login, secret: wrongSecret });
  await owner.call('refresh', { refreshToken: owner.refreshToken });
  await owner.call('confirmInvite', { code, ticket });

  const post = (url, body) => server.send({ method: 'POST', url, body });
  expect(await post('/auth/login', `{"secret":"${wrongSecret}`)).toMatchObject({
    status: 400,
    body: { error: 'bad_request' },
  });
  expect(await post('/sync/push', 'x'.repeat(2_000_000))).toMatchObject({
    status: 413,
    body: { error: 'too_large' },
  });
  expect(await post(`/invites/${code}?secret=${wrongSecret}`, '{}')).toMatchObject({
    status: 404,
    body: { error: 'not_found' },
  });

  const { headers } = await fetch(`${server.url}/sync/push`, { method: 'OPTIONS' });
  expect(headers.get('X-Content-Type-Options')).toBe('nosniff');
  expect(headers.get('Strict-Transport-Security')).toBe('max-age=31536000');
  expect(headers.get('Access-Control-Allow-Origin')).toBe('*');
  expect(headers.get('Access-Control-Allow-Headers')).toContain('Authorization');

  const waiting = owner.call('wait', { since: (await owner.call('pull')).cursor });
  await owner.call('login', owner.login);
  server.child.kill('SIGTERM');
  expect(await waiting).toMatchObject({ changed: false });
  expect(await server.exited).toEqual([0, null]);

  const lines = server.output
    .trim()
    .split('\n')
    .filter((line) => !line.startsWith('Shop ledger is at'))
    .map((line) => JSON.parse(line));
  expect(lines).toContainEqual(
    expect.objectContaining({ level: 'info', path: '/auth/login', error: 'wrong_credentials' }),
  );
  const { login, accessToken, refreshToken, business } = owner;
  const secrets = [
    login.email,
    login.secret,
    wrongSecret,
    accessToken,
    refreshToken,
    code,
    ticket,
    entry.payload,
  ];
  for (const secret of [...secrets, ...Object.values(business.escrow)])
    expect(server.output).not.toContain(secret);
});

test('told to stop, it finishes a push that is still arriving', async () => {
  const database = await newDatabase();
  const server = await start(database);
  const { accessToken: token, call } = await registeredOwner(server.send);
  const entries = envelopes(3);
  const waiting = call('wait', { since: '' });
  await call('pull');
  const push = request(`${server.url}/sync/push`, {
    method: 'POST',
    headers: { authorization: `Bearer ${token}`, expect: '100-continue' },
  });
  await once(push, 'continue');

  const stopped = server.stop();
  // Its end shows that the shutdown has begun. A second signal must not hurry it.
  await Promise.allSettled([waiting]);
  server.child.kill('SIGINT');
  const [reply] = await once(push.end(JSON.stringify({ entries })), 'response');
  expect(JSON.parse(await text(reply)).verdicts).toEqual(['stored', 'stored', 'stored']);
  expect(await stopped).toEqual([0, null]);
  expect((await pullAll(caller((await start(database)).send, { token }))).entries).toEqual(entries);
});

test('it believes as many proxies as it is told of, and no more', async () => {
  async function statuses({ url }, forwarded) {
    const found = [];
    for (const addresses of forwarded) {
      const options = {
        method: 'POST',
        body: JSON.stringify(credentials()),
        headers: { 'X-Forwarded-For': addresses },
      };
      found.push((await fetch(`${url}/auth/register`, options)).status);
    }
    return found;
  }
  const startWith = async (settings) =>
    start({ ...(await newDatabase()), ACCOUNTS_PER_ADDRESS: '1', ...settings });
  const [direct, behindOne] = await Promise.all([startWith({}), startWith({ PROXIES: '1' })]);

  expect(await statuses(direct, ['192.0.2.1', '192.0.2.2'])).toEqual([200, 429]);
  await direct.says('PROXIES is 0');
  expect(await statuses(behindOne, ['192.0.2.1', '192.0.2.2', '192.0.2.3, 192.0.2.1'])).toEqual([
    200, 200, 429,
  ]);
  expect(await statuses(behindOne, ['2001:db8::1', '2001:db8::2'])).toEqual([200, 429]);
  expect(await statuses(behindOne, [random(3000), random()])).toEqual([200, 429]);
});

test('a setting that proves wrong only in use is named, and a password in it is not shown', async () => {
  const database = await newDatabase();
  const { port } = new URL((await start(database)).url);
  const file = join(newFolder(), 'a-file');
  writeFileSync(file, '');
  const closed = await start({ DATA_DIR: newFolder() });
  await closed.stop();
  const results = await Promise.all([
    run({ PORT: 'eighty' }),
    run({ ...database, PORT: port }),
    run({ DATA_DIR: file }),
    run({ DATABASE_URL: `postgres://ledger:apricots@${new URL(closed.url).host}/ledger` }),
    run(database, ['bakup', 'copy']),
  ]);
  expect(results.map(({ status }) => status)).toEqual([1, 1, 1, 1, 1]);
  expect(results.map(({ output }) => output)).toEqual([
    'PORT must be a whole number',
    expect.stringMatching(/^HOST and PORT: .*address already in use/),
    expect.stringMatching(/^DATA_DIR: .*a-file/),
    `DATABASE_URL: connect ECONNREFUSED ${new URL(closed.url).host}`,
    'There is no command "bakup". See shop-ledger --help',
  ]);
});
