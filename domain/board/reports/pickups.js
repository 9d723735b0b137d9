import {
  boardingStopFor,
  directionOf,
  haltFor,
  plateFor,
  runTitleOfLeg,
  toldTimeOf,
} from '@kerbtime/domain/route';
import { clockInZone, dayInZone, dayPlus, indexById } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { pickupOutcome } from '../figures.js';
import { comparePlates } from '../filters.js';
import { pickupsOf, planAsLeg } from '../search.js';
import { csvBytes, textCell } from './spreadsheet.js';

const LONGEST_EXPORT_DAYS = 31;

/** Why these days cannot be exported, as a reason code, or null. */
export function exportDaysProblem({ from, to }) {
  if (to < from) return 'legs.endsBeforeStart';
  return to >= dayPlus(from, LONGEST_EXPORT_DAYS) ? 'legs.tooManyDays' : null;
}

/**
 * The bookings on `legs`, and those of `plans` that are on no leg, run by run and in driving order,
 * of all agencies (`agencyId` null) or of one.
 */
export function pickupsToExport({ legs, plans }, agencyId) {
  const byPlate = [...legs, ...plans.map(planAsLeg)].sort(comparePlates);
  const byRun = sortBy(byPlate, ['meetingAt', 'runId']);
  return pickupsOf(byRun)
    .filter(({ guest }) => !guest.rebookedAs)
    .filter(({ guest }) => !agencyId || guest.agencyId === agencyId);
}

/** A time of day, with its date where that is not the run's own. */
function clockCell(instant, leg) {
  if (!instant) return '';
  const day = dayInZone(instant, leg);
  const clock = clockInZone(instant, leg);
  return day === leg.date ? clock : `${day} ${clock}`;
}

// Drivers and the office's notes are left out, as the file is sent to agencies.
const CELLS = {
  date: ({ leg }) => leg.date,
  run: ({ leg }) => textCell(runTitleOfLeg(leg)),
  vehicle: (pickup) => textCell(plateFor(pickup)),
  pickup: (pickup) => clockCell(boardingStopFor(pickup).pickupTime, pickup.leg),
  hotel: ({ stop }) => textCell(stop.hotelName),
  guest: ({ guest }) => textCell(guest.name),
  phone: ({ guest }) => textCell(guest.phone),
  reference: ({ guest }) => textCell(guest.reference),
  agency: ({ agency }) => textCell(agency?.name),
  people: ({ guest }) => guest.partySize,
  status: (pickup) => pickup.words.status[pickupOutcome(pickup)],
  boarded: ({ guest }) => guest.boarded ?? 0,
  told: ({ leg, guest }) => clockCell(toldTimeOf(guest), leg),
  arrived: (pickup) => clockCell(haltFor(pickup)?.arrivedAt, pickup.leg),
  marked: ({ leg, guest }) => clockCell(guest.statusAt, leg),
  direction: ({ leg, words }) => words.directions[directionOf(leg)],
  dropped: ({ leg, guest }) => clockCell(guest.droppedAt, leg),
};

/** Pickups as a CSV file's bytes. `words` names the `columns`, each `status` and the `directions`. */
export function pickupsCsv({ pickups, agencies, words }) {
  const agenciesById = indexById(agencies);
  const header = Object.keys(CELLS).map((column) => words.columns[column]);
  const rows = pickups.map((pickup) => {
    const agency = agenciesById.get(pickup.guest.agencyId);
    return Object.values(CELLS).map((cellOf) => cellOf({ ...pickup, agency, words }));
  });
  return csvBytes([header, ...rows]);
}
