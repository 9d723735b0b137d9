import { describe, expect, test } from 'vitest';
import { arrivalTimes, etasToStore, legEtas } from '../etas.js';
import { aDropoff, aGuest, aLeg, aStop, at } from './samples.js';

const FIVE_KM_IN_DEGREES = 5000 / 111_195;

const A = aStop({ id: 'a', lat: 42.6, pickupTime: at('08:29'), driveSecToNext: 600 });
const B = aStop({ id: 'b', pickupTime: at('08:42'), driveSecToNext: 900 });
const FIVE_KM_FROM_A = { lat: A.lat + FIVE_KM_IN_DEGREES, lng: A.lng, etas: null };

const legThrough = (...stops) => aLeg({ state: 'in_progress', stops });

const timesAt = (time, leg, routedSeconds) =>
  arrivalTimes({ leg, position: FIVE_KM_FROM_A, now: at(time), routedSeconds });

describe('arrival times', () => {
  test('of a late vehicle add a buffer at each stop', () => {
    expect(timesAt('08:30', legThrough(A, B), [300, 600, 900])).toEqual({
      a: at('08:35'),
      b: at('08:48'),
      meeting: at('09:06'),
    });
  });

  test('of an early vehicle include its wait for the pickup time', () => {
    const etas = timesAt('07:00', legThrough(A, B), [300, 600, 900]);
    expect(etas).toMatchObject({ a: at('07:05'), b: at('08:42') });
  });

  test('count from now when a stop takes longer than its buffer', () => {
    const etas = timesAt('08:40', legThrough({ ...A, arrivedAt: at('08:28') }, B), [600, 900]);
    expect(etas).toEqual({ b: at('08:50'), meeting: at('09:08') });
  });

  test('leave out a stop where nobody waits', () => {
    const served = { ...A, guests: [aGuest({ status: 'picked_up' })] };
    expect(timesAt('08:35', legThrough(served, B), [420, 900])).toEqual({
      b: at('08:42'),
      meeting: at('09:00'),
    });
  });

  test('without routing take 30 km/h to the next stop, then the planned drives', () => {
    expect(timesAt('08:30', legThrough(A, B))).toEqual({
      a: at('08:40'),
      b: at('08:53'),
      meeting: at('09:11'),
    });
  });
});

describe('a viewer', () => {
  const etas = { at: at('08:30'), stops: { a: at('08:31'), b: at('08:44') }, meeting: at('09:02') };
  const position = { ...FIVE_KM_FROM_A, etas };
  const seenAt = (time, leg = legThrough(A, B)) => legEtas({ leg, position, now: at(time) });

  test('sees fresh routed ETAs', () => {
    const { stops, meeting } = etas;
    expect(seenAt('08:30:40')).toEqual({ etas: { ...stops, meeting }, source: 'routing' });
  });

  test('never sees an ETA in the past', () => {
    expect(seenAt('08:32').etas.a).toBe(at('08:32'));
  });

  test('falls back to 30 km/h when they are old', () => {
    expect(seenAt('08:33')).toMatchObject({ etas: { a: at('08:43') }, source: 'estimate' });
  });

  test.each([
    ['reordered', legThrough(B, A)],
    ['added', legThrough(A, B, aStop({ id: 'c' }))],
  ])('falls back when stops have been %s since', (title, leg) => {
    expect(seenAt('08:30:10', leg).source).toBe('estimate');
  });

  test('falls back when a dropoff has had to turn back to its meeting point since', () => {
    const onward = etasToStore({ isard: at('17:15'), babot: at('17:23') }, at('17:10'));
    const leg = aDropoff({ state: 'in_progress' });
    const facts = { leg, position: { ...position, etas: onward }, now: at('17:10:10') };
    expect(legEtas(facts).source).toBe('estimate');
  });
});
