import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { openBackup } from '@shop-ledger/client/backup';
import fc from 'fast-check';
import { deflateSync } from 'fflate';
import { beforeAll, expect, test } from 'vitest';
import { BackupWriter } from '../../packages/client/src/backup/file';
import { toJson } from '../../packages/client/src/keys/bytes';
import { backupKeyOf } from '../../packages/client/src/keys/owner-keys';
import { ok } from '../support/shop';
import { newPhone } from '../sync/world';
import { backUp, loneShop, restore, stateOf } from './support';

const HEADER_BYTES = 46;
const NAMED = /^(not_a_backup|backup_(newer|cut_off|damaged|too_large))$/;

let shop;
let file;
let before;
let keys;

beforeAll(async () => {
  shop = await loneShop();
  const sale = { type: 'sale', scope: shop.point, lines: [{ total: 1 }], cash: 1 };
  ok(await shop.owner.shop.doAll(Array.from({ length: 700 }, () => ({ draft: async () => [sale] }))));
  file = Buffer.from(await backUp(shop.owner));
  keys = ok(await shop.owner.app.account.ownerKeys());
  before = await stateOf(shop.owner);
});

const refusalOf = async (bytes, code?) => (await openBackup(shop.owner.app, bytes, { code })).code;
const changed = (at, by) => file.map((byte, index) => (index === at ? byte ^ by : byte));

function chunksOf(bytes) {
  const chunks = [];
  for (let at = HEADER_BYTES; at < bytes.length; at += chunks.at(-1).length) {
    chunks.push(bytes.subarray(at, at + 9 + bytes.readUint32BE(at)));
  }
  return chunks;
}

/** A file that is rightly sealed, whatever it holds. */
async function sealedWith(pages, ports = shop.owner.ports) {
  const writer = new BackupWriter(ports, backupKeyOf(keys.recovery), 0);
  await writer.add(toJson({ business: shop.owner.shop.store.identity.business, keys }));
  for (const page of pages) await writer.add(page);
  return writer.finish('{}');
}

test('a file from the first version of the format still restores', async () => {
  const folder = join(import.meta.dirname, 'format-1');
  const fresh = await newPhone(shop.server);
  await restore(
    fresh,
    readFileSync(join(folder, 'backup.bin')),
    readFileSync(join(folder, 'code.txt'), 'utf8'),
  );
  expect(await fresh.sales()).toEqual([100]);
  expect(await fresh.rows('SELECT name, qty FROM products JOIN stock ON product = id WHERE qty > 0')).toEqual(
    [{ name: 'Rice', qty: 10_000 }],
  );
});

test('no name, key or code can be read in it, and the business key does not open it', async () => {
  for (const secret of ['Баракат', 'Rice', shop.code, keys.businessKey, keys.recovery]) {
    expect(file.includes(secret)).toBe(false);
  }
  const underBusinessKey = await new BackupWriter(shop.owner.ports, keys.businessKey, 0).finish('{}');
  expect(await refusalOf(underBusinessKey)).toBe('backup_code_needed');
});

test('each fault has its own name', async () => {
  const other = await loneShop();
  const theirs = await backUp(other.owner);
  expect(await refusalOf(theirs, shop.code)).toBe('backup_code_wrong');
  expect(await refusalOf(theirs, other.code.slice(1))).toBe('recovery_code_invalid');
  expect(await refusalOf(Buffer.from('name,price'))).toBe('not_a_backup');
  expect(await refusalOf(Buffer.alloc(0))).toBe('not_a_backup');
  expect(await refusalOf(changed(9, 3))).toBe('backup_newer');
  expect(await refusalOf(changed(20, 1))).toBe('backup_damaged');
  expect(await refusalOf(changed(file.length - 1, 1))).toBe('backup_damaged');
  expect(await refusalOf(Buffer.concat([file, Buffer.of(0)]))).toBe('backup_damaged');
  expect(await stateOf(shop.owner)).toEqual(before);
});

test('a file that ends anywhere early is cut off, even between two chunks', async () => {
  const lengths = Array.from({ length: 120 }, (_, index) => index + 1);
  chunksOf(file)
    .slice(0, -1)
    .reduce((at, chunk) => (lengths.push(at + chunk.length), at + chunk.length), HEADER_BYTES);
  for (const length of [...lengths, file.length - 1]) {
    expect(await refusalOf(file.subarray(0, length)), String(length)).toBe('backup_cut_off');
  }
});

