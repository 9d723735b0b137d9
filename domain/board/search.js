import { stopsOfLeg, upgradeRun } from '@kerbtime/domain/plan';
import { foldText, matchesQuery } from '@kerbtime/domain/shared';

const TYPED_NUMBER = /^[\d\s+().\-/\p{Cf}]+$/u;
const FEWEST_DIGITS = 3;

/**
 * Whether a run's document counts bookings that none of `legs` holds. A booking is on no leg before
 * dispatch, once its leg is given up, or if it was cancelled before it had one.
 */
export function hasBookingsOffLegs(run, legs) {
  const onLegs = pickupsOf(legs.filter((leg) => leg.runId === run.id));
  return upgradeRun(run).contents.guests.count > onLegs.length;
}

/** The stops of a plan that are on no leg, as one leg with no plate. */
export const planAsLeg = (plan) => ({
  ...plan,
  runId: plan.id,
  runName: plan.name,
  vehicle: { plate: '' },
  stops: stopsOfLeg(plan, null),
});

/** Every booking on the legs, as `{ leg, stop, guest }`. */
export function pickupsOf(legs) {
  return legs.flatMap((leg) =>
    leg.stops.flatMap((stop) => stop.guests.map((guest) => ({ leg, stop, guest }))),
  );
}

/** The digits of a typed phone number, less the zeros that E.164 leaves out; else null. */
function phoneDigits(query) {
  if (!TYPED_NUMBER.test(query)) return null;
  const digits = query.replace('(0)', '').replace(/\D/g, '').replace(/^0+/, '');
  return digits.length >= FEWEST_DIGITS ? digits : null;
}

/** The bookings whose name, phone, hotel or reference matches, earliest pickup first. */
export function searchGuests(legs, query) {
  if (foldText(query) === '') return [];
  const digits = phoneDigits(query);
  const matches = ({ stop, guest }) =>
    (digits && guest.phone?.includes(digits)) ||
    matchesQuery(query, [
      guest.name,
      stop.hotelName,
      guest.reference,
      guest.reference?.replace(/[\s\-./]/g, ''),
    ]);
  return pickupsOf(legs)
    .filter(matches)
    .sort((a, b) => a.stop.pickupTime - b.stop.pickupTime);
}
