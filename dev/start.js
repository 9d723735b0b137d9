import { networkInterfaces } from 'node:os';
import { createInterface } from 'node:readline';
import { omit } from 'es-toolkit';
import { renderUnicodeCompact } from 'uqr';
import { DAY_LIST_PATH } from './demo/day.js';
import { startDemo } from './demo/index.js';
import { DEMO_DRIVERS, DISPATCHER_LOGIN } from './demo/logins.js';
import { EMULATOR_OPTIONS, PORTS } from './emulators.js';
import { serveLinks } from './links/serveLinks.js';
import { requireFreePorts } from './ports.js';
import { launch, stopAll, untilPrinted } from './processes.js';
import { requireRouting } from './routing.js';
import { forkFunctions } from './server/forkFunctions.js';

// `npm run dev`: the whole product on this computer, reachable from a phone on its network.

const EVERY_INTERFACE = '0.0.0.0';

const { VALHALLA_URL, PHOTON_URL } = process.env;
const host = process.env.DEV_HOST ?? lanAddress();
const linksUrl = `http://${host}:${PORTS.links}`;
const previewUrl = `http://localhost:${PORTS.preview}`;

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
    EXPO_PUBLIC_DEV_HOST: host,
  };
  return untilPrinted(
    launch('npx', ['expo', 'start', `--port=${port}`], { cwd, env }),
    'Waiting on',
  );
}

/** Expo bundles the preview only when it is first asked for, which can take a minute. */
async function startPreview() {
  await requireFreePorts({ preview: PORTS.preview });
  await startExpo('dev/preview', PORTS.preview);
  const page = await (await fetch(previewUrl)).text();
  const [, bundlePath] = page.match(/<script src="(.+?)"/);
  const bundle = await fetch(new URL(bundlePath, previewUrl));
  await bundle.arrayBuffer();
  if (!bundle.ok) throw new Error(`It failed to bundle: see ${previewUrl}`);
}

/** Waits for one part of the stack, and says when it is ready. */
async function announce(name, starting) {
  const started = await starting;
  console.log(`  ✓ ${name}`);
  return started;
}

async function startBackend() {
  const site = { host: EVERY_INTERFACE, port: PORTS.links, functionsPort: PORTS.functions };
  await Promise.all([
    announce('Emulators', startEmulators()),
    announce('Functions', startFunctions()),
    announce('Link pages', serveLinks(site)),
  ]);
}

function printWelcome(demo, previewStatus) {
  const phoneUrl = `exp://${host}:${PORTS.phone}`;
  const shown = ({ email, password }) => `${email}, password ${password}`;
  console.log(`
${renderUnicodeCompact(phoneUrl)}

Kerbtime is running. Ctrl-C stops it.

  On a phone, in Expo Go    ${phoneUrl}
  Browser preview           ${previewStatus}

  Operator                  ${shown(DISPATCHER_LOGIN)}
  Driver                    ${shown(DEMO_DRIVERS[0].login)}
  Company code              ${demo.code}

  Guest, van on its way     ${demo.guestUnderWay}
  Guest of the run to drive ${demo.guestOfYours}
  Agency                    ${demo.agency}
  A list to import          dev/demo/bookings.csv
  A day to import           ${DAY_LIST_PATH}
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

await requireFreePorts(omit(PORTS, ['preview']));
if (VALHALLA_URL) await requireRouting(VALHALLA_URL);
console.log('Starting Kerbtime. The first time takes a minute or two.');
const [previewStatus] = await Promise.all([
  // A phone does not need the preview, so its failure stops nothing.
  announce('Browser preview', startPreview()).then(
    () => previewUrl,
    (error) => `Not available. ${error.message}`,
  ),
  announce('The phone’s server', startExpo('dev/phone', PORTS.phone)),
  startBackend(),
]);
printWelcome(await announce('Demo company', startDemo(linksUrl)), previewStatus);
