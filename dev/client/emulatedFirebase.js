import { openFirebase } from '@kerbtime/frontend/src/services/firebase.js';
import { connectAuthEmulator } from 'firebase/auth';
import { connectFirestoreEmulator } from 'firebase/firestore';
import { connectFunctionsEmulator } from 'firebase/functions';
import { FIREBASE_CONFIG, PORTS, REGION } from '../emulators.js';

/** Gives the app's own Firebase set-up, pointed at the local stack on `host`. */
export function emulatedFirebase({ host, ports = PORTS, persistence, appName }) {
  const firebase = openFirebase({ config: FIREBASE_CONFIG, region: REGION, persistence, appName });
  connectAuthEmulator(firebase.auth, `http://${host}:${ports.auth}`, { disableWarnings: true });
  connectFirestoreEmulator(firebase.db, host, ports.firestore);
  connectFunctionsEmulator(firebase.functions, host, ports.functions);
  return firebase;
}
