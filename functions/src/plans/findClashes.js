import {
  changeoversIn,
  clashesIn,
  CREW_FIELDS,
  crewIdsOf,
  emptyDriveBetween,
  isCloseCall,
  newClashes,
  scheduleOf,
  withPlannedLegs,
} from '@kerbtime/domain/plan';
import { dutyOf, isOpenLeg } from '@kerbtime/domain/route';
import { daysAround, groupedBy, indexById, pointOf } from '@kerbtime/domain/shared';
import { chunk, isEqual, uniq, uniqBy, uniqWith } from 'es-toolkit';
import { fewAtATime } from '../core/fewAtATime.js';
import { recordOf, recordsOf } from '../core/records.js';
import { driveTimer } from '../geo/driveTimer.js';
import { roadsFor } from '../geo/roads.js';
import { ofCompany, vehicleRef } from '../store/refs.js';
import { timedDrives } from './emptyDrives.js';
import { vehiclesInUse } from './references.js';
import { takeScheduleTurn } from './scheduleTurn.js';

/** Firestore takes 30 combinations of values in a query, and each id is looked for on three days. */
const IDS_PER_QUERY = 10;

/** All of a leg that its clashes depend on. */
function demandsOf(leg) {
  const { first, last, from, endsAt, until } = dutyOf({ leg });
  return [
    ...crewIdsOf(leg),
    leg.returnOf ?? null,
    pointOf(first),
    pointOf(last),
    from,
    endsAt,
    until,
  ];
}

/** The open legs to which a save gives another crew, other times or other ends. */
function rescheduledLegs(storedLegs, plans) {
  const stored = indexById(storedLegs);
  const isAsStored = (leg) =>
    stored.has(leg.id) && isEqual(demandsOf(leg), demandsOf(stored.get(leg.id)));
  return withPlannedLegs(storedLegs, plans).filter((leg) => isOpenLeg(leg) && !isAsStored(leg));
}

/** The stored legs that have a vehicle or driver of these `legs`, within a day of them. */
async function readLegsOfCrews(companyId, legs) {
  const queries = [...groupedBy(legs, (leg) => leg.date)].flatMap(([date, onDay]) =>
    CREW_FIELDS.flatMap((field) => {
      const ids = uniq(onDay.map((leg) => leg[field]).filter(Boolean));
      const around = ofCompany('legs', companyId).where('date', 'in', daysAround(date));
      return chunk(ids, IDS_PER_QUERY).map((some) => around.where(field, 'in', some));
    }),
  );
  return (await Promise.all(queries.map((query) => query.get()))).flatMap(recordsOf);
}

/** A Map from the id of each of the `legs` to the timed empty drives that matter to and from it. */
async function emptyDrivesOf(legs, { schedule, roads, knownVehicles }) {
  const timer = driveTimer(roads);
  const closeCalls = changeoversIn(schedule).filter(isCloseCall);

  async function entryOf({ id, vehicleId }) {
    const drives = closeCalls
      .filter(({ earlier, later }) => earlier.leg.id === id || later.leg.id === id)
      .map(({ earlier, later }) => emptyDriveBetween(earlier, later));
    if (drives.length === 0 || !vehicleId) return [id, []];
    const vehicle = knownVehicles.get(vehicleId) ?? recordOf(await vehicleRef(vehicleId).get());
    return [id, await timedDrives(uniqWith(drives, isEqual), timer, vehicle)];
  }
  return new Map(await fewAtATime(legs, entryOf));
}

/**
 * The `clashes` that storing the `runs` would make or worsen, by planned times, and the `emptyDrives`
 * to keep with each leg. The answer holds for a commit that also does `endTurn(transaction)`.
 */
export async function findClashes(runs, { company, geo }) {
  const plans = runs.map(({ plan }) => plan);
  const storedLegs = runs.flatMap(({ records }) => records.legs);
  const rescheduled = rescheduledLegs(storedLegs, plans);
  if (rescheduled.length === 0) return { clashes: [], emptyDrives: new Map(), endTurn() {} };

  const endTurn = await takeScheduleTurn(company.id);
  const ofCrews = await readLegsOfCrews(company.id, rescheduled);
  const before = uniqBy([...storedLegs, ...ofCrews], ({ id }) => id);
  const after = withPlannedLegs(before, plans);
  const emptyDrives = await emptyDrivesOf(rescheduled, {
    schedule: scheduleOf(after),
    roads: roadsFor(geo, company),
    knownVehicles: indexById(vehiclesInUse(before)),
  });

  const options = { timedDrives: [...emptyDrives.values()].flat() };
  const [known, all] = [before, after].map((legs) => clashesIn(scheduleOf(legs, options)));
  return { clashes: newClashes(all, known), emptyDrives, endTurn };
}
