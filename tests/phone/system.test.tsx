import { fireEventAsync } from '@testing-library/react-native';
import { Camera } from 'expo-camera';
import { hide } from 'expo-splash-screen';
import { Linking } from 'react-native';
import { screen, startApp, startInShop, tap } from './support/app';
import { pressBack, tapLink } from './support/system';

const INVITE = `shopledger://join#server=https%3A%2F%2Fledger.example&secret=${'A'.repeat(22)}&code=7KQ2XM`;

test('an invite link starts the app, and the splash screen gives way to Join', async () => {
  Linking.getInitialURL.mockResolvedValueOnce(INVITE);
  await startApp();
  await screen.findByText(/^The invite is read/);
  expect(hide).toHaveBeenCalledTimes(1);
});

test('an invite link reaches a running app, and the back button leads Home and then out', async () => {
  await startInShop();
  await screen.findByTestId('profit');
  await tapLink(INVITE);
  await screen.findByText(/^The invite is read/);
  expect(await pressBack()).toBe(true);
  await screen.findByTestId('profit');
  expect(await pressBack()).toBe(false);
});

test('with the camera refused, an invite can still be typed', async () => {
  Camera.requestCameraPermissionsAsync.mockResolvedValueOnce({ granted: false });
  await startApp();
  await tap('Join as employee');
  await tap('Scan the owner’s QR code');
  await screen.findByText(/may not use the camera/);
  await fireEventAsync.changeText(screen.getByLabelText('Or type the code'), '7KQ2XM');
  await tap('Done');
  expect(screen.getByLabelText('Invite code')).toHaveDisplayValue('7KQ2XM');
});

test.each([
  ['Ledger.example/', 'https://ledger.example'],
  ['http://ledger.example', 'http://ledger.example'],
  ['', ''],
])('the built-in server “%s” is offered as “%s”', (setting, offered) => {
  process.env.EXPO_PUBLIC_SERVER_URL = setting;
  jest.isolateModules(() =>
    expect(require('../../apps/mobile/src/platform/built-in-server').builtInServer).toBe(offered),
  );
});
