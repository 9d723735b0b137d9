import { findGuest, newHalt } from '@kerbtime/domain/route';
import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { after, putOffAt, tapAt } from '../../../driving/taps/__tests__/samples.js';
import { aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { viewForAgency } from '../agencyView.js';
import { viewForGuest } from '../guestView.js';
import { aPickup, company } from './samples.js';

describe("a guest's view", () => {
  const viewOf = (parts, now = at('08:30')) =>
    viewForGuest({ pickups: [aPickup(parts)], company, now });

  test('says that its time was kept while routing failed', () => {
    expect(viewOf({ stop: { notComputed: true } }).stop.notComputed).toBe(true);
  });

  test('holds exactly these fields', () => {
    expect(viewOf({ guest: { phone: '+49151234567', note: 'Owes 20 euros' } })).toEqual({
      rideId: expect.any(String),
      stage: 'on_way',
      lang: 'en',
      date: '2027-01-08',
      zone: { timezone: 'Europe/Andorra', utcOffsetMin: 60 },
      company: { name: 'Valira Tours', officePhone: '+376800100' },
      guest: { name: 'Anna Weber', partySize: 2, statusAt: null, boarded: null },
      stop: {
        hotelName: 'Hotel Isard',
        address: 'Ordino',
        lat: 42.556,
        lng: 1.533,
        note: '',
        pickupTime: at('08:42'),
      },
      destination: null,
      otherRides: [],
      told: null,
      toOffice: {
        late: 'Anna Weber (2), Hotel Isard, viernes, 8 de enero, 8:42\nLlego tarde.',
        otherDoor: expect.stringMatching(/8:42\nEstoy esperando en otra puerta\.$/),
        notComing: expect.stringMatching(/8:42\nNo voy a ir\. No me esperen, por favor\.$/),
      },
      plate: 'K 4821',
      position: { lat: 42.511, lng: 1.533, heading: 10, reportedAt: at('08:30') },
      eta: at('08:40'),
    });
  });

  test.each([
    ['planned', { leg: { state: 'dispatched' } }],
    ['missed', { guest: { status: 'no_show' } }],
    ['cancelled', { guest: { cancelled: true } }],
    ['cancelled', { leg: { state: 'cancelled' } }],
    ['cut_short', { leg: { state: 'cancelled' }, guest: { status: 'picked_up' } }],
    ['picked_up', { leg: { state: 'done' }, guest: { status: 'picked_up' } }],
    ['missed', { leg: { state: 'cancelled' }, guest: { status: 'no_show' } }],
    ['ended', { leg: { state: 'done' } }],
  ])('is %s, with no position, for %j', (stage, parts) => {
    expect(viewOf(parts)).toMatchObject({ stage, position: null, eta: null });
  });

  test('counts the stops before this one into the ETA', () => {
    const earlier = aStop({ id: 'a', lat: 42.52, pickupTime: at('08:35'), driveSecToNext: 600 });
    expect(viewOf({ stopsBefore: [earlier] }).eta).toBe(at('08:48'));
  });

  test("takes the driver's word that the vehicle is here", () => {
    expect(viewOf({ stop: { arrivedAt: at('08:29') } }).stage).toBe('here');
  });

  test('stays here while the vehicle waits', () => {
    const waiting = { stop: { arrivedAt: at('08:10') }, position: { lat: 42.5561 } };
    expect(viewOf(waiting).stage).toBe('here');
  });

  test('is no longer here once the vehicle has driven off', () => {
    expect(viewOf({ stop: { arrivedAt: at('08:10') } }).stage).toBe('on_way');
  });

  test('gives no ETA from an arrival that is over', () => {
    expect(viewOf({ stop: { arrivedAt: at('08:10') } }).eta).toBeNull();
  });

  test('is no longer here once the vehicle has reached another stop', () => {
    const stopsBefore = [aStop({ id: 'a', arrivedAt: at('08:30') })];
    expect(viewOf({ stop: { arrivedAt: at('08:29') }, stopsBefore }).stage).toBe('on_way');
  });

  test('is no longer here when the vehicle has been silent until well past the pickup time', () => {
    const waiting = { stop: { arrivedAt: at('08:29') }, position: { lat: 42.5561 } };
    expect(viewOf(waiting, at('08:52')).stage).toBe('here');
    expect(viewOf(waiting, at('08:53')).stage).toBe('on_way');
  });

  test('loses the position 15 minutes after the last arrival, though nobody pressed Finish', () => {
    const halts = [newHalt(aLeg(), 'meeting', at('08:58'))];
    const ride = { guest: { status: 'picked_up' }, leg: { halts } };
    expect(viewOf(ride, at('09:12')).position).not.toBeNull();
    expect(viewOf(ride, at('09:13')).position).toBeNull();
  });

  test('with no arrival on record, loses it 3 hours after the meeting', () => {
    const ride = { guest: { status: 'picked_up' } };
    expect(viewOf(ride, at('11:59')).position).not.toBeNull();
    expect(viewOf(ride, at('12:00')).position).toBeNull();
  });

  test('is not on its way for ever to a guest whom nobody marked', () => {
    expect(viewOf({}, at('12:00')).stage).toBe('ended');
  });

  test('carries a told time that no longer holds', () => {
    const told = { pickupTime: at('08:30'), hotelName: 'Hotel Isard', lat: 42.556, lng: 1.533 };
    expect(viewOf({ guest: { told: { ...told, at: 1 } } }).told).toEqual(told);
  });

  test('has ended two hours after the meeting if the vehicle never set off', () => {
    const neverStarted = { leg: { state: 'dispatched' } };
    expect(viewOf(neverStarted, at('11:00')).stage).toBe('planned');
    expect(viewOf(neverStarted, at('11:01')).stage).toBe('ended');
  });

  test.each([
    ['pt-BR', 'de', 'pt-BR'],
    [null, 'de', 'de'],
    ['fi', 'de', 'en'],
    ['fi', 'sv', 'en'],
  ])('for a guest in %s on a run in %s is in %s', (guestLang, runLang, lang) => {
    expect(viewOf({ guest: { lang: guestLang }, leg: { lang: runLang } }).lang).toBe(lang);
  });

  test('expires 24 hours after the meeting', () => {
    expect(viewOf({}, at('09:00') + FULL_DAY_MS - 1)).not.toBeNull();
    expect(viewOf({}, at('09:00') + FULL_DAY_MS)).toBeNull();
  });
});

describe("an agency's view", () => {
  const agency = { id: 'sol', name: 'Sol Travel', viewToken: 'secret' };
  const viewOf = (...pickups) =>
    viewForAgency({
      agency,
      pickups: pickups.map(aPickup),
      company,
      date: '2027-01-08',
      now: at('08:30'),
    });

  test('holds exactly these fields', () => {
    expect(viewOf({ guest: { phone: '+49151234567', reference: 'BR-1' } })).toEqual({
      agencyName: 'Sol Travel',
      lang: 'es',
      date: '2027-01-08',
      today: '2027-01-08',
      company: { name: 'Valira Tours', officePhone: '+376800100' },
      stops: [
        {
          id: 'stop',
          hotelName: 'Hotel Isard',
          address: 'Ordino',
          lat: 42.556,
          lng: 1.533,
          note: '',
          pickupTime: at('08:42'),
          zone: { timezone: 'Europe/Andorra', utcOffsetMin: 60 },
          vehicleId: 'leg',
          from: null,
          guests: [
            {
              id: 'guest',
              name: 'Anna Weber',
              partySize: 2,
              reference: 'BR-1',
              statusAt: null,
              droppedAt: null,
              boarded: null,
              stage: 'on_way',
            },
          ],
        },
      ],
      vehicles: [
        {
          id: 'leg',
          plate: 'K 4821',
          position: { lat: 42.511, lng: 1.533, heading: 10, reportedAt: at('08:30') },
        },
      ],
      etas: { stop: at('08:40') },
    });
  });

  test("leaves out another agency's guest, stop and vehicle", () => {
    const { stops, vehicles, etas } = viewOf({ guest: { agencyId: 'other' } });
    expect({ stops, vehicles, etas }).toEqual({ stops: [], vehicles: [], etas: {} });
  });

  test('stops following a vehicle whose only guest of theirs was a no-show', () => {
    expect(viewOf({ guest: { status: 'no_show' } }).vehicles[0].position).toBeNull();
  });

  test('keeps following a vehicle that carries another guest of theirs', () => {
    const view = viewOf(
      { guest: { status: 'no_show' } },
      { guest: { id: 'b', status: 'picked_up' } },
    );
    expect(view.vehicles).toMatchObject([{ position: { lat: 42.511 } }]);
  });

  test("keeps a run's own zone after the company's has changed", () => {
    const zone = { timezone: 'Europe/Lisbon', utcOffsetMin: 0 };
    expect(viewOf({ leg: zone }).stops[0].zone).toEqual(zone);
  });

  test('lists stops by pickup time', () => {
    const view = viewOf({}, { stop: { id: 'early', pickupTime: at('08:10') } });
    expect(view.stops.map((stop) => stop.id)).toEqual(['early', 'stop']);
  });
});

test('guest and agency read the time that was missed, though it was put off since', () => {
  const steps = [putOffAt('08:50', '08:57'), tapAt('08:45', 'no_show')];
  const leg = after(aPickup().leg, ...steps);
  const pickups = [{ ...findGuest(leg.stops, 'guest'), leg, run: leg }];
  const facts = { pickups, company, agency: { id: 'sol' }, now: at('08:51') };
  expect([viewForGuest(facts).stop, ...viewForAgency(facts).stops]).toMatchObject([
    { pickupTime: at('08:42') },
    { pickupTime: at('08:42') },
  ]);
});
