import { addVehicleEdits, applyEdits } from '@kerbtime/domain/plan';
import { clockInZone, HOUR_MS } from '@kerbtime/domain/shared';
import { PLACES } from '../../test/fakes/places.js';
import { legFor, newRun, returnFor, savePlan } from '../client/runs.js';
import { AGENCIES, SAVED_PLACES } from './company.js';

// These are the demo's runs, timed from now. All guests are invented, and their phone numbers come
// from the range that the UK keeps for fiction.

const { sol, alpen } = AGENCIES;

let bookings = 0;

function party(name, partySize, lang, agency) {
  bookings += 1;
  const serial = String(bookings % 1000).padStart(3, '0');
  const agencyId = agency?.id ?? null;
  return {
    name,
    partySize,
    lang,
    agencyId,
    phone: `+447700900${serial}`,
    // Every fourth has no address, and is left to be told by hand.
    email: bookings % 4 === 0 ? null : `guest${serial}@kerbtime.example`,
    reference: `VT-4${serial}`,
  };
}

function stop(placeId, legIndex, guests) {
  const place = SAVED_PLACES[placeId];
  return { place, placeId, note: place.note, legIndex, guests };
}

/** Saves a run of two legs. `details` say when it meets. */
export function saveSpaRun(company, details) {
  const run = newRun({
    name: 'Caldea spa day',
    meeting: PLACES.caldea,
    ...details,
    legs: [legFor(company, 1), legFor(company, 2)],
    stops: [
      stop('palome', 0, [party('Lena Hoffmann', 3, 'de', alpen), party('Tom Baker', 2, 'en')]),
      stop('rutllan', 0, [party('Camille Laurent', 2, 'fr', sol)]),
      stop('anyos', 0, [party('Yuki Tanaka', 1, 'ja')]),
      stop('plaza', 0, [party('Olivia Hughes', 4, 'en', sol)]),
      stop('bringue', 1, [party('Piet de Vries', 2, 'nl'), party('Marco Bianchi', 2, 'it', sol)]),
      stop('ordino', 1, [party('Zofia Kowalska', 1, 'pl')]),
      stop('jaume', 1, [party('Carmen Ruiz', 2, 'es', sol)]),
    ],
  });
  return savePlan(company, run);
}

/** Saves a run whose first leg is on time, and whose second should have begun some minutes ago. */
export const saveRunUnderWay = (company) => saveSpaRun(company, { meetsInMin: 30 });

/** Sends the minibus to bring a run's guests home, four hours after their meeting. */
export function saveReturn(company, pickup) {
  const meetingTime = clockInZone(pickup.meetingAt + 4 * HOUR_MS, pickup);
  const plan = returnFor(pickup, { meetingTime, withCrews: false });
  const leg = { ...legFor(company, 0), vehicleId: company.vehicles[3].id };
  return savePlan(company, applyEdits(plan, addVehicleEdits(plan, leg, company.vehicles)));
}

export function saveRunToDrive(company) {
  const run = newRun({
    name: 'Airport shuttle',
    meeting: SAVED_PLACES.busStation,
    meetsInMin: 40,
    legs: [legFor(company, 0)],
    stops: [
      stop('babot', 0, [
        { ...party('Anna Weber', 2, 'de', alpen), note: 'Two pairs of skis' },
        party('Luc Martin', 1, 'fr'),
      ]),
      stop('marcoPolo', 0, [party('Beatriz Costa', 3, 'pt-BR', sol)]),
      stop('panorama', 0, [party('Omar Haddad', 2, 'ar')]),
    ],
  });
  return savePlan(company, run);
}

export function saveArrival(company) {
  const guest = {
    ...party('Ingrid Solberg', 4, 'en', sol),
    note: '4 bags, 2 ski bags, 1 child seat',
  };
  const run = newRun({
    name: 'Arrival IB5432',
    direction: 'dropoff',
    meeting: SAVED_PLACES.busStation,
    meetsInMin: 60,
    legs: [legFor(company, 0)],
    stops: [stop('anyos', 0, [guest])],
  });
  return savePlan(company, run);
}

export function saveRunToDispatch(company) {
  const run = newRun({
    name: 'Three valleys tour',
    meeting: SAVED_PLACES.busStation,
    stops: [
      stop('bringue', null, [party('Jonas Richter', 4, 'de', alpen)]),
      stop('coma', null, [party('Sofia Rossi', 2, 'it'), party('Jordi Puig', 3, 'ca')]),
      stop('palome', null, [party('Emily Clarke', 2, 'en', sol)]),
      stop('marcoPolo', null, [party('Li Wei', 5, 'zh', sol)]),
      stop('paris', null, [party('Hugo Petit', 2, 'fr')]),
      stop('panorama', null, [party('Inês Almeida', 3, 'pt')]),
    ],
  });
  return savePlan(company, run);
}
