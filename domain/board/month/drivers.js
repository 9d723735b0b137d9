import { crewAt } from '@kerbtime/domain/route';
import { groupedBy, indexById, MINUTE_MS } from '@kerbtime/domain/shared';
import { sortBy, sumBy } from 'es-toolkit';
import { crewsOnRoad, workOn } from './work.js';

/** The parts of the `spans` that lie within another. */
const partsWithin = (spans, { from, until }) =>
  spans
    .map((span) => ({ from: Math.max(span.from, from), until: Math.min(span.until, until) }))
    .filter((part) => part.from < part.until);

/** The time that the spans cover, with their overlaps counted once. */
function coveredMs(spans) {
  let [total, end] = [0, 0];
  for (const { from, until } of sortBy(spans, ['from'])) {
    total += Math.max(0, until - Math.max(from, end));
    end = Math.max(end, until);
  }
  return total;
}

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
    worked: partsWithin(worked, spell),
    wasLeftOpen: partsWithin(leftOpen, spell).length > 0,
  }));
}

/** A driver can start a leg before finishing the last. Deleted drivers cannot be told apart. */
function workedMs(shares) {
  const byPerson = groupedBy(shares, ({ driverId, legId }) => driverId ?? legId);
  return sumBy([...byPerson.values()], (own) => coveredMs(own.flatMap(({ worked }) => worked)));
}

const countLegs = (shares) => new Set(shares.map(({ legId }) => legId)).size;

/** A row for each driver. Those who are no longer among the `drivers` share one, with no name. */
export function driverRows(legs, { drivers, now }) {
  const known = indexById(drivers);
  const shares = legs.flatMap((leg) => sharesOf(leg, now));
  return [...groupedBy(shares, ({ driverId }) => known.get(driverId))].map(([driver, own]) => ({
    name: driver?.name ?? null,
    legs: countLegs(own),
    minutes: Math.round(workedMs(own) / MINUTE_MS),
    leftOpen: countLegs(own.filter((share) => share.wasLeftOpen)),
  }));
}
