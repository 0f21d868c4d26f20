// Wear OS pairs two apps only if they share a package name, so the phone's settings feed this one.
const { expo: phone } = require('../phone/app.json');

// A store wants each of a package's apps under its own version code.
const VERSION_CODE_OFFSET = 1_000_000;

module.exports = {
  name: phone.name,
  slug: `${phone.slug}-watch`,
  version: phone.version,
  // The complications' links, in modules/wear-surfaces, use this scheme.
  scheme: 'startupworkspace',
  platforms: ['android', 'web'],
  icon: '../phone/assets/icon.png',
  updates: { enabled: false },
  android: {
    package: phone.android.package,
    versionCode: VERSION_CODE_OFFSET + (phone.android.versionCode ?? 1),
    adaptiveIcon: {
      foregroundImage: '../phone/assets/icon-mark.png',
      backgroundColor: phone.android.adaptiveIcon.backgroundColor,
    },
    allowBackup: false,
    blockedPermissions: [
      'SYSTEM_ALERT_WINDOW',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'VIBRATE',
    ].map((name) => `android.permission.${name}`),
  },
  web: { output: 'single', bundler: 'metro' },
  plugins: [
    [
      'expo-build-properties',
      { android: { minSdkVersion: 30, buildArchs: ['armeabi-v7a', 'arm64-v8a'] } },
    ],
    './plugins/withWearOs.cjs',
    '../phone/plugins/withReleaseKey.cjs',
  ],
  experiments: { baseUrl: '/watch' },
};
