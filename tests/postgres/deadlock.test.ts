import { expect, test } from 'vitest';
import { transact } from '../../apps/server/src/database/transaction';
import { newServer } from '../server/engine';

test('of two transactions that wait for each other, the one that is ended runs again', async () => {
  const server = await newServer();
  await server.db
    .insertInto('attempt')
    .values(['a', 'b'].map((subject) => ({ subject, count: 0, resets_at: 0 })))
    .execute();
  const add = (db, subject) =>
    db
      .updateTable('attempt')
      .set((eb) => ({ count: eb('count', '+', 1) }))
      .where('subject', '=', subject)
      .execute();
  let runs = 0;
  let bothHoldOne;
  const crossed = new Promise((resolve) => (bothHoldOne = resolve));
  const take = (first, second) =>
    transact(server.db, async (db) => {
      await add(db, first);
      if (++runs === 2) bothHoldOne();
      await crossed;
      await add(db, second);
    });
  await Promise.all([take('a', 'b'), take('b', 'a')]);
  expect(runs).toBeGreaterThan(2);
  expect(await server.rows('attempt')).toMatchObject([{ count: 2 }, { count: 2 }]);
});
