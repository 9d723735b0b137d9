import { observable } from '../utils/observable.js';

const SETTLE_MS = 200;
export const PING_EVERY_MS = 10_000;

// A restart fetches every query again, so a slow network or a busy server is given ever longer.
const PING_TIMEOUTS_MS = [10_000, 15_000, 30_000];

/**
 * Knows whether the database answers, and restarts its streams when it does not. On React Native,
 * Firestore cannot see the network return, and takes minutes to leave a connection that hangs.
 */
export function createStreamWatchdog({ ping, restartStreams }) {
  const online = observable(true);
  const signs = { hasNetwork: true, isAnswering: true };
  let isStarted = false;
  let isRestarting = false;
  let currentPing = null;
  let misses = 0;
  let timer;

  function note(sign) {
    Object.assign(signs, sign);
    online.set(signs.hasNetwork && signs.isAnswering);
  }

  function next(step, delayMs) {
    currentPing = null;
    clearTimeout(timer);
    if (isStarted) timer = setTimeout(step, delayMs);
  }

  function answered() {
    misses = 0;
    isRestarting = false;
    note({ isAnswering: true });
    next(() => awaitAnswer(ping()), PING_EVERY_MS);
  }

  function missed() {
    misses += 1;
    note({ isAnswering: false });
    restart();
  }

  /** A ping that fails at once also waits out its time, which spaces the tries. */
  function awaitAnswer(ownPing) {
    next(missed, PING_TIMEOUTS_MS[misses] ?? PING_TIMEOUTS_MS.at(-1));
    currentPing = ownPing;
    ownPing.then(
      () => ownPing === currentPing && answered(),
      () => ownPing === currentPing && note({ isAnswering: false }),
    );
  }

  function restart() {
    isRestarting = true;
    awaitAnswer(restartStreams().then(ping));
  }

  function reconnect() {
    misses = 0;
    next(restart, SETTLE_MS);
  }

  return {
    online,
    reconnect,

    noteNetwork(hasNetwork) {
      if (hasNetwork && !signs.hasNetwork) reconnect();
      note({ hasNetwork });
    },

    /** Takes a listener's sync state. Being out of sync is expected during a restart. */
    noteInSync(inSync) {
      if (inSync) answered();
      else if (!isRestarting) note({ isAnswering: false });
    },

    /** Watches until the returned function is called. */
    start() {
      isStarted = true;
      next(() => awaitAnswer(ping()), PING_EVERY_MS);
      return () => {
        isStarted = false;
        clearTimeout(timer);
      };
    },
  };
}
