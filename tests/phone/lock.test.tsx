import { addProduct, sell } from '@shop-ledger/client';
import { act, fireEventAsync, waitFor } from '@testing-library/react-native';
import { Camera } from 'expo-camera';
import { authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { Modal, Platform } from 'react-native';
import { clock } from '../../apps/mobile/src/platform/clock';
import shield from '../../node_modules/expo-screen-capture/build/ExpoScreenCapture';
import { screen, startApp, startInShop, tap } from './support/app';
import { moveApp, pressBack } from './support/system';

const MINUTE = 60_000;
const answers = (success) => authenticateAsync.mockResolvedValue({ success, error: 'user_cancel' });
const lockScreens = () => screen.findAllByText('The app is locked');
/** Queries leave out what a screen reader cannot reach. */
const expectHidden = (testID) => {
  expect(screen.queryByTestId(testID)).toBeNull();
  expect(screen.getByTestId(testID, { includeHiddenElements: true })).not.toBeVisible();
};

async function unlockApp() {
  answers(true);
  await fireEventAsync.press(screen.getAllByRole('button', { name: 'Unlock' }).at(-1));
  await waitFor(() => expect(screen.queryAllByText('The app is locked')).toEqual([]));
}

async function beAwayFor(ms) {
  await moveApp('background');
  const later = clock.now() + ms;
  jest.spyOn(clock, 'now').mockReturnValue(later);
  await moveApp('active');
}

async function startWithLock() {
  await startInShop(async ({ must }) => {
    await must(addProduct, { name: 'Rice', price: 1200 });
    await must(sell, { lines: [{ amount: 3500 }] });
  });
  await tap('Settings');
  await tap(/App lock/, 'switch');
  await screen.findByText('Lock after being away for');
  await tap('Back');
  authenticateAsync.mockClear();
}

beforeEach(() => {
  answers(true);
  getEnrolledLevelAsync.mockResolvedValue(1);
  authenticateAsync.mockClear();
});
afterEach(() => clock.now.mockRestore?.());

test('it is off until an unlock has worked on this phone, and only an unlock turns it off', async () => {
  await startInShop();
  await beAwayFor(60 * MINUTE);
  await tap('Settings');
  expect(authenticateAsync).not.toHaveBeenCalled();

  const turn = async (checked) => {
    await tap(/App lock/, 'switch');
    await screen.findByRole('switch', { name: /App lock/, checked });
  };
  getEnrolledLevelAsync.mockResolvedValueOnce(0);
  await turn(false);
  await screen.findByText(/has no screen lock/);
  answers(false);
  await turn(false);
  answers(true);
  await turn(true);
  const [on, off] = Platform.select({
    android: [shield.preventScreenCapture, shield.allowScreenCapture],
    ios: [shield.enableAppSwitcherProtection, shield.disableAppSwitcherProtection],
  });
  expect(on).toHaveBeenCalledTimes(1);

  await tap('5 min', 'radio');
  answers(false);
  await beAwayFor(4 * MINUTE);
  await turn(true);
  expect(off).not.toHaveBeenCalled();
  answers(true);
  await turn(false);
  expect(off).toHaveBeenCalledTimes(1);
});

test('the app starts locked, and opens by itself once the phone’s screen lock is gone', async () => {
  await startWithLock();
  answers(false);
  await startApp();
  await screen.findByText(/turn the screen lock off/);
  await screen.findByTestId('profit', { includeHiddenElements: true });
  expectHidden('profit');
  expect(authenticateAsync).toHaveBeenCalledTimes(1);
  await unlockApp();
  expect(screen.getByTestId('profit')).toBeVisible();

  await tap('Lock the app');
  expectHidden('profit');
  getEnrolledLevelAsync.mockResolvedValue(0);
  answers(false);
  await beAwayFor(MINUTE);
  expect(await screen.findByTestId('profit')).toHaveTextContent('35.00 TJS');
});

test('it covers an open sheet, rests the camera, and keeps the basket and what was typed', async () => {
  await startWithLock();
  for (const button of ['New sale', 'Rice', 'Scan a barcode']) await tap(button);
  await fireEventAsync.changeText(await screen.findByLabelText('Or type the code'), '4870');

  // As for the camera's permission, or a share sheet.
  Camera.requestCameraPermissionsAsync.mockClear();
  await beAwayFor(MINUTE / 2);
  expect(screen.getByTestId('camera')).toBeVisible();
  expect(authenticateAsync).not.toHaveBeenCalled();
  expect(Camera.requestCameraPermissionsAsync).not.toHaveBeenCalled();

  answers(false);
  await beAwayFor(MINUTE);
  expect((await lockScreens()).length).toBeGreaterThan(0);
  expect(screen.queryByLabelText('Or type the code')).toBeNull();
  expect(screen.queryByTestId(/camera|keyboard-scanner/, { includeHiddenElements: true })).toBeNull();
  expectHidden('basket-total');
  await act(() => screen.UNSAFE_getByType(Modal).props.onRequestClose());
  await pressBack();

  await unlockApp();
  expect(screen.getByLabelText('Or type the code')).toHaveDisplayValue('4870');
  await tap('Close');
  expect(screen.getByTestId('basket-total')).toHaveTextContent('12.00 TJS');
});
