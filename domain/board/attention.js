import { toldCounts } from '@kerbtime/domain/guests';
import { isOpenLeg } from '@kerbtime/domain/route';
import { groupedBy, HOUR_MS, indexById } from '@kerbtime/domain/shared';
import { uniqBy } from 'es-toolkit';
import { clashEntries, dayOffEntries, notStayingEntries } from './crewEntries.js';
import { isUnseenCancellation, legWarnings, nextDueAt } from './legWarnings.js';

/** Each kind of entry, worst first, with what the dispatcher can do about it, unless that varies. */
const ACTIONS = {
  left_unmarked: ['call_driver'],
  no_driver: ['choose_driver'],
  driver_suspended: ['choose_driver'],
  old_app: ['call_driver', 'choose_driver'],
  driver_deleted: ['settle'],
  not_started: ['call_driver', 'message_driver'],
  handover: ['call_driver', 'message_driver'],
  overfull: ['change_vehicle'],
  return_first: ['replan'],
  clash: null,
  endangered: null,
  day_off: null,
  not_staying: null,
  unseen_change: ['call_driver', 'message_driver'],
  unseen_cancellation: ['call_driver', 'message_driver'],
  stale: ['call_driver', 'message_driver'],
  late_meeting: ['call_driver', 'replan'],
  late_pickup: ['call_driver', 'replan'],
  no_show: ['call_guest', 'send_vehicle'],
  refused_tap: ['call_driver', 'settle'],
  late_taps: ['call_driver', 'settle'],
  dispatcher_left: ['settle'],
  out_of_step: ['review_offers'],
  untold: ['tell_guests'],
  left_open: ['close_leg'],
};

const KINDS = Object.keys(ACTIONS);

/** An entry that is due later than this can wait, whatever its kind. */
const PRESSING_WITHIN_MS = 2 * HOUR_MS;

const aboutLeg = (leg) => ({
  legId: leg.id,
  runId: leg.runId,
  driverId: leg.driverId,
  dueAt: nextDueAt(leg),
});

function legEntries({ legs, positions, driversById, now }) {
  return legs.flatMap((leg) => {
    const driver = driversById.get(leg.driverId);
    return legWarnings({ leg, driver, position: positions.get(leg.id), now }).map((warning) => ({
      id: `${warning.kind}/${warning.guestId ?? leg.id}`,
      ...aboutLeg(leg),
      ...warning,
    }));
  });
}

/** A suspended driver can no longer open a leg, so there is nothing to wait for. */
function cancellationEntries(legs, driversById, now) {
  return legs
    .filter((leg) => isUnseenCancellation(leg, now) && driversById.get(leg.driverId)?.active)
    .map((leg) => ({
      id: `unseen_cancellation/${leg.id}`,
      kind: 'unseen_cancellation',
      ...aboutLeg(leg),
    }));
}

/** One entry for each run, as its guests are told from one list. */
function untoldEntries(legs, now) {
  const concerned = legs
    .filter((leg) => toldCounts([leg], now).changed > 0)
    .sort((a, b) => nextDueAt(a) - nextDueAt(b));
  return [...groupedBy(concerned, (leg) => leg.runId)].map(([runId, legsOfRun]) => ({
    id: `untold/${runId}`,
    kind: 'untold',
    ...aboutLeg(legsOfRun[0]),
    count: toldCounts(legsOfRun, now).changed,
  }));
}

/** One entry for each return that was left where it was when its pickup was put off beyond it. */
function returnFirstEntries(legs) {
  const meetingAtOf = new Map(legs.map((leg) => [leg.runId, leg.meetingAt]));
  const tooSoon = legs.filter((leg) => leg.meetingAt <= meetingAtOf.get(leg.returnOf));
  return uniqBy(tooSoon, (leg) => leg.runId).map((leg) => ({
    id: `return_first/${leg.runId}`,
    kind: 'return_first',
    ...aboutLeg(leg),
  }));
}

/** A deleted driver's alert is answered once each leg they left has a driver or has ended. */
function isAnswered({ kind, legIds }, legs) {
  if (kind !== 'driver_deleted' || legIds.length === 0) return false;
  return !legs.some((leg) => legIds.includes(leg.id) && !leg.driverId);
}

const alertEntries = (alerts, legs) =>
  alerts
    .filter((alert) => !isAnswered(alert, legs))
    .map((alert) => ({ ...alert, dueAt: alert.at }));

function worstFirst(entries, now) {
  const canWait = (entry) => Number(entry.dueAt > now + PRESSING_WITHIN_MS);
  const rank = (entry) => KINDS.indexOf(entry.kind);
  return entries.sort((a, b) => canWait(a) - canWait(b) || rank(a) - rank(b) || a.dueAt - b.dueAt);
}

/**
 * What needs a dispatcher now, worst first, each as `{ id, kind, actions, dueAt, ...facts }`.
 * `positions` is a Map by leg id. An entry that comes from an alert has the alert's id.
 */
export function attentionList({ legs: allLegs, positions, drivers, vehicles = [], alerts, now }) {
  const legs = allLegs.filter(isOpenLeg);
  const driversById = indexById(drivers);
  const entries = [
    ...legEntries({ legs, positions, driversById, now }),
    ...cancellationEntries(allLegs, driversById, now),
    ...clashEntries({ legs: allLegs, positions, now }),
    ...dayOffEntries({ legs, members: [...vehicles, ...drivers], now }),
    ...notStayingEntries({ legs: allLegs, now }),
    ...returnFirstEntries(legs),
    ...untoldEntries(allLegs, now),
    ...alertEntries(alerts, legs),
  ];
  return worstFirst(entries, now).map((entry) => ({ actions: ACTIONS[entry.kind], ...entry }));
}
