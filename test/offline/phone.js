import { createDriverSync } from '@kerbtime/frontend/src/sync/driverSync.js';
import { userStore } from '@kerbtime/frontend/src/utils/userStore.js';
import { fakeStorage } from '../flows/support/parts/storage.js';

const never = () => new Promise(() => {});

/** Makes timers that fire only when told to. */
function manualTimers() {
  const pending = new Set();
  return {
    setTimeout(callback) {
      const timer = { callback };
      pending.add(timer);
      return timer;
    },
    clearTimeout: (timer) => pending.delete(timer),
    fire: () => [...pending].forEach((timer) => pending.delete(timer) && timer.callback()),
  };
}

/**
 * Starts one life of the app. Once `writesLeft` has run out it is dead: it stores and sends
 * nothing.
 */
function launchApp({ storage, send, ...device }) {
  const app = { writesLeft: Infinity, timers: manualTimers() };
  const mortal =
    (write) =>
    (...args) => {
      app.writesLeft -= 1;
      return app.writesLeft < 0 ? never() : write(...args);
    };
  const disk = {
    ...storage,
    setItem: mortal(storage.setItem),
    removeItem: mortal(storage.removeItem),
  };
  const server = { sendTaps: (taps) => (app.writesLeft < 0 ? never() : send(taps)) };

  app.sync = createDriverSync({
    ...device,
    server,
    timers: app.timers,
    store: userStore(disk, 'd'),
  });
  app.sync.start();
  return app;
}

/** Makes a phone that runs the real driver sync. Its requests wait in `inFlight` for their fate. */
export function createPhone({ name, time, inFlight }) {
  const madeIds = [];
  const shownIds = [];
  let clockError = 0;

  const device = {
    storage: fakeStorage(),
    phoneNow: () => time.now + clockError,
    send: (taps) => new Promise((resolve, reject) => inFlight.push({ taps, resolve, reject })),
    newId() {
      madeIds.push(`${name}-${madeIds.length}`);
      return madeIds.at(-1);
    },
  };
  let app = launchApp(device);

  return {
    madeIds,
    /** The taps that the driver saw the phone take. */
    shownIds,
    view: () => app.sync.view.get(),
    isDead: () => app.writesLeft < 0,
    fireTimers: () => app.timers.fire(),
    sendNow: () => app.sync.sendNow(),
    receiveLegs: (legs) => app.sync.receiveLegs(legs),

    async tap(legId, actions) {
      const firstNew = madeIds.length;
      const stored = app.sync.tap(legId, ...actions);
      const ids = madeIds.slice(firstNew);
      await stored;
      shownIds.push(...ids);
    },

    setClockError(ms) {
      clockError = ms;
    },

    dieAfterWrites(count) {
      app.writesLeft = count;
    },

    restart() {
      app.writesLeft = -1;
      app = launchApp(device);
    },
  };
}
