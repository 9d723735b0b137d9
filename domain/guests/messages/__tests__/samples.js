import { aDispatchedPlan, edited, timed, told } from '../../../plan/__tests__/samples.js';
import { recipientsOf } from '../recipients.js';

export const COMPANY = { name: 'Valira Tours', defaultLang: 'en-GB' };
export const SOL = { id: 'sol', name: 'Sol Travel', viewToken: 'sol-token', revoked: false };

export const withBooking = (plan, guestId, changes) =>
  edited(plan, { type: 'updateGuest', guestId, changes });

/** The plans' sample run in British English, with guests A and D booked by Sol Travel. */
export const aRun = () =>
  ['guest-a', 'guest-d'].reduce((plan, id) => withBooking(plan, id, { agencyId: SOL.id }), {
    ...aDispatchedPlan(),
    lang: 'en-GB',
  });

/** Everyone was told, and then A and B traded places. */
export function aReplannedRun() {
  const allTold = [...'abcd'].reduce((plan, letter) => told(plan, `guest-${letter}`), aRun());
  return timed(edited(allTold, { type: 'orderStops', stopIds: ['b', 'a'] }));
}

export const recipientsFor = (plan, agencies = [SOL]) =>
  recipientsOf(plan, { company: COMPANY, agencies });

export const namesOf = (items) => items.map(({ name }) => name);
