import { crewAt } from '@kerbtime/domain/route';
import { groupedBy, indexById, MINUTE_MS } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { crewsOnRoad, workOn } from './work.js';

const overlapMs = (a, b) => Math.max(0, Math.min(a.until, b.until) - Math.max(a.from, b.from));

/** A driver who was handed a leg under way works from when they took it over, if that is known. */
function spellsOf(leg) {
  const crews = crewsOnRoad(leg);
  const taker = leg.takenOverAt && crewAt(leg, leg.takenOverAt);
  const relieved = crews.findLast(
    (crew) => taker && crew.until < leg.takenOverAt && crew.driverId !== taker.driverId,
  );
  return crews.map((crew) =>
    relieved && crew.from >= relieved.until
      ? { ...crew, from: Math.max(crew.from, leg.takenOverAt) }
      : crew,
  );
}

function sharesOf(leg, now) {
  const { worked, leftOpen } = workOn(leg, now);
  return spellsOf(leg).map((spell) => ({
    legId: leg.id,
    driverId: spell.driverId,
    workedMs: sumBy(worked, (span) => overlapMs(span, spell)),
    wasLeftOpen: leftOpen.some((span) => overlapMs(span, spell) > 0),
  }));
}

const countLegs = (shares) => new Set(shares.map(({ legId }) => legId)).size;

/** A row for each driver. Those who are no longer among the `drivers` share one, with no name. */
export function driverRows(legs, { drivers, now }) {
  const known = indexById(drivers);
  const shares = legs.flatMap((leg) => sharesOf(leg, now));
  return [...groupedBy(shares, ({ driverId }) => known.get(driverId))].map(([driver, own]) => ({
    name: driver?.name ?? null,
    legs: countLegs(own),
    minutes: Math.round(sumBy(own, (share) => share.workedMs) / MINUTE_MS),
    leftOpen: countLegs(own.filter((share) => share.wasLeftOpen)),
  }));
}
