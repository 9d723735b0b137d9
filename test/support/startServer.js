import { forkFunctions } from '../../dev/server/forkFunctions.js';

/** Starts functions that take every call which names no other port, and gives their process. */
export async function startFunctions(settings) {
  const { port, child } = await forkFunctions(settings);
  process.env.FUNCTIONS_PORT = String(port);
  child.unref();
  child.channel.unref();
  return child;
}

/** Both test runners' global set-up. The emulators are running already: see `npm test`. */
export default async function startServer() {
  await startFunctions();
}
