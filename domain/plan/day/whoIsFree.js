import { isOffOn, registrationWarning } from '@kerbtime/domain/company';
import {
  dutyOf,
  isOpenLeg,
  isVisited,
  keptUntil,
  nearestMinute,
  straightLineSeconds,
  timetable,
} from '@kerbtime/domain/route';
import { daysAround, LIMITS, pickFields, pointOf } from '@kerbtime/domain/shared';
import { isEqual, sortBy, uniqWith } from 'es-toolkit';
import { newGuest } from '../shapes.js';
import { crewIdsOf } from './clashes.js';
import {
  changeover,
  emptyDriveBetween,
  inOrderOfDuty,
  isClash,
  isCloseCall,
  scheduleOf,
} from './schedule.js';
import { stayEndOf } from './stay.js';

/** Those of the company's legs that may keep a crew from a plan. Its own open legs never do. */
function legsBeside(plan, legs) {
  const days = daysAround(plan.date);
  return legs.filter(
    (leg) => days.includes(leg.date) && (leg.runId !== plan.id || !isOpenLeg(leg)),
  );
}

/** The duty of whoever would serve these `stops` of a timed plan. It cannot begin before `now`. */
function wantedDuty(plan, stops, now = 0) {
  const ahead = stops.filter((stop) => stop.pickupTime !== null && !isVisited(stop));
  const leg = {
    ...pickFields(plan, ['direction', 'meeting', 'meetingAt', 'returnOf']),
    runId: plan.id,
    staysUntilAt: stayEndOf(plan),
    stops: sortBy(ahead, ['pickupTime']),
  };
  const planned = dutyOf({ leg });
  const thisMinute = nearestMinute(now);
  const delay = Math.max(0, thisMinute - planned.from);
  const from = stops.some(isVisited) ? thisMinute : planned.from + delay;
  const endsAt = planned.endsAt + delay;
  return { ...planned, from, endsAt, until: Math.max(planned.until, endsAt) };
}

const changeoversWith = (wanted, schedule) =>
  schedule.duties.map((duty) => changeover(...inOrderOfDuty([duty, wanted]), schedule));

/** The empty drives to time, for `whyNotFree` to go by the roads wherever they can matter. */
export function drivesToTime(plan, stops, legs) {
  if (plan.meetingAt === null) return [];
  const closeCalls = changeoversWith(wantedDuty(plan, stops), scheduleOf(legsBeside(plan, legs)))
    .filter(isCloseCall)
    .sort((a, b) => b.lateMin - a.lateMin);
  const drives = closeCalls.map(({ earlier, later }) => emptyDriveBetween(earlier, later));
  return uniqWith(drives, isEqual).slice(0, LIMITS.emptyDrives);
}

function reasonFor({ earlier, later, arrivesAt }, wanted) {
  const other = earlier === wanted ? later : earlier;
  const { leg } = other;
  const until = keptUntil(other, wanted.leg);
  if (other.from >= wanted.endsAt) return { kind: 'dueElsewhere', leg, at: other.from };
  if (until < wanted.from) return { kind: 'tooFar', leg, at: arrivesAt };
  const isLate = leg.state === 'in_progress' && until > dutyOf({ leg }).until;
  return { kind: isLate ? 'runningLate' : 'busy', leg, at: until };
}

/** A reason for each of the company's `legs` that would clash. An untimed plan has none. */
function reasonsFromLegs(plan, stops, { legs, ...options }) {
  if (plan.meetingAt === null) return [];
  const wanted = wantedDuty(plan, stops, options.now);
  return changeoversWith(wanted, scheduleOf(legsBeside(plan, legs), options))
    .filter(isClash)
    .map((clash) => reasonFor(clash, wanted));
}

/** What keeps a vehicle or driver from any run on a day: being 'off', or 'unregistered'. */
export const reasonsOnDay = (member, date) => [
  ...(isOffOn(member, date) ? [{ kind: 'off' }] : []),
  ...(registrationWarning(member, date) === 'expired' ? [{ kind: 'unregistered' }] : []),
];

/**
 * Who is free to serve these `stops` of a plan. Gives a Map with the id of each of the `members`,
 * vehicles or drivers, that is not, and its reasons. A reason has a `kind`. One that comes from
 * another of the company's `legs` also has that `leg`, and the time that it is about, `at`.
 *
 * The other options are those of `scheduleOf`.
 */
export function whyNotFree(plan, stops, { members, ...options }) {
  const fromLegs = reasonsFromLegs(plan, stops, options);
  const reasonsOf = (member) => [
    ...reasonsOnDay(member, plan.date),
    ...fromLegs.filter(({ leg }) => crewIdsOf(leg).includes(member.id)),
  ];
  const entries = members.map((member) => [member.id, reasonsOf(member)]);
  return new Map(entries.filter(([, reasons]) => reasons.length > 0));
}

/** A stop at a `place`, timed roughly as if a vehicle served nothing else. */
export function loneStopAt(plan, place) {
  const [pickupTime] = timetable({ ...plan, driveSec: [straightLineSeconds(place, plan.meeting)] });
  return { ...pointOf(place), pickupTime, guests: [newGuest({})] };
}
