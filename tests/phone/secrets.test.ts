import { authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { addNetworkStateListener } from 'expo-network';
import { AppState, Platform } from 'react-native';
import { getGenericPassword, setGenericPassword } from 'react-native-keychain';
import { cryptography } from '../../apps/mobile/src/platform/cryptography';
import { keychain } from '../../apps/mobile/src/platform/keychain';
import { followPresence } from '../../apps/mobile/src/platform/presence';
import { unlock } from '../../apps/mobile/src/platform/unlock';
import { random } from '../../apps/mobile/src/platform/random';
import { agree, publicKeyOf } from '../../packages/client/src/keys/handshake';
import { meetsTheVector } from '../support/cryptography-vector';

test('the phone’s cryptography meets the vector', () => meetsTheVector(cryptography, expect), 60_000);

test('two phones agree on an invite’s digits with no WebCrypto', () => {
  const [owner, joiner] = [random(32), random(32)];
  const { digits } = agree('owner', owner, publicKeyOf(joiner));
  expect(digits).toMatch(/^\d{6}$/);
  expect(agree('joiner', joiner, publicKeyOf(owner)).digits).toBe(digits);
});

test('the keychain keeps each item apart, and a failure never reads as empty', async () => {
  await keychain.set('a', '1');
  await keychain.set('b', '2');
  await keychain.remove('a');
  expect([await keychain.get('a'), await keychain.get('b')]).toEqual([null, '2']);
  expect(setGenericPassword.mock.lastCall[2]).toMatchObject({
    storage: 'KeystoreAESGCM_NoAuth',
    accessible: 'AccessibleAfterFirstUnlockThisDeviceOnly',
  });
  getGenericPassword.mockRejectedValueOnce(new Error('locked'));
  await expect(keychain.get('b')).rejects.toThrow('locked');
  setGenericPassword.mockResolvedValueOnce(false);
  await expect(keychain.set('b', '3')).rejects.toThrow('refused');
});

test('the unlock tells a refusal from a phone with no lock', async () => {
  expect(await unlock('Why')).toBe('unlocked');
  authenticateAsync.mockResolvedValueOnce({ success: false });
  expect(await unlock('Why')).toBe('refused');
  getEnrolledLevelAsync.mockResolvedValueOnce(0);
  expect(await unlock('Why')).toBe('no_lock');
  const error = Platform.select({ android: 'not_enrolled', ios: 'passcode_not_set' });
  authenticateAsync.mockResolvedValueOnce({ success: false, error });
  expect(await unlock('Why')).toBe('no_lock');
});

test('sync follows the app and the network, but not the strength of the signal', () => {
  const [resume, pause] = [jest.fn(), jest.fn()];
  followPresence({ resume, pause });
  const [onNetwork] = addNetworkStateListener.mock.lastCall;
  for (const type of ['CELLULAR', 'CELLULAR', 'CELLULAR', 'WIFI']) onNetwork({ type, isConnected: true });
  expect(resume).toHaveBeenCalledTimes(2);
  for (const state of ['inactive', 'background', 'active']) AppState.addEventListener.mock.lastCall[1](state);
  expect([resume.mock.calls.length, pause.mock.calls.length]).toEqual([3, 1]);
});
