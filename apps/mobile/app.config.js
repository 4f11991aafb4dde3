// What app.json cannot say: the parts of the native projects that have no setting, or depend on the environment.
const { mkdirSync, writeFileSync } = require('node:fs');
const { join } = require('node:path');
const {
  AndroidConfig,
  withAndroidManifest,
  withDangerousMod,
  withEntitlementsPlist,
  withPlugins,
} = require('expo/config-plugins');

/** Libraries ask for these, and the app uses none. */
const UNUSED_PERMISSIONS = [
  // Expo's template, expo-file-system, expo-network and expo-screen-capture
  'android.permission.ACCESS_WIFI_STATE',
  'android.permission.READ_EXTERNAL_STORAGE',
  'android.permission.READ_MEDIA_IMAGES',
  'android.permission.SYSTEM_ALERT_WINDOW',
  'android.permission.WRITE_EXTERNAL_STORAGE',
  // Firebase's push messages and Play's install referrer, under expo-notifications
  'android.permission.WAKE_LOCK',
  'com.google.android.c2dm.permission.RECEIVE',
  'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
  // ShortcutBadger's counts on the icon, under expo-notifications
  'android.permission.READ_APP_BADGE',
  'com.anddoes.launcher.permission.UPDATE_COUNT',
  'com.htc.launcher.permission.READ_SETTINGS',
  'com.htc.launcher.permission.UPDATE_SHORTCUT',
  'com.huawei.android.launcher.permission.CHANGE_BADGE',
  'com.huawei.android.launcher.permission.READ_SETTINGS',
  'com.huawei.android.launcher.permission.WRITE_SETTINGS',
  'com.majeur.launcher.permission.UPDATE_BADGE',
  'com.oppo.launcher.permission.READ_SETTINGS',
  'com.oppo.launcher.permission.WRITE_SETTINGS',
  'com.sec.android.provider.badge.permission.READ',
  'com.sec.android.provider.badge.permission.WRITE',
  'com.sonyericsson.home.permission.BROADCAST_BADGE',
  'com.sonymobile.home.permission.PROVIDER_INSERT_BADGE',
  'me.everything.badger.permission.BADGE_COUNT_READ',
  'me.everything.badger.permission.BADGE_COUNT_WRITE',
];

const NOTHING = ['root', 'file', 'database', 'sharedpref', 'external']
  .map((domain) => `<exclude domain="${domain}" path="." />`)
  .join('');

/** Since Android 12, `allowBackup: false` no longer stops the copy to a new phone. */
const withoutExtraction = (config) =>
  withDangerousMod(config, [
    'android',
    (mod) => {
      const folder = join(mod.modRequest.platformProjectRoot, 'app/src/main/res/xml');
      mkdirSync(folder, { recursive: true });
      writeFileSync(
        join(folder, 'extraction_rules.xml'),
        `<data-extraction-rules>
  <cloud-backup>${NOTHING}</cloud-backup>
  <device-transfer>${NOTHING}</device-transfer>
</data-extraction-rules>\n`,
      );
      return mod;
    },
  ]);

const withOwnManifest = (config) =>
  withAndroidManifest(config, (mod) => {
    Object.assign(AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults).$, {
      'android:dataExtractionRules': '@xml/extraction_rules',
      // Android 7 and 8 allow it by default.
      'android:usesCleartextTraffic': 'false',
    });
    // Asking for the camera would otherwise hide the app from phones that have none, or no autofocus.
    mod.modResults.manifest['uses-feature'] = ['camera', 'camera.autofocus'].map((feature) => ({
      $: { 'android:name': `android.hardware.${feature}`, 'android:required': 'false' },
    }));
    return mod;
  });

/** Notifications are scheduled on the phone itself. */
const withoutPush = (config) =>
  withEntitlementsPlist(config, (mod) => {
    delete mod.modResults['aps-environment'];
    return mod;
  });

/** Only iOS needs the plugin, which without options would look for Firebase's files. */
function googleSignIn(clientId) {
  if (!clientId) return [];
  return [
    ['@react-native-google-signin/google-signin', { iosUrlScheme: clientId.split('.').reverse().join('.') }],
  ];
}

module.exports = ({ config }) =>
  withPlugins(
    {
      ...config,
      android: { ...config.android, blockedPermissions: UNUSED_PERMISSIONS },
      plugins: [...config.plugins, ...googleSignIn(process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID)],
    },
    [withoutExtraction, withOwnManifest, withoutPush],
  );
