/** Every call of a real server, which the test starts on loopback, from every kind of caller. */
import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { request as httpRequest } from 'node:http';
import { connect } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { text as textOf } from 'node:stream/consumers';
import { API_NAME, calls, errors } from '@shop-ledger/protocol';
import { startServer } from '@shop-ledger/server';
import Sqlite from 'better-sqlite3';
import { pino } from 'pino';
import { expect, onTestFinished, test } from 'vitest';
import * as made from '../sync/callers';
import { quickHasher } from '../sync/world';
import { fuzz, spoilJson, spoilText, spoilValue } from './mutate';

const { random } = made;

async function ownServer() {
  const folder = mkdtempSync(join(tmpdir(), 'fuzz-'));
  const webDir = mkdtempSync(join(folder, 'web-'));
  writeFileSync(join(webDir, 'index.html'), '<html><head></head>the app</html>');
  const [clock, failures] = [{ time: Date.UTC(2027, 2, 1) }, []];
  const log = pino({ level: 'error' }, { write: (line) => failures.push(line) });
  const ports = { hasher: quickHasher, now: () => clock.time, log };
  const running = await startServer({ host: '127.0.0.1', port: 0, dataDir: folder, webDir }, ports);
  const file = new Sqlite(join(folder, 'server.sqlite'), { readonly: true });
  onTestFinished(async () => {
    file.close();
    await running.close();
    rmSync(folder, { recursive: true });
    expect(failures).toEqual([]);
  });
  // Wrong guesses are meant to be counted.
  const tables = file
    .prepare(`SELECT name FROM sqlite_schema WHERE type = 'table' AND name <> 'attempt'`)
    .pluck()
    .all();
  const place = { host: '127.0.0.1', port: Number(new URL(running.url).port) };
  return {
    clock,
    place,
    send: made.overHttp(running.url),
    contents: () =>
      Object.fromEntries(tables.map((name) => [name, file.prepare(`SELECT * FROM ${name}`).all()])),
    /** Unlike fetch, it sends the path as it is given, and always to this server. */
    async exchange({ body, ...options }) {
      const length = { 'content-length': Buffer.byteLength(body ?? '') };
      const sent = httpRequest({ ...place, ...options, headers: { ...length, ...options.headers } });
      const [reply] = await once(sent.end(body), 'response');
      return { status: reply.statusCode, text: await textOf(reply) };
    },
  };
}

/** A business with an invite under way, and for each call a request that would go through and who would send it. */
async function goodRequests(send) {
  const [owner, point] = [await made.registeredOwner(send), random()];
  const employee = await made.joinedEmployee(send, owner, point);
  const [{ code, ticket, member }, joiner] = [await made.invite(owner, point), await made.registered(send)];
  await joiner.call('redeemInvite', { code });
  await owner.call('push', { entries: [made.envelope()] });
  const { cursor } = await owner.call('pull');
  const { email, secret } = owner.login;
  const { recoveryProof, byPassword } = owner.business.escrow;
  const business = { id: random(), key: made.KEY_ID, escrow: made.escrow() };
  const requests = {
    health: [owner, {}],
    register: [joiner, { ...made.credentials(), business }],
    login: [owner, owner.login],
    refresh: [owner, { refreshToken: owner.refreshToken }],
    logout: [joiner, {}],
    recoverKeys: [owner, { email, recoveryProof }],
    recover: [owner, { ...owner.login, recoveryProof, byPassword }],
    changeCredentials: [owner, { secret, newSecret: secret, escrow: owner.business.escrow }],
    deleteAccount: [owner, { secret }],
    keepAccount: [owner, {}],
    push: [owner, { entries: [made.envelope(), made.envelope({ author: employee.member, scope: point })] }],
    pull: [employee, { since: '', limit: '100' }],
    // Behind the log's end, so that it answers at once.
    wait: [owner, { since: '' }],
    leave: [employee, {}],
    setRoster: [
      owner,
      { cursor, mark: random(), members: [{ member, point, points: [point], status: 'active' }] },
    ],
    joinedMembers: [owner, {}],
    createInvite: [owner, { member, commitment: random(32), byLink: random(90), ticketHash: random(32) }],
    redeemInvite: [joiner, { code }],
    inviteState: [joiner, { code }],
    offerKey: [joiner, { code, joinerKey: random(32) }],
    revealKey: [owner, { code, ownerKey: random(32) }],
    handOver: [owner, { code, byHandshake: random(90) }],
    confirmInvite: [joiner, { code, ticket }],
    burnInvite: [joiner, { code }],
  };
  return {
    requests,
    everyone: [owner, employee, joiner],
    ids: [point, member, employee.member, owner.business.id],
  };
}

const printable = (text) =>
  text.replace(/[^!-~]/g, (letter) => Buffer.from(letter).toString('hex').replace(/../g, '%$&'));

/** Node itself turns away a longer head, also once this is spoiled. */
const LONGEST_QUERY = 1200;

