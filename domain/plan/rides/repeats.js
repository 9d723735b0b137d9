import { latestPlace, stopFieldsOf } from '@kerbtime/domain/company';
import { bookedAt } from '@kerbtime/domain/route';
import { pickFields } from '@kerbtime/domain/shared';
import { latestMeeting } from '../dispatch/newRuns.js';
import { drivenStops } from '../parts.js';
import { blankAfter, copiedStopEdits, copyOfGuest } from './copies.js';
import { hasLinkExpired } from './links.js';
import { returnDateOf } from './returns.js';
import { ridesIn } from './roundTrip.js';

const REPEATED_DETAILS = ['name', 'direction', 'meetingTime', 'staysUntil'];

/** A run made of a plan's details and hotels, with `guestOf(guest, run)` for each of its bookings. */
function repeated(plan, fields, { places, withGuests, withCrews, guestOf }) {
  const run = blankAfter(plan, fields);
  const details = {
    ...pickFields(plan, REPEATED_DETAILS),
    meeting: latestMeeting(places, plan.meeting),
  };
  const stops = (withGuests ? drivenStops(plan.stops) : plan.stops).map((stop) => ({
    ...stop,
    ...stopFieldsOf(latestPlace(places, { ...stop, name: stop.hotelName })),
    guests: withGuests ? bookedAt(stop).map((guest) => guestOf(guest, run)) : [],
  }));
  const legs = withCrews ? plan.legs : [];
  return {
    plan: run,
    edits: [{ type: 'setDetails', details }, ...copiedStopEdits(run, { stops, legs })],
  };
}

/**
 * A plan and its `returns` on each of the `dates`, as a blank `plan` and its `edits` for each new run.
 * The other `options` are `{ withGuests, withCrews, places, newId, now }`.
 */
export function repeatsOf(plan, { dates, returns = [], newId, now, ...options }) {
  const originals = [plan, ...returns];
  const rides = new Map(ridesIn(originals).map((ride) => [ride.guest, ride]));
  const firstCopies = new Map();

  // A booking whose link has expired gets a new one with its first copy, which the others share.
  function guestOf(guest, run) {
    const ride = rides.get(guest);
    const copy = copyOfGuest(ride, run);
    if (!hasLinkExpired(originals, now)) return copy;
    if (firstCopies.has(ride.key)) return { ...copy, copyOf: firstCopies.get(ride.key) };
    firstCopies.set(ride.key, { runId: run.id, guestId: copy.id });
    return copy;
  }

  const repeat = (original, fields) =>
    repeated(original, { id: newId(), ...fields }, { ...options, guestOf });
  return dates.flatMap((date) => {
    const out = repeat(plan, { date });
    const repeatReturn = (original) =>
      repeat(original, {
        returnOf: out.plan.id,
        date: returnDateOf({ ...plan, date }, original.meetingTime),
      });
    return [out, ...returns.map(repeatReturn)];
  });
}
