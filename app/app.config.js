const {
  withEntitlementsPlist,
  withGradleProperties,
  withInfoPlist,
} = require('expo/config-plugins');

const {
  APP_NAME = 'Morning Mentor',
  APP_ID = 'org.example.devotion',
  EXPO_PUBLIC_SERVER_URL,
  GOOGLE_IOS_URL_SCHEME,
} = process.env;

const BRAND = '#007398';

/** Links to the server's /app/ pages open the installed app. */
const server =
  EXPO_PUBLIC_SERVER_URL?.startsWith('https:') &&
  new URL(EXPO_PUBLIC_SERVER_URL);

/** AsyncStorage on Android stops at 6 MB in all, which years of journalling would pass. */
const withRoomForWriting = (config) =>
  withGradleProperties(config, (gradle) => {
    gradle.modResults.push({
      type: 'property',
      key: 'AsyncStorage_db_size_in_MB',
      value: '200',
    });
    return gradle;
  });

/** expo-notifications asks for push, and expo-task-manager for the old background fetch. Neither is used. */
function withoutPushOrFetch(config) {
  withEntitlementsPlist(config, (entitlements) => {
    delete entitlements.modResults['aps-environment'];
    return entitlements;
  });
  return withInfoPlist(config, (info) => {
    const { UIBackgroundModes } = info.modResults;
    info.modResults.UIBackgroundModes = UIBackgroundModes.filter(
      (mode) => mode !== 'fetch',
    );
    return info;
  });
}

const cameraPermission = 'Staff use the camera to scan tickets at the door.';
const calendarPermission = 'Events that you choose are added to your calendar.';

module.exports = {
  name: APP_NAME,
  slug: 'devotion',
  scheme: 'devotion',
  version: require('./package.json').version,
  userInterfaceStyle: 'automatic',
  primaryColor: BRAND,
  icon: './assets/icon.png',
  extra: { googleIosUrlScheme: GOOGLE_IOS_URL_SCHEME },
  experiments: { baseUrl: '/app' },
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    infoPlist: {
      // "Save Image" in the share sheet runs as this app, and iOS ends an app that lacks this.
      NSPhotoLibraryAddUsageDescription:
        'Pictures that you choose to save are added to your photos.',
    },
    associatedDomains: server ? [`applinks:${server.host}`] : [],
  },
  android: {
    package: APP_ID,
    // The phone's backup would copy journals to a cloud account.
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      backgroundColor: BRAND,
    },
    // Without this, Android 12 and later may hold a reminder back for an hour.
    permissions: ['android.permission.SCHEDULE_EXACT_ALARM'],
    blockedPermissions: [
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
    ].map((name) => `android.permission.${name}`),
    intentFilters: server
      ? [
          {
            action: 'VIEW',
            autoVerify: true,
            category: ['BROWSABLE', 'DEFAULT'],
            data: [
              { scheme: 'https', host: server.hostname, pathPrefix: '/app' },
            ],
          },
        ]
      : [],
  },
  web: { favicon: './assets/favicon.png', themeColor: BRAND },
  plugins: [
    withRoomForWriting,
    withoutPushOrFetch,
    [
      'expo-splash-screen',
      { image: './assets/splash.png', imageWidth: 200, backgroundColor: BRAND },
    ],
    ['expo-secure-store', { faceIDPermission: false }],
    [
      'expo-image-picker',
      {
        photosPermission:
          'The photo that you choose becomes your profile picture.',
        cameraPermission,
        microphonePermission: false,
      },
    ],
    [
      'expo-camera',
      {
        cameraPermission,
        microphonePermission: false,
        recordAudioAndroid: false,
      },
    ],
    [
      'expo-calendar',
      {
        writeOnlyAccess: true,
        remindersPermission: false,
        calendarPermission,
        writeOnlyCalendarPermission: calendarPermission,
      },
    ],
    [
      'react-native-video',
      {
        enableBackgroundAudio: true,
        enableNotificationControls: true,
        enableAndroidPictureInPicture: true,
      },
    ],
    [
      'expo-notifications',
      { icon: './assets/notification-icon.png', color: BRAND },
    ],
    'expo-background-task',
    // The app is in English only; Android would mirror it on a phone set to Arabic or Hebrew.
    ['expo-localization', { supportsRTL: false }],
    ...(GOOGLE_IOS_URL_SCHEME
      ? [
          [
            '@react-native-google-signin/google-signin',
            { iosUrlScheme: GOOGLE_IOS_URL_SCHEME },
          ],
        ]
      : []),
  ],
};
