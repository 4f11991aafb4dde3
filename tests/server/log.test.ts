import { limits } from '@shop-ledger/protocol';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { envelope, random, setRoster } from '../sync/callers';
import { business } from './engine';

const idsOf = ({ entries }) => entries.map(({ id }) => id);

test('a push answers for each entry, and stores the good ones once', async () => {
  const { owner, ali, shop, stall } = await business();
  const owners = envelope();
  await owner.call('push', { entries: [owners] });
  const own = (fields) => envelope({ author: ali.member, scope: shop, ...fields });
  const sale = own();
  const cases = [
    [sale, 'stored'],
    [sale, 'held'],
    [own({ scope: 'shared' }), 'stored'],
    [own({ scope: stall }), 'forbidden'],
    [own({ scope: 'owner' }), 'forbidden'],
    [own({ author: 'owner' }), 'forbidden'],
    [own({ author: random() }), 'forbidden'],
    [own({ id: owners.id }), 'id_taken'],
    [own({ key: random(6) }), 'wrong_key'],
    [own({ payload: 'A'.repeat(limits.payloadLength + 1) }), 'too_large'],
    [own({ payload: '<html>' }), 'malformed'],
    [null, 'malformed'],
  ];
  const { verdicts } = await ali.call('push', { entries: cases.map(([entry]) => entry) });
  expect(verdicts).toEqual(cases.map(([, verdict]) => verdict));
  expect((await ali.call('push', { entries: [{ ...sale, payload: random(60) }] })).verdicts).toEqual([
    'held',
  ]);
  expect((await owner.call('pull')).entries).toEqual([owners, sale, cases[2][0]]);
});

test('an employee reads what is shared, their point and their own rows, and a move resets them', async () => {
  const { owner, ali, shop, stall } = await business();
  const [shared, atShop, atStall, salary] = ['shared', shop, stall, 'owner'].map((scope) =>
    envelope({ scope }),
  );
  const own = envelope({ author: ali.member, scope: shop });
  await owner.call('push', { entries: [shared, atShop, atStall, salary] });
  const before = await ali.call('pull');
  expect(before.entries).toEqual([shared, atShop]);

  await setRoster(owner, [{ member: ali.member, point: stall }]);
  expect((await ali.call('push', { entries: [own] })).verdicts).toEqual(['stored']);
  expect(await ali.call('pull', { since: before.cursor })).toMatchObject({ reset: true, entries: [] });
  expect((await ali.call('pull')).entries).toEqual([shared, atStall, own]);
  expect(await ali.call('pull', { since: (await owner.call('pull')).cursor })).toMatchObject({
    reset: true,
  });
});

test('pages of any size give each readable entry once, in order, between concurrent pushes', async () => {
  const { owner, ali, shop, stall } = await business();
  let since = '';
  const scopes = fc.array(fc.array(fc.constantFrom('shared', 'owner', shop, stall), { maxLength: 8 }), {
    maxLength: 4,
  });
  const property = fc.asyncProperty(scopes, fc.integer({ min: 1, max: 6 }), async (batches, limit) => {
    const start = (await owner.call('pull', { limit: 1 })).head;
    const pushed = Promise.all(
      batches.map((batch) => owner.call('push', { entries: batch.map((scope) => envelope({ scope })) })),
    );
    const got = [];
    for (const ready of [undefined, pushed]) {
      await ready;
      let page;
      do {
        page = await ali.call('pull', { since, limit });
        expect(page.entries.length).toBeLessThanOrEqual(limit);
        got.push(...idsOf(page));
        since = page.cursor;
      } while (page.position < page.head);
    }
    const { entries } = await owner.call('pull');
    expect(got).toEqual(
      idsOf({ entries: entries.slice(start).filter(({ scope }) => ['shared', shop].includes(scope)) }),
    );
  });
  await fc.assert(property, { numRuns: 15 });
});

test('the long poll answers at once if there is news, and otherwise when some comes', async () => {
  const { owner, ali } = await business();
  const waiting = ali.call('wait', { since: '' });
  await owner.call('health');
  await owner.call('push', { entries: [envelope()] });
  expect(await waiting).toMatchObject({ changed: true });
  expect(await ali.call('wait', { since: '' })).toMatchObject({ changed: true });
});

test('a roster from a phone that has not seen all of the owner’s entries is refused', async () => {
  const { owner, ali, shop } = await business();
  const roster = { cursor: '', mark: random(), members: [] };
  await ali.call('push', { entries: [envelope({ author: ali.member, scope: shop })] });
  expect(await owner.call('setRoster', roster)).toMatchObject({ status: 200 });
  await owner.call('push', { entries: [envelope()] });
  expect(await owner.call('setRoster', roster)).toMatchObject({ status: 409, error: 'stale' });
});
