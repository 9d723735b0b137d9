import { guestsAt, mapGuests } from '@kerbtime/domain/route';
import { groupedBy, indexById } from '@kerbtime/domain/shared';

// Where messages go, and in which language, is the booking's. So a correction, `{ trackToken, field,
// from, to }`, that is made on one ride reaches the others.

const CONTACT_FIELDS = ['phone', 'email', 'lang'];

/** A stored guest with new `values`, and the time if they replace an e-mail address. */
export function withNewValues(guest, values, now) {
  const changed = { ...guest, ...values };
  return guest.email && changed.email !== guest.email
    ? { ...changed, emailChangedAt: now }
    : changed;
}

/** The corrections that a save makes. A ride that goes to another person makes none. */
export function contactCorrections({ saved, plan }) {
  const savedGuests = indexById(guestsAt(saved.stops));
  return guestsAt(plan.stops).flatMap((guest) => {
    const { trackToken } = guest;
    const before = savedGuests.get(guest.id);
    if (!trackToken || before?.trackToken !== trackToken) return [];
    const fields = CONTACT_FIELDS.filter((field) => guest[field] !== before[field]);
    return fields.map((field) => ({ trackToken, field, from: before[field], to: guest[field] }));
  });
}

/** The plan with each correction made to its booking's rides that still hold the old value. */
export function withCorrections(plan, corrections, now) {
  const byToken = groupedBy(corrections, ({ trackToken }) => trackToken);
  const correct = (guest, { field, from, to }) =>
    guest[field] === from ? withNewValues(guest, { [field]: to }, now) : guest;
  const corrected = (guest) => (byToken.get(guest.trackToken) ?? []).reduce(correct, guest);
  return { ...plan, stops: mapGuests(plan.stops, corrected) };
}
