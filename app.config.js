const NAVY = '#0b0f14';
const ID = 'org.example.pickleballorganiser';

// Only a debug build loads its code over the network, so it has to ask for the permission.
const isDebugBuild = process.env.APP_DEBUG_BUILD === '1';

export default {
  name: 'Pickleball Organiser',
  slug: 'pickleball-session-organiser',
  version: '1.2.0',
  platforms: ['ios', 'android', 'web'],
  orientation: 'default',
  icon: './assets/icon.png',
  updates: { enabled: false },
  ios: {
    bundleIdentifier: ID,
    supportsTablet: true,
    // Asking whether the device can call is how a cancelled call is told from one that failed.
    infoPlist: { RCTAsyncStorageExcludeFromBackup: true, LSApplicationQueriesSchemes: ['tel'] },
  },
  android: {
    package: ID,
    adaptiveIcon: { foregroundImage: './assets/mark.png', backgroundColor: NAVY },
    allowBackup: false,
    // Expo's template and the libraries' own manifests ask for these, and the app uses none.
    blockedPermissions: [
      ...(isDebugBuild ? [] : ['INTERNET']),
      'ACCESS_NETWORK_STATE',
      'RECORD_AUDIO',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
      'FOREGROUND_SERVICE',
      'ACCESS_NOTIFICATION_POLICY',
    ].map((name) => `android.permission.${name}`),
  },
  web: { name: 'Pickleball Session Organiser', output: 'single', favicon: './public/icon-192.png' },
  // Relative addresses let the web build run from any folder of a server.
  experiments: process.env.APP_WEB_BUILD === '1' ? { baseUrl: '.' } : {},
  plugins: [
    ['expo-splash-screen', { image: './assets/mark.png', imageWidth: 220, backgroundColor: NAVY }],
    // Without the scene manifest, a build made with Xcode 27 does not launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    ['expo-audio', { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false }],
    [
      'react-native-notify-kit',
      { android: { icons: [{ name: 'time_up_icon', path: './assets/notification.png', type: 'small' }] } },
    ],
    './plugins/notificationSounds.cjs',
    './plugins/storeHeadroom.cjs',
  ],
};
