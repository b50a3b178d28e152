import type { ExpoConfig } from 'expo/config';
import type { WithAndroidWidgetsParams } from 'react-native-android-widget';

import { version } from './package.json';

const [major = 0, minor = 0, patch = 0] = version.split('.').map(Number);

const PLAYABLE_TYPES = [
  'video/*',
  'application/mp4',
  'application/x-matroska',
  'application/vnd.ms-asf',
  // M3U and HLS. Android compares types by case, and senders use all of these spellings.
  'application/vnd.apple.mpegurl',
  'application/x-mpegurl',
  'application/x-mpegURL',
  'audio/mpegurl',
  'audio/x-mpegurl',
].map((mimeType) => ({ mimeType }));

function schemes(...names: string[]): { scheme: string }[] {
  return names.map((scheme) => ({ scheme }));
}

const widgets: WithAndroidWidgetsParams['widgets'] = [
  {
    name: 'LastVideo',
    label: 'Offline Video Player',
    minWidth: '250dp',
    minHeight: '40dp',
    targetCellWidth: 4,
    targetCellHeight: 1,
    // Android caps a widget's bitmaps at a screen and a half, and there is a light and a dark one.
    resizeMode: 'horizontal',
  },
];

const config: ExpoConfig = {
  name: 'Offline Video Player',
  slug: 'offline-video-player',
  version,
  scheme: 'offlinevideo',
  platforms: ['android', 'web'],
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  android: {
    package: 'app.offlinevideoplayer',
    versionCode: major * 10_000 + minor * 100 + patch,
    adaptiveIcon: {
      backgroundImage: './assets/icon-background.png',
      foregroundImage: './assets/icon-mark.png',
      monochromeImage: './assets/icon-mark.png',
    },
    allowBackup: false,
    // Libraries ask for these, and the app has no use for them.
    blockedPermissions: [
      'android.permission.ACCESS_WIFI_STATE',
      'android.permission.RECEIVE_BOOT_COMPLETED',
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.WRITE_SETTINGS',
      'com.google.android.gms.permission.AD_ID',
    ],
    intentFilters: [
      // Not browsable: a web page has no business naming a file on the phone.
      {
        action: 'VIEW',
        category: ['DEFAULT'],
        data: [...schemes('content', 'file'), ...PLAYABLE_TYPES],
      },
      {
        action: 'VIEW',
        category: ['DEFAULT', 'BROWSABLE'],
        data: [...schemes('http', 'https', 'rtsp'), ...PLAYABLE_TYPES],
      },
      { action: 'VIEW', category: ['DEFAULT', 'BROWSABLE'], data: schemes('rtsp') },
    ],
  },
  web: { output: 'single', favicon: './assets/favicon.png' },
  plugins: [
    ['expo-router', { sitemap: false }],
    [
      'expo-build-properties',
      {
        android: {
          // libVLC needs Android 8.
          minSdkVersion: 26,
          // Native libraries are stored uncompressed: likely 60 to 75 MB for each APK, mostly libVLC.
          buildArchs: ['armeabi-v7a', 'arm64-v8a'],
          // Cameras and home servers stream over plain http.
          usesCleartextTraffic: true,
        },
      },
    ],
    // The app's language sets the direction, in `ReadingDirection`. Following the system's as well
    // would swap the meaning of `left` and `right` in every style.
    ['expo-localization', { supportsRTL: false }],
    ['expo-media-library', { granularPermissions: ['video'] }],
    [
      'expo-splash-screen',
      {
        image: './assets/splash.png',
        imageWidth: 128,
        backgroundColor: '#FAF9FD',
        dark: { backgroundColor: '#121316' },
      },
    ],
    ['react-native-android-widget', { widgets }],
    './plugins/with-abi-splits.ts',
    './plugins/with-device-support.ts',
    './plugins/with-fresh-links.ts',
    './plugins/with-gradle-limits.ts',
    './plugins/with-no-backup.ts',
    './plugins/with-playback.ts',
  ],
  experiments: { typedRoutes: true, reactCompiler: true },
};

export default config;
