import { dispatcherTapSchema, driverTapSchema, TAPS_PER_CALL } from '@kerbtime/domain/driving';
import { appVersionIn, LIMITS, refusal } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { driverSending, operator } from '../core/callers.js';
import { driverRef } from '../store/refs.js';
import { recordTaps } from './recordTaps.js';

const actorOf = (caller, role) => ({ ...caller, id: caller.uid, role });

/** Keeps the version that a driver was last seen on, by which Dispatch knows what they can drive. */
async function noteAppVersion(driver, appVersion) {
  if (appVersion === appVersionIn(driver) || driver.deleting) return;
  await driverRef(driver.uid).update({ appVersion });
}

/**
 * Takes a batch from a driver's queue. A suspended driver may call, since what they did
 * before still counts. With no taps, it is how an app checks in and learns the time.
 */
export const sendTaps = {
  caller: driverSending('taps'),
  input: z.object({ taps: z.array(driverTapSchema).max(TAPS_PER_CALL) }),
  async run({ caller, input, now, request }) {
    if (input.taps.length === 0) await noteAppVersion(caller, appVersionIn(request.data));
    return { now, results: await recordTaps(input.taps, actorOf(caller, 'driver'), now) };
  },
};

/** Marks, corrects and finishes for a driver. It applies all that fit, and fails if any did not. */
export const sendDispatcherTaps = {
  caller: operator,
  // The limit is enough to pick up and drop off every seat of a coach, and finish.
  input: z.object({ taps: z.array(dispatcherTapSchema).max(2 * LIMITS.seats + 1) }),
  async run({ caller, input, now }) {
    const taps = input.taps.map((tap) => ({ ...tap, at: now }));
    const results = await recordTaps(taps, actorOf(caller, 'dispatcher'), now);
    const reason = results.find((result) => result.reason)?.reason;
    if (reason) throw refusal(reason === 'taps.notYourLeg' ? 'common.notFound' : reason);
    return { now, results };
  },
};
