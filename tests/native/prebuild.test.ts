/** The Android and iOS projects that `expo prebuild` writes. Nothing here compiles them. */
import { execFile } from 'node:child_process';
import { cpSync, existsSync, mkdirSync, readFileSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { beforeAll, describe, expect, test } from 'vitest';
import { onboardingWords } from '../../apps/mobile/src/i18n/words/onboarding';
import { mobile, root } from '../../scripts/paths.js';

const require = createRequire(join(mobile, 'package.json'));
const { XML } = require('expo/config-plugins');
const plist = require('@expo/plist').default;

const LANGUAGES = ['en', 'ru', 'tg'];
/** A copy, so that a developer's own android and ios folders are left alone. */
const project = join(root, 'dist/prebuild');
const read = (path) => readFileSync(join(project, path), 'utf8');
const namesOf = (elements = []) => elements.map(({ $ }) => $['android:name']);

async function run(bin, cwd, args, settings = {}) {
  const env = { PATH: process.env.PATH, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...settings };
  const options = { cwd, env, maxBuffer: 2 ** 26 };
  return (await promisify(execFile)(process.execPath, [require.resolve(bin), ...args], options)).stdout;
}
const expo = (args, settings) => run('expo/bin/cli', project, args, settings);

beforeAll(async () => {
  rmSync(project, { recursive: true, force: true });
  mkdirSync(project, { recursive: true });
  for (const name of ['app.json', 'app.config.js', 'package.json', 'assets'])
    cpSync(join(mobile, name), join(project, name), { recursive: true });
  await expo(['prebuild', '--no-install']);
});

/** The Android folders of the libraries that a build links in. */
async function linkedLibraries() {
  const ask = async (command) =>
    JSON.parse(await run('expo/bin/autolinking', mobile, [command, '--platform', 'android', '--json']));
  const [{ modules }, { dependencies }] = await Promise.all([ask('resolve'), ask('react-native-config')]);
  return [
    ...modules.flatMap(({ projects }) => projects.map(({ sourceDir }) => sourceDir)),
    ...Object.values(dependencies).map(({ platforms }) => platforms.android.sourceDir),
  ];
}

/** Gradle fetches these, so their manifests are not in node_modules. One of ShortcutBadger's sixteen stands for all. */
const FROM_MAVEN = {
  'com.google.firebase:firebase-messaging': [
    'android.permission.WAKE_LOCK',
    'com.google.android.c2dm.permission.RECEIVE',
  ],
  'com.android.installreferrer': ['com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE'],
  'me.leolin:ShortcutBadger': ['android.permission.READ_APP_BADGE'],
};

async function permissionsOf(library) {
  const textOf = (path) => (existsSync(join(library, path)) ? readFileSync(join(library, path), 'utf8') : '');
  const own = await XML.parseXMLAsync(textOf('src/main/AndroidManifest.xml') || '<manifest />');
  const fetched = Object.entries(FROM_MAVEN).filter(([name]) => textOf('build.gradle').includes(name));
  return [...namesOf(own.manifest['uses-permission']), ...fetched.flatMap(([, names]) => names)];
}

describe('Android', () => {
  const main = 'android/app/src/main';
  const manifest = async () => (await XML.parseXMLAsync(read(`${main}/AndroidManifest.xml`))).manifest;
  const application = async () => (await manifest()).application[0];

  test('asks only for what the app uses, with its libraries’ permissions merged in', async () => {
    const own = (await manifest())['uses-permission'];
    const removed = namesOf(own.filter(({ $ }) => $['tools:node'] === 'remove'));
    const merged = (await Promise.all((await linkedLibraries()).map(permissionsOf))).flat();
    const asked = new Set([...namesOf(own), ...merged].filter((name) => !removed.includes(name)));
    expect([...asked].map((name) => name.replace('android.permission.', '')).sort()).toEqual([
      'ACCESS_NETWORK_STATE',
      'CAMERA',
      // Without it, expo-screen-capture throws as it starts on Android 14.
      'DETECT_SCREEN_CAPTURE',
      'INTERNET',
      'POST_NOTIFICATIONS',
      'RECEIVE_BOOT_COMPLETED',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
      'VIBRATE',
    ]);
  });

  test('installs on a phone with no camera', async () => {
    expect((await manifest())['uses-feature']).toContainEqual({
      $: { 'android:name': 'android.hardware.camera', 'android:required': 'false' },
    });
  });

  test('sends nothing in the clear', async () => {
    const { $ } = await application();
    expect($['android:usesCleartextTraffic']).toBe('false');
    expect($).not.toHaveProperty('android:networkSecurityConfig');
  });

  test('keeps the records out of the automatic backup, and of the copy to a new phone', async () => {
    const { $ } = await application();
    expect($['android:allowBackup']).toBe('false');
    const file = `${main}/res/${$['android:dataExtractionRules'].slice(1)}.xml`;
    const rules = (await XML.parseXMLAsync(read(file)))['data-extraction-rules'];
    const exclude = ['root', 'file', 'database', 'sharedpref', 'external'].map((domain) => ({
      $: { domain, path: '.' },
    }));
    expect(rules).toEqual({ 'cloud-backup': [{ exclude }], 'device-transfer': [{ exclude }] });
  });

  test('opens an invite link', async () => {
    const filters = (await application()).activity[0]['intent-filter'];
    const link = filters.find(({ data }) => data?.[0].$['android:scheme'] === 'shopledger');
    expect(namesOf(link.category)).toContain('android.intent.category.BROWSABLE');
  });

  test.each(LANGUAGES)('has its name in %s', (language) => {
    expect(read(`${main}/res/values-b+${language}/strings.xml`)).toContain(
      `"app_name">"${onboardingWords[language].appName}"<`,
    );
  });

  test.each([
    'mipmap-anydpi-v26/ic_launcher.xml',
    'drawable-xhdpi/splashscreen_logo.png',
    'drawable-xhdpi/notification_icon.png',
  ])('has %s', (picture) => expect(existsSync(join(project, main, 'res', picture))).toBe(true));
});

describe('iOS', () => {
  const info = () => plist.parse(read('ios/ShopLedger/Info.plist'));
  const schemesOf = ({ CFBundleURLTypes }) => CFBundleURLTypes.flatMap((type) => type.CFBundleURLSchemes);
  const stringsIn = (language) =>
    Object.fromEntries(
      [
        ...read(`ios/ShopLedger/Supporting/${language}.lproj/InfoPlist.strings`).matchAll(/(\w+) = "(.+)";/g),
      ].map(([, key, text]) => [key, text]),
    );

  test('asks only for the camera and Face ID, and explains each in three languages', () => {
    const asked = Object.keys(info()).filter((key) => key.endsWith('UsageDescription'));
    expect(asked).toEqual(['NSCameraUsageDescription', 'NSFaceIDUsageDescription']);
    for (const key of asked) {
      const [en, ru, tg] = LANGUAGES.map((language) => stringsIn(language)[key]);
      expect([en, ru, tg]).toEqual([info()[key], expect.stringMatching(/ы/), expect.stringMatching(/[қҳӯ]/)]);
    }
    expect(read('ios/ShopLedger/ShopLedger.entitlements')).not.toContain('<key>');
  });

  test.each(LANGUAGES)('has its name in %s', (language) => {
    expect(stringsIn(language).CFBundleDisplayName).toBe(onboardingWords[language].appName);
  });

  test('sends nothing to the internet in the clear', () => {
    // The local network is for Metro.
    expect({ ...info().NSAppTransportSecurity }).toEqual({
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: true,
    });
  });

  test('has its icon and splash screen', () => {
    expect(read('ios/ShopLedger/Images.xcassets/AppIcon.appiconset/Contents.json')).toContain('.png');
    expect(read('ios/ShopLedger/SplashScreen.storyboard')).toContain('SplashScreenLogo');
  });

  test('opens an invite link, and Google’s reply only in a build that has a client id', async () => {
    expect(schemesOf(info())).toEqual(['shopledger', 'app.shopledger']);
    const config = await expo(['config', '--type', 'introspect', '--json'], {
      EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID: '12-ab.apps.googleusercontent.com',
    });
    expect(schemesOf(JSON.parse(config).ios.infoPlist)).toEqual(
      expect.arrayContaining(['shopledger', 'com.googleusercontent.apps.12-ab']),
    );
  });
});
