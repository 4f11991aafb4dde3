import { Linking, Share } from 'react-native';
import { getLocales } from 'react-native-localize';
import { disk } from '../../apps/mobile/src/platform/disk';
import { deviceLanguage } from '../../apps/mobile/src/platform/language';
import { openLink } from '../../apps/mobile/src/platform/links';
import { random } from '../../apps/mobile/src/platform/random';
import { shareText } from '../../apps/mobile/src/platform/share';
import { bridge } from './support/sqlite';

async function tableOfSales(name) {
  const shop = await disk.open(name);
  await shop.exec('CREATE TABLE sale (id INTEGER PRIMARY KEY, total INTEGER NOT NULL) STRICT');
  return shop;
}

async function crossingsOf(work) {
  const before = bridge.crossings;
  await work();
  return bridge.crossings - before;
}

describe('the disk', () => {
  test('crosses the bridge once for a write and three times for a read, and runs each once', async () => {
    const shop = await tableOfSales('crossings');
    const write = () => shop.all('INSERT INTO sale (total) VALUES (?)', [1e15]);
    const read = () => shop.all('SELECT id, total FROM sale WHERE total > ?', [0]);
    await write();
    await read();

    expect([await crossingsOf(write), await crossingsOf(read)]).toEqual([1, 3]);
    expect(await read()).toEqual([
      { id: 1, total: 1e15 },
      { id: 2, total: 1e15 },
    ]);
  });

  test('reports a failed statement, and runs it again later', async () => {
    const shop = await tableOfSales('failure');
    const sell = (total) => shop.all('INSERT INTO sale (total) VALUES (?) RETURNING id', [total]);
    await expect(sell(null)).rejects.toMatchObject({ message: expect.stringContaining('NOT NULL') });
    expect(await sell(5)).toEqual([{ id: 1 }]);
  });

  test('removes a database, whether or not it is there', async () => {
    await (await tableOfSales('old')).close();
    await disk.remove('old');
    await disk.remove('never-made');
    expect(await (await disk.open('old')).all('SELECT name FROM sqlite_schema', [])).toEqual([]);
  });

  test('keeps the index', async () => {
    expect(await disk.readIndex()).toBeNull();
    await disk.writeIndex('first');
    await disk.writeIndex('Мағоза');
    expect(await disk.readIndex()).toBe('Мағоза');
  });
});

test('random bytes come from the native module', () => {
  expect(random(16)).toHaveLength(16);
  expect(random(16)).not.toEqual(random(16));
});

test('the share sheet tells a dismissal from a share', async () => {
  const sheet = jest.spyOn(Share, 'share');
  sheet
    .mockResolvedValueOnce({ action: 'sharedAction' })
    .mockResolvedValueOnce({ action: 'dismissedAction' });
  expect([await shareText('Салом'), await shareText('Салом')]).toEqual(['shared', 'dismissed']);
  expect(sheet).toHaveBeenCalledWith({ message: 'Салом' });
});

test('a link that no app takes is reported, not thrown', async () => {
  jest
    .spyOn(Linking, 'openURL')
    .mockRejectedValueOnce(new Error('No activity found'))
    .mockResolvedValueOnce(true);
  expect([await openLink('sms:+992901234567'), await openLink('tel:+992901234567')]).toEqual([false, true]);
});

test("the language is the first of the phone's that the app speaks", () => {
  jest.mocked(getLocales).mockReturnValueOnce(['uz', 'ru', 'tg'].map((languageCode) => ({ languageCode })));
  expect(deviceLanguage(['tg', 'ru', 'en'])).toBe('ru');
  expect(deviceLanguage(['tg'])).toBeUndefined();
});
