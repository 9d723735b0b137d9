import { departureOf, findGuest } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import {
  aDispatchedPlan,
  aDraft,
  edited,
  FLEET,
  hotel,
  marked,
  orderOf,
} from '../../__tests__/samples.js';
import { outdatedStopIds } from '../../routes.js';
import { spareDrivers, spareVehicles } from '../crewChoices.js';
import { bestDetour } from '../detours.js';
import { seatOffers } from '../offers.js';
import { guestMoveEdits, lateBookingEdits, stopMoveEdits } from '../replanEdits.js';

const dispatched = aDispatchedPlan();

describe('one more pickup', () => {
  const run = { meetingAt: at('09:00'), timezone: 'Europe/Andorra', bufferMin: 3 };
  const drive = { stops: aDraft([hotel('a'), hotel('b')]).stops, hops: [0, 600, 600] };
  const place = hotel('x');

  test('goes where it adds the least driving', () => {
    const detours = [
      [0, 400],
      [400, 320],
      [320, 900],
    ];
    expect(bestDetour(drive, { place, detours }, run)).toMatchObject({
      beforeStopId: 'b',
      addedSec: 300,
      pickupTime: at('08:38'),
    });
  });

  test('goes further round if that is the only way to be on time', () => {
    const stops = [{ ...drive.stops[0], pinnedTime: '08:34' }, drive.stops[1]];
    const pinned = { ...drive, stops, departure: { leavesAt: at('08:00') } };
    const detours = [
      [0, 400],
      [400, 320],
      [320, 900],
    ];
    expect(bestDetour(pinned, { place, detours }, run)).toMatchObject({
      beforeStopId: 'a',
      lateMin: 0,
    });
  });

  test('joins a stop at the same hotel for nothing', () => {
    expect(bestDetour(drive, { place: hotel('b') }, run)).toMatchObject({
      joinsStopId: 'b',
      addedSec: 0,
    });
  });

  test('joins the stop where the vehicle stands', () => {
    expect(bestDetour(drive, { place, standsAt: place }, run).joinsStopId).toBe('x');
  });

  test('is given no time in a vehicle whose whereabouts are unknown', () => {
    const departure = departureOf({ now: at('08:30') });
    expect(bestDetour({ ...drive, departure }, { place: hotel('b') }, run)).toMatchObject({
      pickupTime: null,
      needsArrival: true,
    });
  });

  test('is still offered, untimed, while routing is down', () => {
    const detours = drive.hops.map(() => [null, null]);
    expect(bestDetour(drive, { place, detours }, run)).toMatchObject({
      beforeStopId: null,
      pickupTime: null,
    });
  });
});

describe('a late booking', () => {
  const detours = [
    { legId: 'north', addedSec: 600, lateMin: 0 },
    { legId: 'south', addedSec: 60, lateMin: 0 },
  ];
  const bestIn = (plan, seats) => seatOffers(plan, detours, { ...FLEET, seats })[0].legId;

  test('is first offered the vehicle that it costs least', () => {
    expect(bestIn(dispatched, 2)).toBe('south');
  });

  test('is offered a dearer one if nobody knows where the cheapest is', () => {
    const [north, south] = detours;
    const weighed = [
      { ...south, needsArrival: true },
      { ...north, needsArrival: false },
    ];
    expect(seatOffers(dispatched, weighed, { ...FLEET, seats: 2 })[0].legId).toBe('north');
  });

  test('that joins a late vehicle’s stop has the leg timed again', () => {
    const offer = { legId: 'south', joinsStopId: 'd', pickupTime: at('08:55') };
    const edits = lateBookingEdits(dispatched, { offer, guest: { id: 'eva' } });
    expect(outdatedStopIds(edited(dispatched, ...edits))).toEqual(new Set('d'));
  });

  test('is offered a dearer one if only that has seats', () => {
    expect(bestIn(marked(dispatched, 'guest-a', 'no_show'), 3)).toBe('north');
  });
});

describe('moving', () => {
  const toSouth = { legId: 'south', beforeStopId: 'd' };
  const moveStop = (plan, index, offer) =>
    edited(plan, ...stopMoveEdits(plan, { offer, source: plan.stops[index], newStopId: 'x' }));

  test('a stop puts it where the offer says', () => {
    expect(orderOf(moveStop(dispatched, 1, toSouth), 'south')).toBe('bd');
  });

  test('a stop follows the offer also in a leg that is served out of order', () => {
    const skipping = marked(dispatched, 'guest-b', 'picked_up');
    const plan = moveStop(skipping, 3, { legId: 'north', beforeStopId: 'a' });
    expect(orderOf(plan, 'north')).toBe('bdac');
  });

  test('a visited stop takes only those who still wait', () => {
    const second = { type: 'addGuest', stopId: 'a', guest: { id: 'slow' } };
    const plan = moveStop(marked(edited(dispatched, second), 'guest-a', 'picked_up'), 0, toSouth);
    expect(['guest-a', 'slow'].map((id) => findGuest(plan.stops, id).stop.legId)).toEqual([
      'north',
      'south',
    ]);
  });

  test('the last stop of a leg cancels that leg', () => {
    expect(moveStop(dispatched, 3, { legId: 'north' }).legs[1].cancelled).toBe(true);
  });

  test('a guest who is marked a no-show meanwhile has them wait again', () => {
    const edits = guestMoveEdits(dispatched, {
      offer: toSouth,
      stop: hotel('x', { guests: [] }),
      guestId: 'guest-a',
    });
    const plan = edited(marked(dispatched, 'guest-a', 'no_show'), ...edits);
    expect(findGuest(plan.stops, 'guest-a')).toMatchObject({
      stop: { legId: 'south' },
      guest: { status: 'pending' },
    });
  });
});

describe('replacements', () => {
  const availabilities = (choices) =>
    choices.map(({ id, availability }) => `${id} ${availability}`);

  test('show which drivers can take over', () => {
    const notFree = new Map([['nuria', [{ kind: 'busy' }]]]);
    expect(availabilities(spareDrivers(dispatched, { ...FLEET, notFree }))).toEqual([
      'nuria notFree',
      'marc inRun',
      'laia inRun',
      'pau suspended',
    ]);
  });

  test('lead with the smallest vehicle that has the seats', () => {
    const choices = spareVehicles(aDraft(), { ...FLEET, notFree: new Map(), seats: 6 });
    expect(availabilities(choices)).toEqual(['van free', 'bus free', 'car tooSmall']);
  });
});
