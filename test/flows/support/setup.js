import 'react-native-gesture-handler/jestSetup';
import { Agent } from 'node:http';
import { configure } from '@testing-library/react-native';
import NodeRequest from 'xhr2';
import { PORTS } from '../../../dev/emulators.js';
import { clearMadeCompanies } from '../../support/company.js';

afterAll(clearMadeCompanies);

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));

// The preset makes this a mock, which would keep a record of React's millions of calls.
performance.now = Date.now;

// On reused sockets, many of Firestore's requests fail under xhr2 and send it into its back-off.
NodeRequest.nodejsSet({ httpAgent: new Agent({ keepAlive: false }) });

globalThis.XMLHttpRequest = class extends NodeRequest {
  // The emulator queues messages for a session until it is told that the session has ended. So
  // that one request goes around a phone's signal, which may be cut or closed by then.
  open(method, address, ...rest) {
    const url = new URL(address);
    if (url.searchParams.get('TYPE') === 'terminate') url.port = PORTS.firestore;
    super.open(method, url.href, ...rest);
  }

  // xhr2 complains of the empty body that Firestore sends with a GET.
  send(body) {
    super.send(body || undefined);
  }
};

// The default suits a busy machine. A shorter wait makes a failing test fail sooner.
configure({ asyncUtilTimeout: Number(process.env.FIND_TIMEOUT_MS ?? 30_000) });

// Live listeners update the screen whenever the server answers, which no test can wrap in act().
const reportError = console.error;
console.error = (message, ...rest) => {
  if (!String(message).includes('act(...)')) reportError(message, ...rest);
};
