const { APP_VERSION, requireSettings } = require('@kerbtime/domain/shared');
const {
  AndroidConfig,
  withAndroidManifest,
  withGradleProperties,
  withInfoPlist,
} = require('expo/config-plugins');

// Adds to app.json what differs between deployments: see docs/deploy.md.

const { APP_ID, GOOGLE_MAPS_ANDROID_KEY, EXPO_PUBLIC_LINKS_URL } = process.env;

function checkSettings(config) {
  requireSettings(process.env, [
    'APP_ID',
    'EXPO_PUBLIC_FIREBASE_PROJECT_ID',
    'EXPO_PUBLIC_FIREBASE_API_KEY',
    'EXPO_PUBLIC_FUNCTIONS_REGION',
    'EXPO_PUBLIC_LINKS_URL',
  ]);
  return config;
}

/** Stops a native build that lacks a setting. */
const withSettingsCheck = (config) =>
  withInfoPlist(withAndroidManifest(config, checkSettings), checkSettings);

/** AsyncStorage's default of 6 MB on Android is too little for a few large drafts. */
const withRoomForDrafts = (config) =>
  withGradleProperties(config, (gradle) => {
    AndroidConfig.BuildProperties.updateAndroidBuildProperty(
      gradle.modResults,
      'AsyncStorage_db_size_in_MB',
      '64',
    );
    return gradle;
  });

/** Has Google Play fetch the text model on install. Otherwise the first scan finds it missing. */
const withTextModel = (config) =>
  withAndroidManifest(config, (android) => {
    AndroidConfig.Manifest.ensureToolsAvailable(android.modResults);
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(android.modResults);
    const name = 'com.google.mlkit.vision.DEPENDENCIES';
    AndroidConfig.Manifest.addMetaDataItemToMainApplication(application, name, 'ocr');
    // expo-camera lists its barcode model, which Kerbtime does not use, under the same name.
    const entry = application['meta-data'].find(({ $ }) => $['android:name'] === name);
    entry.$['tools:replace'] = 'android:value';
    return android;
  });

const linkHosts = EXPO_PUBLIC_LINKS_URL ? [new URL(EXPO_PUBLIC_LINKS_URL).host] : [];

module.exports = ({ config }) => ({
  ...config,
  version: APP_VERSION,
  ios: {
    ...config.ios,
    bundleIdentifier: APP_ID,
    associatedDomains: linkHosts.map((host) => `applinks:${host}`),
  },
  android: {
    ...config.android,
    package: APP_ID,
    intentFilters: linkHosts.map((host) => ({
      action: 'VIEW',
      autoVerify: true,
      category: ['BROWSABLE', 'DEFAULT'],
      data: [{ scheme: 'https', host, pathPrefix: '/signin' }],
    })),
  },
  plugins: [
    ...config.plugins,
    ['react-native-maps', { androidGoogleMapsApiKey: GOOGLE_MAPS_ANDROID_KEY }],
    withRoomForDrafts,
    withTextModel,
    withSettingsCheck,
  ],
  extra: { hasAndroidMapsKey: Boolean(GOOGLE_MAPS_ANDROID_KEY) },
});
