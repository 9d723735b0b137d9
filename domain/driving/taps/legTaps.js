import {
  awaitsTakeOver,
  guestsAt,
  haltsOf,
  hasGuestsToServe,
  isOpenLeg,
  isWaiting,
  nextVisitOf,
  UNSTARTED,
  withHalts,
  withHaltsEnded,
} from '@kerbtime/domain/route';
import { HOUR_MS, refusal } from '@kerbtime/domain/shared';

// No drive to a first visit takes this long.
export const LONGEST_RUN_UP_MS = 3 * HOUR_MS;

/** Whether starting the leg now is more likely a slip, such as opening tomorrow's. */
export const isEarlyToStart = (leg, now) =>
  leg.state === 'dispatched' && now < nextVisitOf(leg).dueAt - LONGEST_RUN_UP_MS;

export const canUndoStart = (leg) =>
  leg.state === 'in_progress' && guestsAt(leg.stops).every(({ status }) => status === 'pending');

export const canFinish = (leg) => isOpenLeg(leg) && !leg.stops.some(hasGuestsToServe);

/**
 * A dispatcher may stand in for a phone that died before Start. A driver without signal may not know
 * that dispatch took their Start back, by hand or by putting the meeting off.
 */
export function requireStarted(leg, role) {
  const needsStart = role === 'driver' && !leg.unstartedAt;
  if (needsStart && leg.state === 'dispatched') throw refusal('taps.notStarted');
}

export function requireUnfinished(leg) {
  if (leg.state === 'done') throw refusal('taps.legDone');
}

export function noteSeen(leg, tap) {
  const seenVersion = Math.min(tap.version, leg.version);
  return seenVersion > leg.seenVersion ? { ...leg, seenVersion } : leg;
}

/** Starts the leg, or takes it over. One that someone else started still awaits its driver. */
export function startLeg(leg, tap, role) {
  if (tap.at <= leg.unstartedAt) return leg;
  const isDriver = role === 'driver';
  if (leg.state === 'dispatched') {
    return { ...leg, state: 'in_progress', startedAt: tap.at, awaitsDriver: !isDriver };
  }
  const takesOver = isDriver && awaitsTakeOver(leg);
  return takesOver ? { ...leg, awaitsDriver: false, takenOverAt: tap.at } : leg;
}

/** The leg is dispatched again. A hotel that it passed hours ahead of its time was no visit. */
export function undoStart(leg, tap, role) {
  if (leg.state === 'dispatched') return leg;
  requireUnfinished(leg);
  if (!canUndoStart(leg)) throw refusal('taps.guestsMarked');
  const unstartedAt = role === 'dispatcher' ? tap.at : null;
  const unstarted = withHaltsEnded({ ...leg, ...UNSTARTED, unstartedAt });
  if (!isEarlyToStart(unstarted, haltsOf(leg).at(-1)?.arrivedAt)) return unstarted;
  const stops = leg.stops.map((stop) => ({ ...stop, arrivedAt: null }));
  return withHalts({ ...unstarted, stops }, []);
}

export const chooseNextStop = (leg, { stopId }) =>
  leg.chosenStopId === stopId ? leg : { ...leg, chosenStopId: stopId };

export function finishLeg(leg, tap, role) {
  if (leg.state === 'done') return leg;
  requireStarted(leg, role);
  if (guestsAt(leg.stops).some(isWaiting)) throw refusal('taps.guestsWaiting');
  if (!canFinish(leg)) throw refusal('taps.guestsOnBoard');
  return withHaltsEnded({ ...leg, state: 'done', finishedAt: tap.at });
}
