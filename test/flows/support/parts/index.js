import { randomUUID } from 'node:crypto';
import { fakeCamera } from './camera.js';
import { fakeDocuments } from './documents.js';
import { fakeFilePicker } from './filePicker.js';
import { fakeHaptics } from './haptics.js';
import { fakeIncomingLinks } from './incomingLinks.js';
import { fakeLocation } from './location.js';
import { fakeSpeech } from './speech.js';
import { fakeStorage } from './storage.js';
import { fakeMap, FakeMomentPicker } from './widgets.js';

/** Makes one phone's own parts, for a test to steer and inspect. */
export const fakeParts = () => ({
  camera: fakeCamera(),
  documents: fakeDocuments(),
  filePicker: fakeFilePicker(),
  haptics: fakeHaptics(),
  incomingLinks: fakeIncomingLinks(),
  locales: ['en-GB'],
  location: fakeLocation(),
  map: fakeMap,
  MomentPicker: FakeMomentPicker,
  newId: randomUUID,
  otherApps: {
    open: jest.fn().mockResolvedValue(),
    openSettings: jest.fn().mockResolvedValue(),
    copy: jest.fn().mockResolvedValue(),
    share: jest.fn().mockResolvedValue(true),
  },
  speech: fakeSpeech(),
  storage: fakeStorage(),
  textReader: null,
  timeZone: 'Europe/Andorra',
});