const HEADERS = [
  { 'content-type': 'application/json; charset=klingon' },
  { 'content-type': 'text/plain; charset=utf-16' },
  { 'content-type': ';;' },
  { 'content-encoding': 'gzip' },
  { 'accept-encoding': 'identity;q=0, ;;' },
  { 'x-forwarded-for': 'nowhere, ::' },
  { range: 'bytes=9999-' },
  { 'if-match': '"none"' },
];

function spoiledRequest(dice, name, { requests, everyone, ids }) {
  const [{ method, path }, [usual, good]] = [calls[name], requests[name]];
  const token = `Bearer ${(dice.maybe(0.2, dice.pick(everyone)) ?? usual).accessToken}`;
  const authorization = dice.chance(0.1) ? printable(spoilText(dice, token)).replace('%20', ' ') : token;
  const headers = { authorization, ...dice.maybe(0.1, dice.pick(HEADERS)) };
  if (method === 'POST') {
    const body = dice.chance(0.05)
      ? Buffer.from(dice.bytes(dice.between(0, 300)))
      : spoilJson(dice, good, ids);
    return { method, path, headers, body };
  }
  const query = new URLSearchParams(Object.entries(spoilValue(dice, good, ids) ?? {}))
    .toString()
    .slice(0, LONGEST_QUERY);
  return { method, path: `${path}?${dice.chance(0.3) ? printable(spoilText(dice, query)) : query}`, headers };
}

test.each(Object.keys(calls))('%s answers in its own words, and a refusal writes nothing', async (name) => {
  const server = await ownServer();
  let scene = await goodRequests(server.send);
  const [who, good] = scene.requests[name];
  expect(await who.call(name, good)).toMatchObject({ status: 200 });

  await fuzz(40, async (dice, round) => {
    if (round % 20 === 0) {
      // Past every count of attempts, which would otherwise answer first.
      server.clock.time += 3_600_000;
      scene = await goodRequests(server.send);
    }
    const [request, before] = [spoiledRequest(dice, name, scene), server.contents()];
    const { status, text } = await server.exchange(request);
    const [reply, after] = [JSON.parse(text), server.contents()];
    expect(status, `${request.path} ${request.body}`).toBeLessThan(500);
    expect([reply.api, status]).toEqual([API_NAME, reply.error ? errors[reply.error].status : 200]);
    if (reply.error) expect(after).toEqual(before);
    const stored = reply.verdicts?.filter((verdict) => verdict === 'stored').length ?? 0;
    expect(after.change_log.length - before.change_log.length).toBe(stored);
    expect(after.business.reduce((sum, { head }) => sum + head, 0)).toBe(after.change_log.length);
  });
});

test('a strange path or method gets a refusal or the web app, and no other file', async () => {
  const server = await ownServer();
  const paths = [
    '/',
    '/join',
    '/index.html',
    '/../server.sqlite',
    '/sync/pull',
    '/auth/login',
    '/assets/a.js',
  ];
  await fuzz(600, async (dice) => {
    const path = `/${printable(spoilText(dice, dice.pick(paths).slice(1)))}`;
    const method = dice.pick(['GET', 'GET', 'GET', 'POST', 'PUT', 'DELETE', 'OPTIONS', 'HEAD']);
    const { status, text } = await server.exchange({
      method,
      path,
      headers: dice.maybe(0.3, dice.pick(HEADERS)),
    });
    expect(status, `${method} ${path}`).toBeLessThan(500);
    expect(text, `${method} ${path}`).not.toMatch(/SQLite format|node_modules|fuzz-/);
  });
});

test('a registration that is refused its business makes no account', async () => {
  const server = await ownServer();
  const { business } = await made.registeredOwner(server.send);
  const before = server.contents();
  const reply = await made.caller(server.send)('register', { ...made.credentials(), business });
  expect([reply.error, server.contents()]).toEqual(['business_taken', before]);
});

test('a push that breaks off at any byte stores nothing, and can be sent again', async () => {
  const server = await ownServer();
  const owner = await made.registeredOwner(server.send);
  const entries = [made.envelope(), made.envelope(), made.envelope()];
  const body = JSON.stringify({ entries });
  const head = `POST /sync/push HTTP/1.1\r\nHost: localhost\r\nAuthorization: Bearer ${owner.accessToken}\r\n`;
  const forms = [
    `${head}Content-Length: ${body.length + 1}\r\n\r\n${body} `,
    `${head}Transfer-Encoding: chunked\r\n\r\n${body.length.toString(16)}\r\n${body}\r\n0\r\n\r\n`,
  ];
  await fuzz(150, async (dice) => {
    const whole = dice.pick(forms);
    const cut = dice.pick([dice.between(1, whole.length - 1), whole.length - dice.between(1, 5)]);
    await once(connect(server.place).end(whole.slice(0, cut)).resume(), 'close');
    expect(server.contents().change_log).toEqual([]);
  });
  expect((await owner.call('push', { entries })).verdicts).toEqual(['stored', 'stored', 'stored']);
});
