import { isOffOn } from '@kerbtime/domain/company';
import { clashesIn, CREW_FIELDS, crewIdsOf, scheduleOf } from '@kerbtime/domain/plan';
import { isLongOver, plannedSpan } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { compact, differenceBy, isSubset, memoize } from 'es-toolkit';

// What the board says of a vehicle's or driver's day as a whole. Each entry is about the leg that
// would need another, and has the `crewIds` of those who cannot serve it.

function entryAbout(leg, crewIds) {
  return {
    legId: leg.id,
    runId: leg.runId,
    driverId: leg.driverId,
    dueAt: plannedSpan(leg).from,
    crewIds,
    actions: crewIds.map((id) => (id === leg.vehicleId ? 'change_vehicle' : 'choose_driver')),
  };
}

const entriesOf = (kind, leg, crewIds) =>
  crewIds.length > 0 ? [{ id: `${kind}/${leg.id}`, kind, ...entryAbout(leg, crewIds) }] : [];

const isStillToStart = (leg, now) => leg.state === 'dispatched' && !isLongOver(leg, now);

/** The board asks every second, and these change only with the legs. */
const plannedClashes = memoize((legs) => clashesIn(scheduleOf(legs)), { cache: new WeakMap() });

/** The clashes of the plans, and the legs that are `endangered` only as an earlier one runs late. */
export function clashEntries({ legs, positions, now }) {
  const legsById = indexById(legs);
  const planned = plannedClashes(legs);
  const expected = clashesIn(scheduleOf(legs, { positions, now }));
  const isAhead = ({ later }) => legsById.get(later.legId).state === 'dispatched';
  const endangered = differenceBy(expected, planned, ({ key }) => key).filter(isAhead);

  const entryOf = (kind) => (clash) => ({
    id: `${kind}/${clash.key}`,
    kind,
    clash,
    minutes: clash.minutes,
    ...entryAbout(legsById.get(clash.later.legId), clash.crewIds),
  });
  return [...planned.map(entryOf('clash')), ...endangered.map(entryOf('endangered'))].filter(
    ({ legId }) => !isLongOver(legsById.get(legId), now),
  );
}

/** The legs still to start whose vehicle or driver, among the `members`, is marked off that day. */
export function dayOffEntries({ legs, members, now }) {
  const membersById = indexById(members);
  return legs
    .filter((leg) => isStillToStart(leg, now))
    .flatMap((leg) => {
      const offIds = crewIdsOf(leg).filter((id) => isOffOn(membersById.get(id) ?? {}, leg.date));
      return entriesOf('day_off', leg, offIds);
    });
}

/** Those of a return leg's crew who are there in place of a vehicle or driver that stays for it. */
function standInsOn(leg, legs) {
  const staying = legs.filter(
    (other) => other.runId === leg.returnOf && other.staysUntilAt === leg.meetingAt,
  );
  const returning = legs.filter((other) => other.runId === leg.runId);
  return CREW_FIELDS.flatMap((field) => {
    const idsOn = (some) => compact(some.map((each) => each[field]));
    const isNewcomer = leg[field] && !idsOn(staying).includes(leg[field]);
    const areAllStayersUsed = isSubset(idsOn(returning), idsOn(staying));
    return isNewcomer && !areAllStayersUsed ? [leg[field]] : [];
  });
}

/** The returns still to start that are not taken by the crew that stays for them. */
export function notStayingEntries({ legs, now }) {
  const standing = legs.filter((leg) => leg.state !== 'cancelled');
  return legs
    .filter((leg) => leg.returnOf && isStillToStart(leg, now))
    .flatMap((leg) => entriesOf('not_staying', leg, standInsOn(leg, standing)));
}
