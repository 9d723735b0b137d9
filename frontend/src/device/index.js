import { withoutExtensions } from '@kerbtime/domain/shared';
import { randomUUID } from 'expo-crypto';
import { getCalendars, getLocales } from 'expo-localization';
import { Platform } from 'react-native';
import AndroidMomentPicker from './AndroidMomentPicker';
import { camera } from './camera';
import { chunkedStorage } from './chunkedStorage';
import { documents } from './documents';
import { filePicker } from './filePicker';
import { haptics } from './haptics';
import { incomingLinks } from './incomingLinks';
import IosMomentPicker from './IosMomentPicker';
import { location } from './location';
import { nativeMap } from './map';
import { network } from './network';
import { otherApps } from './otherApps';
import { speech } from './speech';

/** The phone's own parts. The text reader is not among them, as Expo Go cannot load it. */
export const phoneParts = {
  camera,
  documents,
  filePicker,
  haptics,
  incomingLinks,
  locales: getLocales().map((locale) => withoutExtensions(locale.languageTag)),
  location,
  map: nativeMap,
  MomentPicker: Platform.OS === 'ios' ? IosMomentPicker : AndroidMomentPicker,
  network,
  newId: randomUUID,
  otherApps,
  speech,
  storage: chunkedStorage,
  timeZone: getCalendars()[0].timeZone,
};
