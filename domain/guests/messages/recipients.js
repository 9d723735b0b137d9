import { toldIsOutdated, waitingAt } from '@kerbtime/domain/route';
import { firstSupported, groupedBy, GUEST_LANGUAGES, matchesQuery } from '@kerbtime/domain/shared';

// A pickup is `{ stop, guest }`. A recipient gets one message about all of its `pickups`, and is
// `{ key, kind, name, phone, lang, agency, pickups, state, toldAt }`.

export const RECIPIENT_KINDS = ['guest', 'agency', 'hotel'];

/** Most pressing first. */
export const TOLD_STATES = ['changed', 'untold', 'told'];

export function toldStateOf({ stop, guest }) {
  if (!guest.told) return 'untold';
  return toldIsOutdated(stop, guest) ? 'changed' : 'told';
}

/** A desk is in the most pressing state of any of its guests. */
function recipient(pickups, { langs, ...fields }) {
  const states = pickups.map(toldStateOf);
  return {
    phone: null,
    agency: null,
    ...fields,
    lang: firstSupported(langs, GUEST_LANGUAGES),
    pickups,
    state: TOLD_STATES.find((state) => states.includes(state)),
    toldAt: Math.max(...pickups.map(({ guest }) => guest.told?.at ?? 0)),
  };
}

function guestRecipient(pickup, plan) {
  const { id, name, phone, lang } = pickup.guest;
  return recipient([pickup], { kind: 'guest', key: id, name, phone, langs: [lang, plan.lang] });
}

function agencyRecipients(pickups, agencies, langs) {
  const byAgency = groupedBy(pickups, ({ guest }) => guest.agencyId);
  const withGuests = agencies.filter(({ id }) => byAgency.has(id));
  return withGuests.map((agency) => {
    const { id, name } = agency;
    return recipient(byAgency.get(id), { kind: 'agency', key: id, name, agency, langs });
  });
}

/** A hotel that two vehicles call at has one desk. */
function hotelRecipients(pickups, langs) {
  const byHotel = groupedBy(pickups, ({ stop }) => [stop.hotelName, stop.lat, stop.lng].join());
  return [...byHotel].map(([key, own]) =>
    recipient(own, { kind: 'hotel', key, name: own[0].stop.hotelName, langs }),
  );
}

/** Who can be told of a saved plan's coming pickups, under each of RECIPIENT_KINDS. */
export function recipientsOf(plan, { company, agencies }) {
  const stops = plan.cancelled ? [] : [...plan.stops].sort((a, b) => a.pickupTime - b.pickupTime);
  const pickups = stops.flatMap((stop) => waitingAt(stop).map((guest) => ({ stop, guest })));
  return {
    guest: pickups.map((pickup) => guestRecipient(pickup, plan)),
    agency: agencyRecipients(pickups, agencies, [company.defaultLang]),
    hotel: hotelRecipients(pickups, [company.defaultLang]),
  };
}

const namesOf = ({ name, pickups }) => [
  name,
  ...pickups.flatMap(({ stop, guest }) => [stop.hotelName, guest.name]),
];

/** Those in one state that match a search. Whoever was told last leads, to be easy to send again. */
export function recipientsIn(recipients, state, query = '') {
  const inState = recipients.filter((one) => one.state === state);
  const found = query ? inState.filter((one) => matchesQuery(query, namesOf(one))) : inState;
  return state === 'told' ? found.sort((a, b) => b.toldAt - a.toldAt) : found;
}
