import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import * as Linking from 'expo-linking';
import * as Location from 'expo-location';
import { AppState, Platform } from 'react-native';

// The platforms have no "5 s or 25 m", so this takes every reading and the app throttles them.
const WATCH_OPTIONS = {
  accuracy: Location.Accuracy.BestForNavigation,
  distanceInterval: 0,
  timeInterval: 1000,
  // Watches are restarted while driving, when no dialog may cover the map.
  mayShowUserSettingsDialog: false,
};

const readingOf = ({ coords, timestamp }) => ({
  lat: coords.latitude,
  lng: coords.longitude,
  heading: coords.heading,
  speed: coords.speed,
  accuracy: coords.accuracy,
  at: Math.round(timestamp),
});

// Android reports a lapsed "Only this time" as denied, so a denial is believed only after asking.
let wasRefused = false;

/** The phone's GPS, and the state of the screen on which sharing depends. */
export const location = {
  /** Resolves to 'off', 'unasked', 'denied', 'approximate' or null. */
  async findProblem() {
    if (!(await Location.hasServicesEnabledAsync())) return 'off';
    const { status, canAskAgain, android, ios } = await Location.getForegroundPermissionsAsync();
    if (status === 'undetermined') return 'unasked';
    if (status !== 'granted') return canAskAgain && !wasRefused ? 'unasked' : 'denied';
    return android?.accuracy === 'coarse' || ios?.accuracy === 'reduced' ? 'approximate' : null;
  },

  async requestAccess() {
    const { granted } = await Location.requestForegroundPermissionsAsync();
    wasRefused = !granted;
  },

  /** Leads to where location is switched on. iOS lets an app open only its own settings. */
  openSwitch: () =>
    Platform.OS === 'android'
      ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS')
      : Linking.openSettings(),

  /** Calls `listener.next` with each reading, or `listener.error`. Returns a function that stops. */
  watch(listener) {
    let isWatching = true;
    const next = (position) => isWatching && listener.next(readingOf(position));
    const fail = () => isWatching && listener.error();
    const started = Location.watchPositionAsync(WATCH_OPTIONS, next, fail).catch(() => {
      fail();
    });
    return () => {
      isWatching = false;
      started.then((subscription) => subscription?.remove());
    };
  },

  /** Tells whether the app is on screen. On iOS it still is when 'inactive', as during a call. */
  watchScreen(onChange) {
    const report = (state) => onChange(state !== 'background');
    report(AppState.currentState);
    const subscription = AppState.addEventListener('change', report);
    return () => subscription.remove();
  },

  /** Holds off idle sleep until the returned function is called. */
  keepAwake() {
    // Both keep-awake calls reject on Android once the activity has gone, which does no harm.
    activateKeepAwakeAsync().catch(() => {});
    return () => {
      deactivateKeepAwake().catch(() => {});
    };
  },
};
