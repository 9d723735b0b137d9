import { randomUUID } from 'node:crypto';
import App from '@kerbtime/frontend/App';
import { createServices } from '@kerbtime/frontend/src/services';
import { userStore } from '@kerbtime/frontend/src/utils/userStore';
import { cleanup, render, screen, within } from '@testing-library/react-native';
import { deleteApp, setLogLevel } from 'firebase/app';
import { getReactNativePersistence, signInWithEmailAndPassword } from 'firebase/auth';
import { doc, getDocFromServer } from 'firebase/firestore';
import { View } from 'react-native';
import { emulatedFirebase } from '../../../dev/client/emulatedFirebase.js';
import { gesturesOn } from './gestures.js';
import { fakeParts } from './parts/index.js';
import { openSignal } from './signal.js';

export const LINKS_URL = 'https://links.kerbtime.example';

// Firestore logs each connection that a test cuts.
setLogLevel('silent');

/** The running apps by phone. They share one tree, as the library fires events in only one. */
const running = new Map();
let isRendered = false;

async function showPhones() {
  const phones = [...running].map(([id, { services }]) => (
    <View key={id} testID={id}>
      <App services={services} />
    </View>
  ));
  await (isRendered ? screen.rerender : render)(<View>{phones}</View>);
  isRendered = true;
}

afterEach(async () => {
  const apps = [...running.values()];
  running.clear();
  await cleanup();
  isRendered = false;
  await Promise.all(apps.map((app) => app.shutDown()));
});

async function launch({ id, parts, account, offline, stalled }) {
  const signal = await openSignal();
  const persistence = getReactNativePersistence(parts.storage);
  const firebase = emulatedFirebase({
    host: '127.0.0.1',
    ports: signal.ports,
    persistence,
    appName: id,
  });
  if (account) await signInWithEmailAndPassword(firebase.auth, account.email, account.password);
  if (offline) signal.cut();
  if (stalled) signal.stall();

  const services = createServices({
    firebase,
    parts: { ...parts, network: signal.network },
    settings: { linksUrl: LINKS_URL, privacyUrl: 'https://kerbtime.example/privacy' },
  });
  async function shutDown() {
    // The emulator runs a query on every write until it hears that the listener is gone, even
    // after the session has ended. One round trip lets the unmounted app's removals arrive.
    if (signal.isUp()) await getDocFromServer(doc(firebase.db, 'pings/last')).catch(() => {});
    await deleteApp(firebase.app);
    signal.close();
  }
  running.set(id, { services, shutDown });
  await showPhones();

  /** Kills the app and opens it again on the same storage. Resolves to the phone anew. */
  async function restart(options) {
    running.delete(id);
    await showPhones();
    await shutDown();
    return launch({ id, parts, ...options });
  }

  const view = within(screen.getByTestId(id));
  return { ...view, ...gesturesOn(view), parts, services, signal, restart };
}

/**
 * Opens the whole app on a new phone, against the emulators, signed in as `account` and in `mode`
 * where given. Gives the library's queries on this phone alone, `press`, `type`, `pickMoment`,
 * `restart({ offline, stalled })`, and its `parts`, `services` and `signal`.
 */
export async function openPhone({ account, mode, offline, parts: ownParts } = {}) {
  const parts = { ...fakeParts(), ...ownParts };
  if (mode) await userStore(parts.storage, account.uid).write('mode', mode);
  return launch({ id: randomUUID(), parts, account, offline });
}
