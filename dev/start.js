import { networkInterfaces } from 'node:os';
import { createInterface } from 'node:readline';
import { renderUnicodeCompact } from 'uqr';
import { startDemo } from './demo/index.js';
import { DEMO_DRIVERS, DISPATCHER_LOGIN } from './demo/logins.js';
import { EMULATOR_OPTIONS, PORTS } from './emulators.js';
import { serveLinks } from './links/serveLinks.js';
import { launch, stopAll, untilPrinted } from './processes.js';
import { forkFunctions } from './server/forkFunctions.js';

// `npm run dev`: the whole product on this computer, reachable from a phone on its network.

const EVERY_INTERFACE = '0.0.0.0';

const host = process.env.DEV_HOST ?? lanAddress();
const linksUrl = `http://${host}:${PORTS.links}`;

function lanAddress() {
  const addresses = Object.values(networkInterfaces()).flat();
  return (
    addresses.find(({ family, internal }) => family === 'IPv4' && !internal)?.address ?? 'localhost'
  );
}

async function startEmulators() {
  const emulators = launch('firebase', [
    'emulators:start',
    ...EMULATOR_OPTIONS,
    '--config=firebase.dev.json',
  ]);
  await untilPrinted(emulators, 'All emulators ready');
  // The Auth emulator prints a password reset's link in place of mailing it.
  createInterface(emulators.stdout).on('line', (line) => {
    if (line.includes('To reset the password')) console.log(line);
  });
}

async function startFunctions() {
  const { VALHALLA_URL, PHOTON_URL } = process.env;
  const { child } = await forkFunctions({
    HOST: EVERY_INTERFACE,
    PORT: PORTS.functions,
    LINKS_URL: linksUrl,
    VALHALLA_URL,
    PHOTON_URL,
  });
  child.on('message', ({ mail }) =>
    console.log(`\nMail to ${mail.to}: ${mail.subject}\n${mail.text}`),
  );
}

function startExpo(cwd, port) {
  // Offline, Expo asks for no account.
  const env = {
    ...process.env,
    EXPO_OFFLINE: '1',
    EXPO_NO_TELEMETRY: '1',
    EXPO_NO_TYPESCRIPT_SETUP: '1',
    // The one thing that Expo's dev server lacks on Node 20.
    NODE_OPTIONS: '--require core-js/es/promise/with-resolvers',
    REACT_NATIVE_PACKAGER_HOSTNAME: host,
  };
  return untilPrinted(
    launch('npx', ['expo', 'start', `--port=${port}`], { cwd, env }),
    'Waiting on',
  );
}

function printWelcome(demo) {
  const phoneUrl = `exp://${host}:${PORTS.phone}`;
  const shown = ({ email, password }) => `${email}, password ${password}`;
  console.log(`
${renderUnicodeCompact(phoneUrl)}

Kerbtime is running. Ctrl-C stops it.

  On a phone, in Expo Go    ${phoneUrl}
  Browser preview           http://localhost:${PORTS.preview}

  Operator                  ${shown(DISPATCHER_LOGIN)}
  Driver                    ${shown(DEMO_DRIVERS[0].login)}
  Company code              ${demo.code}

  Guest, van on its way     ${demo.guestUnderWay}
  Guest of the run to drive ${demo.guestOfYours}
  Agency                    ${demo.agency}
  A list to import          dev/demo/bookings.csv
`);
}

async function stop(exitCode) {
  await stopAll();
  process.exit(exitCode);
}

for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.on(signal, () => stop(0));
process.on('uncaughtException', (error) => {
  console.error(error.message);
  stop(1);
});

console.log('Starting the emulators and the app…');
await Promise.all([
  startEmulators(),
  startFunctions(),
  serveLinks({ host: EVERY_INTERFACE, port: PORTS.links, functionsPort: PORTS.functions }),
  startExpo('dev/phone', PORTS.phone),
  startExpo('dev/preview', PORTS.preview),
]);
printWelcome(await startDemo(linksUrl));
