import { join } from 'node:path';
import { readInviteLink } from '@shop-ledger/client';
import { fireEventAsync } from '@testing-library/react-native';
import Sqlite from 'better-sqlite3';
import { authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { Share } from 'react-native';
import { screen, startInShop, tap } from './support/app';
import { realServer } from './support/server';

// Argon2 in JavaScript takes long under Jest, and has its own test.
jest.mock('react-native-quick-crypto', () => ({
  argon2: (_algorithm, { message }, done) =>
    done(null, require('node:crypto').createHash('sha256').update(message).digest()),
}));

// Sync changes the screens in its own time, outside any act().
beforeEach(() => void (globalThis.IS_REACT_ACT_ENVIRONMENT = false));

const server = realServer();
const fill = async (label, text) => fireEventAsync.changeText(await screen.findByLabelText(label), text);

async function askForAccount(email, { url }) {
  await startInShop();
  await tap('Settings');
  await tap(/Create an account/);
  await fill('Email', email);
  await fill('Password', 'apricots dry on the roof');
  await fill('Server', url);
  await tap('Create an account');
}

/** Ends in Settings. */
async function register(email) {
  await askForAccount(email, server);
  await screen.findAllByTestId('recovery-group');
  await tap('Back');
}

test('an invite is drawn as a QR code, and its link goes to the share sheet', async () => {
  const sheet = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await register('farrukh@example.com');
  await tap(/Team & points/);
  await tap('Invite an employee');
  await fill('Name', 'Алӣ');
  await tap('Make the invite');
  await screen.findByRole('img', { name: 'QR code of the invite' });
  await tap('Send a link');
  const { code, server: address } = readInviteLink(sheet.mock.lastCall[0].message);
  expect(screen.getByTestId('invite-code')).toHaveTextContent(code);
  expect(address).toBe(server.url);
});

test('a forgotten password is reset with the phone’s own copy of the code, behind its unlock', async () => {
  await register('dilbar@example.com');
  await tap(/Account and sync/);
  await tap(/Forgot the password/);
  await fill('New password', 'walnut bicycle nine');

  getEnrolledLevelAsync.mockResolvedValueOnce(0);
  await tap('Set a new password');
  await screen.findByText(/no screen lock, so type the recovery code/);
  authenticateAsync.mockResolvedValueOnce({ success: false, error: 'user_cancel' });
  await tap('Set a new password');
  await screen.findByText(/was not unlocked/);
  await tap('Set a new password');
  await screen.findByText('The password is changed');

  await tap(/^Sync:/);
  await tap(/Sign out/);
  await screen.findByText('Sign out?');
  await fireEventAsync.press(screen.getByLabelText('Sign out'));
  await tap('Sign in');
  await fill('Email', 'dilbar@example.com');
  await fill('Password', 'apricots dry on the roof');
  await tap('Sign in');
  await screen.findByText(/is not right/);
  await fill('Password', 'walnut bicycle nine');
  await tap('Sign in');
  expect(await screen.findByRole('heading', { name: 'Баракат' })).toBeOnTheScreen();
});

describe('a closed server', () => {
  const closed = realServer({ REGISTRATION: 'closed' });
  test('says that it takes no new shops', async () => {
    await askForAccount('late@example.com', closed);
    await screen.findByText(/takes no new shops/);
  });
});

test('a shop that has filled its space on the server is told so', async () => {
  const file = new Sqlite(join(server.dataDir, 'server.sqlite'));
  file.exec(`CREATE TRIGGER filled AFTER INSERT ON business
             BEGIN UPDATE business SET log_bytes = 10e9 WHERE id = new.id; END`);
  await register('full@example.com');
  file.exec('DROP TRIGGER filled').close();
  await tap(/Account and sync/);
  await screen.findByText(/space on the server is full/);
});
