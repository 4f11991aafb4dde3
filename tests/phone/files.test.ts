import { Platform } from 'react-native';
import { forgetFiles, pickFile, shareFile } from '../../apps/mobile/src/platform/files';
import { cachedFiles, sharedFiles, willPick } from './support/files';

jest.useFakeTimers();
afterEach(forgetFiles);

const file = { name: 'Мағоза 01.03.2027.xlsx', mimeType: 'application/zip', bytes: Uint8Array.of(1, 2, 3) };

test('a picked file gives its name and size, and then its bytes', async () => {
  expect(await pickFile()).toBeUndefined();
  const handed = willPick('goods.csv', file.bytes);
  const picked = await pickFile();
  expect(picked).toMatchObject({ name: 'goods.csv', size: 3 });
  expect(await picked.read()).toEqual(file.bytes);

  forgetFiles();
  expect(cachedFiles()).toEqual([]);
  // On Android it is the person's own file, and on iOS a copy.
  expect(handed.exists).toBe(Platform.OS === 'android');
});

test('a shared file outlives the share sheet by some minutes only', async () => {
  await shareFile(file);
  expect(sharedFiles).toEqual([file]);
  expect(cachedFiles()).toEqual([file.name]);
  jest.runAllTimers();
  expect(cachedFiles()).toEqual([]);
});
