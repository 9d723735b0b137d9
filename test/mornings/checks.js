import assert from 'node:assert/strict';
import { attentionList, noShowSummary } from '@kerbtime/domain/board';
import { viewForAgency, viewForGuest } from '@kerbtime/domain/guests';
import {
  boardingStop,
  bookedAt,
  findGuest,
  headCounts,
  isStopAhead,
  legStanding,
  nextVisitOf,
  PIN_GRACE_MS,
  roadStatusOf,
  startsAtMeeting,
  stopsToServe,
  visitsLeft,
  visitsToDriveTo,
} from '@kerbtime/domain/route';
import { isSamePoint, metresBetween, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { isDriven } from './phone.js';
import { secondsAlong, secondsBetween, TICK_MS } from './roads.js';
import { COMPANY, DRIVERS } from './server.js';

// Each check is given one `van`, with the `leg`, `position` and `standing` that the server has for
// it, and `now`. What the van really did is known from the simulation, never from the rules.

/** A phone sees an arrival up to a tick late, and a departure too. */
const TIMING_SLACK_MS = 2 * TICK_MS;

const pickupsOn = ({ leg, position }) =>
  leg.stops.flatMap((stop) =>
    bookedAt(stop).map((guest) => ({ guest, stop, run: leg, leg, position })),
  );

/** A pinned time stands for a few minutes longer than a computed one. */
export function checkNewTimes({ stops }, now) {
  const hasPassed = ({ pickupTime, pinnedTime }) =>
    now >= pickupTime + (pinnedTime ? PIN_GRACE_MS : MINUTE_MS);
  assert.ok(!stops.some(hasPassed), 'A past time was promised');
}

function timesAscend({ leg }) {
  const times = stopsToServe(leg)
    .filter(isStopAhead)
    .map((stop) => stop.pickupTime);
  assert.deepEqual(
    times,
    [...times].sort((a, b) => a - b),
    'Times do not ascend',
  );
}

/** How late the van will be, at worst, if it drives on from where it really is. */
function trueLatenessMs({ van, leg, now }) {
  let [spot, clock, worst] = [van.spot, now, 0];
  for (const visit of visitsToDriveTo(leg)) {
    clock += secondsBetween(spot, visit) * SECOND_MS;
    worst = Math.max(worst, clock - visit.dueAt);
    if (visit.isForBoarding) clock = Math.max(clock, visit.dueAt);
    [spot, clock] = [visit, clock + visit.bufferMin * MINUTE_MS];
  }
  return worst;
}

const isHeard = ({ van, leg }) => van.phone.hasSignal && isDriven(leg);

function attentionKinds({ leg, position, now }) {
  const positions = new Map([[leg.id, position]]);
  const entries = attentionList({ legs: [leg], positions, drivers: DRIVERS, alerts: [], now });
  return entries.map(({ kind }) => kind);
}

function latenessIsFlagged(facts) {
  const { standing } = facts;
  if (!isHeard(facts) || standing.arrivedAt || trueLatenessMs(facts) < 5 * MINUTE_MS) return;
  assert.ok(
    attentionKinds(facts).some((kind) => kind.startsWith('late_')),
    'Dispatch is not warned',
  );
  assert.equal(roadStatusOf(standing), 'late', 'A late van is not shown as late');
}

function driverAgreesWithBoard(facts) {
  const { van, standing, now } = facts;
  if (!isHeard(facts)) return;
  const { leg } = van.phone;
  const [seconds, ...onwardSeconds] = secondsAlong([van.spot, ...visitsLeft(leg)]);
  const guidance = { seconds, onwardSeconds };
  const own = legStanding({ leg, position: { ...van.spot, at: now }, now, guidance });
  assert.equal(own.nextId, standing.nextId, 'Driver and board differ on the next visit');
  assert.equal(own.etas?.[own.nextId], standing.etas?.[own.nextId], 'They differ on its ETA');

  // Until a departure is noted, the phone counts from the hotel and the server from the last fix.
  const isPullingOut = own.isThere && !isSamePoint(van.spot, nextVisitOf(leg));
  const minutesApart = Math.abs(own.lateMin - standing.lateMin);
  assert.ok(minutesApart <= (isPullingOut ? 1 : 0), 'They differ on how late the van is');
}

function checkStage({ stage }, { stop }, { van, leg }) {
  if (stage === 'here') {
    assert.ok(
      metresBetween(van.lastSyncedSpot, boardingStop(leg, stop)) <= 500,
      '"Here" is said of a van that is not',
    );
  }
  if (stage === 'dropped_off') {
    const wasThere = van.stays.some(({ spot }) => isSamePoint(spot, stop));
    assert.ok(wasThere, '"Dropped off" is said at a hotel that the van never reached');
  }
  if (stage === 'on_way') {
    const hasUndoneStart = van.phone.hasSignal && van.phone.leg.state !== 'in_progress';
    assert.ok(van.hasSetOff && !hasUndoneStart, '"On its way" is said of a van that is not');
  }
}

function linksAreTrue(facts) {
  const { leg, standing, now } = facts;
  const pickups = pickupsOn(facts);
  const agency = viewForAgency({
    agency: { id: 'agency' },
    pickups,
    company: COMPANY,
    date: leg.date,
    now,
  });
  for (const pickup of pickups) {
    const view = viewForGuest({ pickups: [pickup], company: COMPANY, now });
    assert.equal(
      findGuest(agency.stops, pickup.guest.id).guest.stage,
      view.stage,
      'Guest and agency differ',
    );
    checkStage(view, pickup, facts);
    if (view.stage !== (startsAtMeeting(leg) ? 'riding' : 'on_way')) continue;
    const etas = [agency.etas, standing.etas].map((each) => each?.[pickup.stop.id] ?? null);
    assert.deepEqual(etas, [view.eta, view.eta], 'Guest, agency and board differ on an ETA');
  }
}

function evidenceMatchesDrive(facts) {
  for (const pickup of pickupsOn(facts).filter(({ guest }) => guest.status === 'no_show')) {
    const { arrivedAt, waitedMs, isWholeWait, markedAt, plate } = noShowSummary(pickup);
    if (!arrivedAt) continue;
    const place = boardingStop(facts.leg, pickup.stop);
    const stay = facts.van.stays.find(
      ({ spot, from, until }) =>
        isSamePoint(spot, place) && from <= arrivedAt + TIMING_SLACK_MS && until >= arrivedAt,
    );
    if (!stay && !waitedMs) continue;
    const stoodMs = (until) => Math.min(until ?? arrivedAt, markedAt) - arrivedAt;
    const leastMs = stoodMs(stay.untilByVisit[place.id]) - TIMING_SLACK_MS;
    assert.ok(waitedMs <= stoodMs(stay.until) + TIMING_SLACK_MS, 'The evidence overstates a wait');
    assert.ok(!isWholeWait || waitedMs >= leastMs, 'It understates a wait');
    assert.ok(!waitedMs || stay.plates.has(plate), 'It names a van that was not there');
  }
}

/** A mark is excused if its guest has since been `displaced`: moved or cancelled. */
function validMarksStand({ van, leg, verdicts, displaced }) {
  for (const { tapId, guestId, isNoShow, partySize } of van.validMarks) {
    if (!verdicts.has(tapId) || displaced.has(guestId)) continue;
    const { guest } = findGuest(leg.stops, guestId);
    // Two drivers of one leg can each mark a guest validly, and the first to be heard stands.
    const isOutrun = guest.status !== 'pending' && guest.statusTapId !== tapId;
    if (isOutrun && verdicts.has(guest.statusTapId)) continue;
    const expected = isNoShow ? [null, 'no_show', null] : [null, 'picked_up', partySize];
    assert.deepEqual(
      [verdicts.get(tapId), guest.status, guest.boarded],
      expected,
      'A valid mark fell',
    );
  }
}

function nobodyIsLeftInSilence(facts) {
  const { van, leg } = facts;
  const { waiting, onBoard } = headCounts(leg.stops);
  const isAway = startsAtMeeting(leg) && metresBetween(van.spot, leg.meeting) > 1000;
  if (!isHeard(facts) || !isAway || waiting === 0 || onBoard === 0) return;
  assert.ok(attentionKinds(facts).includes('left_unmarked'), 'A guest is left without a word');
}

export const CHECKS = [
  nobodyIsLeftInSilence,
  timesAscend,
  latenessIsFlagged,
  driverAgreesWithBoard,
  linksAreTrue,
  validMarksStand,
  evidenceMatchesDrive,
];
