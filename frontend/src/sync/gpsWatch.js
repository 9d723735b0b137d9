import { GPS_SILENCE_MS } from '@kerbtime/domain/driving';

const RETRY_MS = 3000;

/**
 * Keeps a watch on the phone's `location` alive. An error ends a watch, and switching location off
 * may only silence it, so both lead to a new check of access and a new watch. The `listener` has
 * `access(problem or null)`, `next(reading)` and `error()`.
 */
export function gpsWatch(location, listener) {
  let currentTry = null;
  let stopWatching = null;
  let timer;

  function stop() {
    currentTry = null;
    clearTimeout(timer);
    stopWatching?.();
    stopWatching = null;
  }

  function restartIn(delayMs) {
    clearTimeout(timer);
    timer = setTimeout(restart, delayMs);
  }

  function watch() {
    let isFirst = true;
    restartIn(GPS_SILENCE_MS);
    stopWatching = location.watch({
      next(reading) {
        // A new watch may open with where the phone was long ago.
        const isRemembered = isFirst && Date.now() - reading.at >= GPS_SILENCE_MS;
        isFirst = false;
        restartIn(GPS_SILENCE_MS);
        if (!isRemembered) listener.next(reading);
      },
      error() {
        restartIn(RETRY_MS);
        listener.error();
      },
    });
  }

  async function restart() {
    stop();
    const ownTry = location.findProblem().catch(() => 'no_gps');
    currentTry = ownTry;
    const problem = await ownTry;
    if (ownTry !== currentTry) return;

    listener.access(problem);
    if (problem) restartIn(RETRY_MS);
    else watch();
  }

  return { restart, stop, isRunning: () => currentTry !== null };
}
