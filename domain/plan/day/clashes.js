import { keptUntil, LONGEST_EMPTY_DRIVE_MS, runTitleOfLeg } from '@kerbtime/domain/route';
import { groupedBy } from '@kerbtime/domain/shared';
import { intersection, isSubset, uniqBy } from 'es-toolkit';
import { CREW_FIELDS } from '../shapes.js';
import { changeover, isClash } from './schedule.js';

// A clash is a vehicle or driver who cannot get from one leg to a later one in time. As plain data,
// which the server sends and a dispatcher confirms, it is:
//
// - `key`, which names the two legs, and `crewIds`, the vehicle, the driver or both;
// - `minutes`, by how much they would be late;
// - `earlier` and `later`, each a leg's `{ legId, runId, run, place, at }` where it ends or begins.

export const crewIdsOf = (leg) => CREW_FIELDS.map((field) => leg[field]).filter(Boolean);

/** After a leg that is done, only its stay or a leg that is still to come can be put right. */
function isPast(earlier, later) {
  if (earlier.leg.state !== 'done') return false;
  if (later.leg.state === 'done' || later.until < earlier.endsAt) return true;
  return later.leg.state === 'in_progress' && earlier.until === earlier.endsAt;
}

function changeoversAmong(duties, schedule) {
  return duties.flatMap((earlier, index) =>
    duties
      .slice(index + 1)
      .filter((later) => later.leg.runId !== earlier.leg.runId)
      .filter(
        (later) => later.from < earlier.until + LONGEST_EMPTY_DRIVE_MS && !isPast(earlier, later),
      )
      .map((later) => changeover(earlier, later, schedule)),
  );
}

const keyOf = ({ earlier, later }) => [earlier.leg.id, later.leg.id].sort().join('/');

/** The changeover between each two legs, of different runs, that share a vehicle or a driver. */
export function changeoversIn(schedule) {
  const dutiesOfEach = CREW_FIELDS.flatMap((field) => {
    const crewed = schedule.duties.filter(({ leg }) => leg[field]);
    return [...groupedBy(crewed, ({ leg }) => leg[field]).values()];
  });
  return uniqBy(
    dutiesOfEach.flatMap((duties) => changeoversAmong(duties, schedule)),
    keyOf,
  );
}

const sideOf = (leg, visit, at) => ({
  legId: leg.id,
  runId: leg.runId,
  run: runTitleOfLeg(leg),
  place: visit.name,
  at,
});

function clashOf({ earlier, later, lateMin }) {
  return {
    key: keyOf({ earlier, later }),
    crewIds: intersection(crewIdsOf(earlier.leg), crewIdsOf(later.leg)),
    minutes: lateMin,
    earlier: sideOf(earlier.leg, earlier.last, keptUntil(earlier, later.leg)),
    later: sideOf(later.leg, later.first, later.from),
  };
}

export const clashesIn = (schedule) => changeoversIn(schedule).filter(isClash).map(clashOf);

const covers = (known, clash) =>
  known.key === clash.key &&
  known.minutes >= clash.minutes &&
  isSubset(known.crewIds, clash.crewIds);

/** The `clashes` that are not among the `known` ones, or have got worse. */
export const newClashes = (clashes, known) =>
  clashes.filter((clash) => !known.some((each) => covers(each, clash)));
