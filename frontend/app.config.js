const { APP_VERSION, requireSettings } = require('@kerbtime/domain/shared');
const {
  AndroidConfig,
  CodeGenerator,
  withAndroidManifest,
  withGradleProperties,
  withInfoPlist,
  withMainApplication,
} = require('expo/config-plugins');

// Adds to app.json what differs between deployments: see docs/deploy.md.

const { APP_ID, GOOGLE_MAPS_ANDROID_KEY, EXPO_PUBLIC_LINKS_URL } = process.env;
const BUILD_NUMBER = process.env.BUILD_NUMBER || '1';

function checkSettings(config) {
  requireSettings(process.env, [
    'APP_ID',
    'EXPO_PUBLIC_FIREBASE_PROJECT_ID',
    'EXPO_PUBLIC_FIREBASE_API_KEY',
    'EXPO_PUBLIC_FUNCTIONS_REGION',
    'EXPO_PUBLIC_LINKS_URL',
    'EXPO_PUBLIC_PRIVACY_URL',
  ]);
  if (!/^[1-9]\d*$/.test(BUILD_NUMBER)) throw new Error('BUILD_NUMBER must be a whole number.');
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

const HTTP_CLIENT_KOTLIN = `\
    com.facebook.react.modules.network.OkHttpClientProvider.setOkHttpClientFactory {
      com.facebook.react.modules.network.OkHttpClientProvider.createClientBuilder()
        .pingInterval(10, java.util.concurrent.TimeUnit.SECONDS)
        .connectTimeout(10, java.util.concurrent.TimeUnit.SECONDS)
        .build()
    }`;

/**
 * React Native's HTTP client on Android has no pings and no time-outs. After a tunnel it would send
 * every retry down the connection that died there, and stay offline with full signal.
 */
const withConnectionPings = (config) =>
  withMainApplication(config, (application) => {
    application.modResults.contents = CodeGenerator.mergeContents({
      tag: 'connection-pings',
      src: application.modResults.contents,
      newSrc: HTTP_CLIENT_KOTLIN,
      anchor: /super\.onCreate\(\)/,
      offset: 1,
      comment: '//',
    }).contents;
    return application;
  });

const linkHosts = EXPO_PUBLIC_LINKS_URL ? [new URL(EXPO_PUBLIC_LINKS_URL).host] : [];

module.exports = ({ config }) => ({
  ...config,
  version: APP_VERSION,
  ios: {
    ...config.ios,
    bundleIdentifier: APP_ID,
    buildNumber: BUILD_NUMBER,
    associatedDomains: linkHosts.map((host) => `applinks:${host}`),
  },
  android: {
    ...config.android,
    package: APP_ID,
    versionCode: Number(BUILD_NUMBER),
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
    withConnectionPings,
    withRoomForDrafts,
    withTextModel,
    withSettingsCheck,
  ],
  extra: { hasAndroidMapsKey: Boolean(GOOGLE_MAPS_ANDROID_KEY) },
});
