import './missing-globals';
import { discardDatabases } from './sqlite';

// expo-sqlite exports neither file, so they are named by path.
jest.mock('../../../node_modules/expo-sqlite/build/ExpoSQLite', () => require('./sqlite').nativeModule);
jest.mock('../../../node_modules/expo-sqlite/build/SQLiteDevToolsClient');

jest.mock('../../../node_modules/expo-crypto/build/ExpoCrypto', () => ({
  getRandomValues: (bytes) => require('node:crypto').randomFillSync(bytes),
}));

jest.mock('../../../node_modules/expo-crypto/build/aes/ExpoCryptoAES', () => require('./secrets').aesModule);
jest.mock('react-native-quick-crypto', () => require('./secrets').quickCrypto);
jest.mock('react-native-keychain', () => require('./secrets').keychainModule);
jest.mock('expo-network', () => ({ addNetworkStateListener: jest.fn(() => ({ remove: jest.fn() })) }));
jest.mock('expo-local-authentication', () => ({
  SecurityLevel: { NONE: 0, SECRET: 1 },
  getEnrolledLevelAsync: jest.fn(async () => 1),
  authenticateAsync: jest.fn(async () => ({ success: true })),
}));

jest.mock('../../../node_modules/expo-notifications/build/NotificationChannelGroupManager', () => ({}));
jest.mock('../../../node_modules/expo-notifications/build/TopicSubscriptionModule', () => ({}));
jest.mock('../../../node_modules/expo-notifications/build/DevicePushTokenAutoRegistration.fx', () => ({}));
jest.mock(
  '../../../node_modules/expo-notifications/build/NotificationScheduler',
  () => require('./notifications').scheduler,
);
jest.mock(
  '../../../node_modules/expo-notifications/build/NotificationPermissionsModule',
  () => require('./notifications').permissions,
);
jest.mock(
  '../../../node_modules/expo-notifications/build/NotificationChannelManager',
  () => require('./notifications').channels,
);
jest.mock(
  '../../../node_modules/expo-notifications/build/NotificationsEmitterModule',
  () => require('./notifications').emitter,
);

jest.mock('../../../node_modules/expo-screen-capture/build/ExpoScreenCapture', () => {
  const names = ['preventScreenCapture', 'allowScreenCapture'];
  if (require('react-native').Platform.OS === 'ios')
    names.push('enableAppSwitcherProtection', 'disableAppSwitcherProtection');
  return Object.fromEntries(names.map((name) => [name, jest.fn(async () => {})]));
});
jest.mock('expo-splash-screen', () => ({ hide: jest.fn(), preventAutoHideAsync: jest.fn(async () => true) }));

jest.mock('react-native-localize', () => require('react-native-localize/mock/jest'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

// Nothing is laid out under Jest, and a list that measures no room draws no rows.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 360, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(740),
    measureFirstChildLayout: box(740),
    measureItemLayout: box(64),
  };
});

// Skia's own stand-in, in which a canvas is an empty view.
require('@shopify/react-native-skia/jestSetup.js');

afterAll(discardDatabases);

// The camera is a view that keeps its props, so that a test can show it a code.
jest.mock('expo-camera', () => ({
  CameraView: require('react-native').View,
  Camera: { requestCameraPermissionsAsync: jest.fn(async () => ({ granted: true })) },
}));
jest.mock('expo-haptics', () => ({ impactAsync: jest.fn(async () => {}) }));

jest.mock('expo-document-picker', () => require('./files').picker);
jest.mock('expo-sharing', () => require('./files').sharing);

// A timer that is minutes away, such as the one that clears a shared file, must not keep Jest from exiting.
const startTimer = setTimeout;
globalThis.setTimeout = Object.assign((work, ms, ...rest) => {
  const timer = startTimer(work, ms, ...rest);
  return ms >= 5 * 60_000 ? timer.unref() : timer;
}, startTimer);

jest.mock(
  '../../../node_modules/@react-native-google-signin/google-signin/lib/module/spec/NativeGoogleSignin',
  () => require('./google'),
);
