// What a development build needs beyond app.json: see docs/architecture.md. Expo Go ignores it.

const { APP_ID = 'com.example.kerbtime.dev', GOOGLE_MAPS_ANDROID_KEY } = process.env;

module.exports = ({ config }) => ({
  ...config,
  ios: { bundleIdentifier: APP_ID },
  android: { package: APP_ID },
  plugins: [
    'expo-camera',
    'expo-location',
    ['react-native-maps', { androidGoogleMapsApiKey: GOOGLE_MAPS_ANDROID_KEY }],
  ],
  extra: { hasAndroidMapsKey: Boolean(GOOGLE_MAPS_ANDROID_KEY) },
});
