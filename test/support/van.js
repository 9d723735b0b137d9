import { randomUUID } from 'node:crypto';
import { guestsAt } from '@kerbtime/domain/route';
import { pointOf } from '@kerbtime/domain/shared';
import { PLACES } from '../fakes/places.js';
import { dispatchedRun } from './runs.js';

/** Drives one leg of a `dispatchedRun`, by making the calls that its driver's phone would. */
export function vanOf(company, plan, legIndex = 0) {
  const { id: legId, driverId } = plan.legs[legIndex];
  const driver = company.drivers.find(({ uid }) => uid === driverId);
  const stops = plan.stops.filter((stop) => stop.legId === legId);
  const guestIds = guestsAt(stops).map(({ id }) => id);

  /** Makes a tap, which is dated now unless `fields` say when. */
  const newTap = (fields) => ({ id: randomUUID(), legId, at: Date.now(), ...fields });

  /** Makes a fix of a moving vehicle, which is in Ordino now unless `fields` say otherwise. */
  function newFix({ at = Date.now(), ...fields } = {}) {
    const usual = { ...pointOf(PLACES.ordino), heading: 20, speed: 9, accuracy: 5 };
    return { ...usual, legId, at, reportedAt: at, ...fields };
  }

  /** Sends taps in one batch, and gives their results whether or not they were refused. */
  async function sendTaps(...taps) {
    const { results } = await driver.call('sendTaps', { taps: taps.map(newTap) });
    return results;
  }

  const sendFixes = (...fixes) => driver.call('sendFixes', { fixes: fixes.map(newFix) });

  /** Sends one tap, and throws if it is refused. */
  async function tap(type, fields) {
    const [{ reason }] = await sendTaps({ type, ...fields });
    if (reason) throw new Error(`${type} was refused: ${reason}`);
  }

  /** Sends one fix at a place. */
  const report = (place, at) => sendFixes({ ...pointOf(place), at });

  return { plan, driver, legId, stops, guestIds, newTap, newFix, sendTaps, sendFixes, tap, report };
}

/** Dispatches a new run, and gives the van of its first leg after Start. */
export async function startedVan(company, options) {
  const van = vanOf(company, await dispatchedRun(company, options));
  await van.tap('start');
  return van;
}

export const pickUp = (guestId) => ({ type: 'pick_up', guestId });

/** Gives the taps that pick up all of a van's guests and finish its leg. */
export const tapsToFinish = ({ guestIds }) => [...guestIds.map(pickUp), { type: 'finish' }];
