import { addProduct } from '@shop-ledger/client';
import { DRIVE_SCOPE } from '@shop-ledger/client/backup';
import { fireEventAsync, waitFor } from '@testing-library/react-native';
import { Directory, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { saveToFolder } from '../../apps/mobile/src/platform/folders';
import { google } from '../../apps/mobile/src/platform/google';
import { DRIVE_ORIGIN, DriveStandIn } from '../support/drive';
import { screen, startApp, startInShop, tap } from './support/app';
import { sharedFiles, willPick } from './support/files';
import { NativeModule, person } from './support/google';

const CLIENT_ID = `EXPO_PUBLIC_GOOGLE_${Platform.OS.toUpperCase()}_CLIENT_ID`;
let drive;

beforeEach(() => {
  process.env[CLIENT_ID] = '1-a.apps.googleusercontent.com';
  Object.assign(person, { answer: 'agrees', hasServices: true, granted: undefined, tokensIssued: 1 });
  drive = new DriveStandIn();
  globalThis.fetch = async (url, { method, headers, body }) => {
    expect(new URL(url).origin).toBe(DRIVE_ORIGIN);
    const named = Object.entries(headers).map(([name, value]) => [name.toLowerCase(), value]);
    const reply = drive.answer({
      method,
      url,
      headers: Object.fromEntries(named),
      body: Buffer.from(body ?? []),
    });
    return { status: reply.status, headers: new Headers(reply.headers), arrayBuffer: async () => reply.body };
  };
});
afterEach(() => delete process.env[CLIENT_ID]);

const tapAll = async (...names) => {
  for (const name of names) await tap(name);
};

async function openBackupWithCodeSaved() {
  await startInShop(({ must }) => must(addProduct, { name: 'Rice', price: 1200 }));
  await tapAll(/only on this phone/, 'Write the code down', 'Show the code');
  const groups = (await screen.findAllByTestId('recovery-group')).map(({ children }) => children.join(''));
  await tap('I wrote it down');
  for (const group of [3, 7]) {
    await fireEventAsync.changeText(screen.getByLabelText(`Group ${group} of the code`), groups[group - 1]);
  }
  await tap('Done');
}

test('signing in asks for drive.file alone, and names each way in which it can fail', async () => {
  person.answer = 'cancels';
  expect(await google.connect()).toMatchObject({ code: 'cancelled' });
  person.answer = 'unticks';
  expect(await google.connect()).toMatchObject({ code: 'google_scope_declined' });
  expect([google.isConnected(), await google.token()]).toEqual([false, null]);
  NativeModule.signIn.mockRejectedValueOnce(Object.assign(new Error('DEVELOPER_ERROR'), { code: '10' }));
  expect(await google.connect()).toMatchObject({ code: 'google_failed' });

  Object.assign(person, { answer: 'agrees', hasServices: false, isRestored: false });
  expect((await google.connect()).code).toBe(Platform.select({ android: 'google_missing' }));
  person.hasServices = true;
  expect(await google.connect()).toMatchObject({ ok: true });
  expect(person.granted).toEqual(['email', DRIVE_SCOPE]);
  expect(await google.token()).toBe('token-1');
  await google.dropToken('token-1');
  // iOS renews its tokens by itself.
  expect(await google.token()).toBe(Platform.select({ android: 'token-2', ios: 'token-1' }));

  NativeModule.signInSilently.mockRejectedValueOnce(
    Object.assign(new Error('invalid_grant'), { code: '-10' }),
  );
  expect(await google.token()).toBeNull();
  NativeModule.signInSilently.mockRejectedValueOnce(Object.assign(new Error('NETWORK_ERROR'), { code: '7' }));
  await expect(google.token()).rejects.toThrow('NETWORK_ERROR');
});

test('once connected, the app backs up to Drive by itself, and restores from there', async () => {
  await openBackupWithCodeSaved();
  drive.quota = 0;
  await tap('Back up to Google Drive');
  await screen.findAllByText(/Drive is full/);

  drive.quota = Infinity;
  person.isRestored = false;
  await startApp();
  await tapAll('Settings', /^Today, /);
  expect(drive.files).toHaveLength(1);
  await tapAll('Restore from a backup', 'From Google Drive', /0\.1 MB/, 'Restore');
  await screen.findByText('The backup is restored');
  await tap('Products');
  await screen.findByText('Rice');
});

test('with no client id it offers the file, which counts once it has gone, and opens again', async () => {
  delete process.env[CLIENT_ID];
  await openBackupWithCodeSaved();
  await screen.findByText(/not set up for Google Drive/);
  await tapAll('Send a backup file', 'No');
  await waitFor(() => expect(screen.queryByRole('button', { name: 'Cancel' })).toBeNull());
  expect(screen.getByTestId('last-backup')).toHaveTextContent('No backup yet');
  await tapAll('Send a backup file', 'Yes, it went');
  await waitFor(() => expect(screen.getByTestId('last-backup')).toHaveTextContent(/^Today/));

  const { name, bytes } = sharedFiles.at(-1);
  expect(name).toMatch(/^ledger-backup-\d{4}-\d\d-\d\d\.bin$/);
  willPick(name, bytes.subarray(0, -1));
  await tapAll('Restore from a backup', 'From a file');
  await screen.findByText(/cut off/);
  willPick(name, bytes);
  await tapAll('From a file', 'Restore');
  await screen.findByText('The backup is restored');
});

test('Android saves the file to the folder that was chosen, if one was', async () => {
  if (Platform.OS === 'ios') return expect(saveToFolder).toBeUndefined();
  const file = { name: 'a.bin', mimeType: 'application/octet-stream', bytes: Uint8Array.of(1, 2) };
  const card = new Directory(Paths.document, 'card');
  card.create({ intermediates: true });
  jest
    .spyOn(Directory, 'pickDirectoryAsync')
    .mockRejectedValueOnce(Object.assign(new Error(), { code: 'ERR_PICKER_CANCELLED' }))
    .mockResolvedValueOnce(card);
  expect([await saveToFolder(file), await saveToFolder(file)]).toEqual([false, true]);
  expect([...(await card.list()[0].bytes())]).toEqual([1, 2]);
});
