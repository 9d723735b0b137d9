import {
  fixFromReading,
  fixStillHolds,
  GPS_SILENCE_MS,
  isReportDue,
} from '@kerbtime/domain/driving';
import { isPreciseEnough } from '@kerbtime/domain/route';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { observable } from '../utils/observable.js';
import { gpsWatch } from './gpsWatch.js';

/** Readings may be dated by the satellites, so an unlikely age means the phone's clock is wrong. */
function ageOf(reading) {
  const age = Math.round(Date.now() - reading.at);
  return age > 0 && age < GPS_SILENCE_MS / 2 ? age : 0;
}

/**
 * Turns the phone's `location` into a `view` of `{ fix, isLocated, problem }`, and into reports
 * for the server, dated by `now`.
 */
export function createVehicleLocator({ location, now }) {
  const view = observable({ fix: null, isLocated: false, problem: null });
  let fix = null;
  let datedFix = null;
  let accessProblem = null;
  let searchEndsAt = 0;
  let sharing = null;

  function update() {
    const isLocated = datedFix !== null && fixStillHolds(datedFix, now());
    const isLost = !isLocated && now() >= searchEndsAt;
    const problem = accessProblem ?? (isLost ? 'no_gps' : null);
    if (isLocated && sharing) reportIfDue();

    const shown = view.get();
    const isSame = shown.fix === fix && shown.isLocated === isLocated && shown.problem === problem;
    if (!isSame) view.set({ fix, isLocated, problem });
  }

  function reportIfDue() {
    if (!isReportDue({ fix: datedFix, lastReport: sharing.lastReport, now: now() })) return;
    sharing.lastReport = { ...datedFix, reportedAt: now() };
    sharing.onReport(sharing.lastReport);
  }

  const watch = gpsWatch(location, {
    access(problem) {
      if (problem) datedFix = null;
      else if (accessProblem) searchEndsAt = now() + GPS_SILENCE_MS;
      accessProblem = problem;
      update();
    },
    next(reading) {
      if (isPreciseEnough(reading)) {
        fix = fixFromReading(reading, fix);
        datedFix = { ...fix, at: now() - ageOf(reading) };
      } else if (now() - datedFix?.at > GPS_SILENCE_MS) {
        // The phone has lost the satellites and is not lying still, so the vehicle may have moved.
        datedFix = null;
      }
      update();
    },
    error() {
      datedFix = null;
      searchEndsAt = 0;
      update();
    },
  });

  return {
    view,

    /** Follows the GPS until the returned function is called. */
    follow() {
      searchEndsAt = now() + GPS_SILENCE_MS;
      watch.restart();
      const ticker = setInterval(update, SECOND_MS);
      return () => {
        clearInterval(ticker);
        watch.stop();
        datedFix = null;
        view.set({ fix, isLocated: false, problem: accessProblem });
      };
    },

    /** Gives each due report to `onReport`, until the returned function is called. */
    share(onReport) {
      sharing = { onReport, lastReport: null };
      update();
      return () => {
        sharing = null;
      };
    },

    /** Asks the user, where the phone still lets it. Resolves to whether location can be used. */
    async requestAccess() {
      await location.requestAccess();
      if (watch.isRunning()) await watch.restart();
      return (await location.findProblem()) === null;
    },
  };
}