test('no chunk can be dropped, repeated, moved or taken from another backup', async () => {
  const [cover, first, second, ...rest] = chunksOf(file);
  const twin = chunksOf(Buffer.from(await backUp(shop.owner)));
  for (const middle of [[first], [first, first, second], [second, first], [twin[1], second]]) {
    const forged = Buffer.concat([file.subarray(0, HEADER_BYTES), cover, ...middle, ...rest]);
    expect(await refusalOf(forged)).toBe('backup_damaged');
  }
});

test('a chunk that unpacks to more than it declares is stopped', async () => {
  const bomb = deflateSync(new Uint8Array(20_000_000));
  const { cryptography } = shop.owner.ports;
  const swollen = { ...cryptography, decrypt: async () => bomb };
  const fresh = await newPhone(shop.server, { cryptography: swollen });
  expect(await openBackup(fresh.app, file, shop)).toMatchObject({ code: 'backup_damaged' });
});

test('it opens on a phone that appends zeros to what it decrypts', async () => {
  const { cryptography } = shop.owner.ports;
  const decrypt = async (...input) => Buffer.concat([await cryptography.decrypt(...input), Buffer.alloc(16)]);
  const fresh = await newPhone(shop.server, { cryptography: { ...cryptography, decrypt } });
  expect(await restore(fresh, file, shop.code)).toMatchObject({ entries: 705 });
});

test('any damage to the bytes is refused by name, and changes nothing', async () => {
  const place = fc.oneof(fc.nat(HEADER_BYTES + 20), fc.nat(file.length - 1));
  const splice = fc.tuple(place, fc.nat(40), fc.uint8Array({ maxLength: 40 }));
  await fc.assert(
    fc.asyncProperty(
      fc.array(splice, { minLength: 1, maxLength: 3 }),
      fc.boolean(),
      async (splices, inPlace) => {
        const damaged = splices.reduce(
          (bytes, [at, cut, put]) =>
            Buffer.concat([bytes.subarray(0, at), put, bytes.subarray(at + (inPlace ? put.length : cut))]),
          file,
        );
        fc.pre(!damaged.equals(file));
        expect(await refusalOf(damaged)).toMatch(NAMED);
      },
    ),
    { numRuns: 500 },
  );
  expect(await stateOf(shop.owner)).toEqual(before);
});

test('whatever a rightly sealed file holds is refused by name or restored whole', async () => {
  const rows = before.entries.slice(0, 5).map(({ id, author, scope, body }) => [id, author, scope, body]);
  const row = fc.constantFrom(...rows);
  const oddField = fc
    .tuple(row, fc.nat(3), fc.oneof(fc.string(), fc.json()))
    .map(([real, at, odd]) => real.with(at, odd));
  const oddBody = fc
    .tuple(row, fc.constantFrom('set', 'type', 'stamp', 'lines', 'day'), fc.jsonValue())
    .map(([real, key, odd]) => real.with(3, JSON.stringify({ ...JSON.parse(real[3]), [key]: odd })));
  const entries = fc.array(fc.oneof(row, oddField, oddBody), { maxLength: 8 });
  const page = fc.oneof(
    { weight: 6, arbitrary: entries.map((list) => JSON.stringify({ entries: list })) },
    fc.json(),
    fc.string(),
  );
  const outcomes = new Set();
  await fc.assert(
    fc.asyncProperty(fc.array(page, { maxLength: 3 }), async (pages) => {
      const fresh = await newPhone(shop.server);
      const opened = await openBackup(fresh.app, await sealedWith(pages), shop);
      outcomes.add(opened.code ?? 'restored');
      if (!opened.ok)
        return void expect([fresh.shop.store.identity, fresh.secrets.size]).toEqual([undefined, 0]);
      ok(await opened.value.restore());
      const held = await fresh.rows('SELECT id FROM entries UNION SELECT id FROM unread');
      const ids = pages
        .flatMap((text) => JSON.parse(text).entries)
        .filter(Array.isArray)
        .map(([id]) => id);
      expect(new Set(held.map(({ id }) => id))).toEqual(new Set(ids));
    }),
    { numRuns: 120 },
  );
  expect(outcomes).toEqual(new Set(['restored', 'backup_damaged']));
});
