import { newHalt } from '@kerbtime/domain/route';
import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { aLeg, at } from '../../../route/__tests__/samples.js';
import { viewForAgency } from '../agencyView.js';
import { viewForGuest } from '../guestView.js';
import { aPickup, company } from './samples.js';

describe('a booking with a ride home', () => {
  const meeting = { name: 'Caldea', address: '', note: 'Coach bay', lat: 42.511, lng: 1.537 };
  const ON_BOARD = {
    status: 'picked_up',
    markedAtMeeting: true,
    statusAt: at('16:59'),
    boarded: 2,
  };
  const UNSTARTED = { leg: { state: 'dispatched' } };
  const DRIVEN = { guest: { status: 'picked_up' }, leg: { state: 'done' } };

  function bothRides(out, { guest, leg } = {}) {
    const home = aPickup({
      guest: { id: 'copy', ...guest },
      stop: { id: 'home', pickupTime: at('17:15') },
      leg: { id: 'back', direction: 'dropoff', meeting, meetingAt: at('17:00'), ...leg },
      position: { at: at('17:00'), reportedAt: at('17:00') },
    });
    return [home, aPickup(out)];
  }
  const viewAt = (now, ...rides) => viewForGuest({ pickups: bothRides(...rides), company, now });

  test('lists it in the morning with when, where to wait and which plate', () => {
    const stop = { hotelName: 'Caldea', note: 'Coach bay', pickupTime: at('17:00') };
    expect(viewAt(at('08:30'), {}, UNSTARTED)).toMatchObject({
      stop: { hotelName: 'Hotel Isard' },
      otherRides: [{ stop, plate: 'K 4821' }],
    });
  });

  test('turns to it once the pickup is over', () => {
    expect(viewAt(at('10:00'), DRIVEN, UNSTARTED)).toMatchObject({
      stage: 'planned',
      stop: { hotelName: 'Caldea' },
      destination: { hotelName: 'Hotel Isard' },
      otherRides: [],
    });
  });

  test('tells a no-show that they were missed while their pickup is on the road', () => {
    expect(viewAt(at('08:50'), { guest: { status: 'no_show' } }, UNSTARTED).stage).toBe('missed');
  });

  test('lists it as cancelled', () => {
    const { otherRides } = viewAt(at('10:00'), DRIVEN, { guest: { cancelled: true } });
    expect(otherRides).toMatchObject([{ stage: 'cancelled', plate: null }]);
  });

  test('gives the ETA to the hotel on board', () => {
    const view = viewAt(at('17:00'), DRIVEN, { guest: ON_BOARD });
    expect(view).toMatchObject({ stage: 'riding', eta: at('17:10') });
  });

  test('does not promise a vehicle that has driven off', () => {
    const halt = { ...newHalt(aLeg(), 'meeting', at('16:58')), hasLeft: true, droveOff: true };
    expect(viewAt(at('17:00'), DRIVEN, { leg: { halts: [halt] } })).toMatchObject({
      stage: 'left',
      eta: null,
    });
  });

  test('has no position after the drop-off', () => {
    const view = viewAt(at('17:10'), DRIVEN, { guest: { ...ON_BOARD, droppedAt: at('17:10') } });
    expect(view).toMatchObject({ stage: 'dropped_off', position: null, eta: null });
  });

  test('keeps its link until a day after the last ride', () => {
    expect(viewAt(at('17:00') + FULL_DAY_MS - 1, DRIVEN)).not.toBeNull();
    expect(viewAt(at('17:00') + FULL_DAY_MS, DRIVEN)).toBeNull();
  });

  test('shows its agency both rides', () => {
    const pickups = bothRides({}, UNSTARTED);
    const { stops } = viewForAgency({ agency: { id: 'sol' }, pickups, company, now: at('08:30') });
    expect(stops).toMatchObject([{ from: null }, { from: { hotelName: 'Caldea' } }]);
  });
});

describe('a booking that changed tour', () => {
  const old = aPickup({ guest: { cancelled: true, rebookedAs: 'walker' } });
  const pickups = [old, aPickup({ guest: { id: 'walker' }, stop: { id: 'walk' } })];
  const now = at('08:30');

  test('shows its guest no cancelled ride', () => {
    expect(viewForGuest({ pickups, company, now })).toMatchObject({
      stage: 'on_way',
      otherRides: [],
    });
  });

  test('shows its agency only the new ride', () => {
    const { stops } = viewForAgency({ agency: { id: 'sol' }, pickups, company, now });
    expect(stops).toMatchObject([{ id: 'walk' }]);
  });

  test('promises no vehicle if the new ride has been removed', () => {
    expect(viewForGuest({ pickups: [old], company, now }).stage).toBe('cancelled');
  });
});
