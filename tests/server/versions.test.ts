import { expect, test } from 'vitest';
import { envelopes } from '../sync/callers';
import { business } from './engine';

const setVersion = ({ db }, value) =>
  db.updateTable('setting').set({ value }).where('name', '=', 'version').execute();

test('a database from a newer server is refused, and left as it is', async () => {
  const { server } = await business();
  await setVersion(server, '99');
  const contents = () => Promise.all(['setting', 'business', 'account'].map(server.rows));
  const before = await contents();
  await expect(server.restart()).rejects.toThrow(/version 99/);
  expect(await contents()).toEqual(before);
});

test('a database from before the storage cap gets the size that pushes would have counted', async () => {
  const { server, owner } = await business();
  await owner.call('push', { entries: envelopes(7) });
  const counted = await server.rows('business');
  expect(counted).toMatchObject([{ log_bytes: 7 * (250 + 60) }]);

  await server.db.schema.alterTable('business').dropColumn('log_bytes').execute();
  await setVersion(server, '1');
  await server.restart();
  expect(await server.rows('business')).toEqual(counted);
});
