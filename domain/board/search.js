import { foldText, matchesQuery } from '@kerbtime/domain/shared';

const TYPED_NUMBER = /^[\d\s+().\-/\p{Cf}]+$/u;
const FEWEST_DIGITS = 3;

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

/**
 * The bookings whose name, phone, hotel or reference matches, earliest pickup first. A plan can be
 * searched as a leg, since both hold their stops in the same shape.
 */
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
