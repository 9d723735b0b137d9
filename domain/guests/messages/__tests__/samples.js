import { mapGuests } from '@kerbtime/domain/route';
import { aDispatchedPlan, edited, FLEET, timed } from '../../../plan/__tests__/samples.js';
import { at } from '../../../route/__tests__/samples.js';
import { messageFor } from '../message.js';
import { recipientsOf } from '../recipients.js';
import {
  guestKeyOf,
  isGuestKey,
  markOf,
  recordFor,
  ridesAfterMark,
  toldRecordsOf,
} from '../records.js';

export const COMPANY = { name: 'Valira Tours', defaultLang: 'en-GB' };
export const SOL = { id: 'sol', name: 'Sol Travel', viewToken: 'sol-token', revoked: false };
export const NOW = at('06:00');

export const booking = (guestId, changes) => ({ type: 'updateGuest', guestId, changes });

export const SWAP_A_AND_B = { type: 'orderStops', stopIds: ['b', 'a'] };

export const replanned = (day, ...edits) => ({
  ...day,
  plans: [timed(edited(day.plans[0], ...edits))],
});

/** A day with the plans' sample run in British English. Sol Travel booked guests A and D. */
export function aDay(...edits) {
  const plan = { ...aDispatchedPlan(), name: 'Spa morning', lang: 'en-GB' };
  const bySol = ['guest-a', 'guest-d'].map((id) => booking(id, { agencyId: SOL.id }));
  return replanned({ date: plan.date, plans: [plan], messages: [] }, ...bySol, ...edits);
}

export const recipientsFor = (day, more) =>
  recipientsOf(day, { ...FLEET, company: COMPANY, agencies: [SOL], places: [], now: NOW, ...more });

export const recipientNamed = (name, day, more) =>
  recipientsFor(day, more).find((recipient) => recipient.name === name);

const SENDER = { company: COMPANY, vehicles: FLEET.vehicles, linksUrl: 'https://links.example' };

export const mailTo = (...args) => messageFor(recipientNamed(...args), SENDER);

/** The day once the server has stored a mark. */
export function withSaved(day, mark) {
  const { key } = mark;
  const rides = ridesAfterMark(recordFor(toldRecordsOf(day), key).rides, mark);
  if (!isGuestKey(key)) return { ...day, messages: [...day.messages, { key, rides }] };

  const marked = (guest) =>
    guestKeyOf(guest) === key
      ? { ...guest, told: rides.find(({ id }) => id === guest.id)?.told }
      : guest;
  return {
    ...day,
    plans: day.plans.map((plan) => ({ ...plan, stops: mapGuests(plan.stops, marked) })),
  };
}

/** The day after a message to each recipient of these names, or to everyone. */
export function afterTelling(day, names) {
  return recipientsFor(day)
    .filter(({ name }) => names?.includes(name) ?? true)
    .map((recipient) => markOf(recipient, 'sms', NOW))
    .reduce(withSaved, day);
}

/** The day after everyone was told, and the plan then edited. */
export const changedBy = (...edits) => replanned(afterTelling(aDay()), ...edits);
