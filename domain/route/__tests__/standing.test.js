import { describe, expect, test } from 'vitest';
import { punctualityOf } from '../lateness.js';
import { legStanding, roadStatusOf } from '../standing.js';
import { aGuest, aLeg, aStop, at } from './samples.js';
import { after, changedAt, NEW_DRIVER, tapAt } from '../../driving/taps/__tests__/samples.js';
import { aMovingLeg, aPosition } from '../../board/__tests__/samples.js';

const standingOf = ({ leg = aMovingLeg(), position = aPosition(), time = '08:30' }) =>
  legStanding({ leg, position, now: at(time) });

describe('a leg’s signal', () => {
  test.each([
    ['08:31:00', 'live'],
    ['08:31:01', 'stale'],
  ])('after a report at 08:30, at %s it is %s', (time, signal) => {
    expect(standingOf({ time }).signal).toBe(signal);
  });

  test.each([
    ['08:11:00', 'awaited'],
    ['08:11:01', 'stale'],
  ])('with no fix since Start at 08:10, at %s it is %s', (time, signal) => {
    expect(standingOf({ position: null, time }).signal).toBe(signal);
  });

  test('waits for a new driver, however long they take', () => {
    const leg = after(aMovingLeg(), changedAt('08:20', NEW_DRIVER));
    expect(standingOf({ leg, position: null }).signal).toBe('handover');
  });

  test('gives a driver who has taken over a minute for their first fix', () => {
    const leg = after(aMovingLeg(), changedAt('08:20', NEW_DRIVER), tapAt('08:29:30', 'start'));
    expect(standingOf({ leg, position: null }).signal).toBe('awaited');
  });

  test('a leg that has not started has none', () => {
    expect(standingOf({ leg: aLeg(), position: null }).signal).toBeNull();
  });
});

describe('minutes early or late', () => {
  test.each([
    ['08:38', -4],
    ['08:42:20', 0],
    ['08:49', 7],
  ])('an ETA of %s for a pickup at 08:42 is %i', (eta, lateMin) => {
    expect(standingOf({ position: aPosition({ stops: { stop: eta } }) }).lateMin).toBe(lateMin);
  });

  test('a vehicle that came on time but stays too long is late for what follows', () => {
    const leg = aMovingLeg({ stops: [aStop({ arrivedAt: at('08:42') })] });
    const position = aPosition({ time: '08:55', meeting: '09:10' });
    expect(standingOf({ leg, position, time: '08:55' }).lateMin).toBe(10);
  });

  test('with everyone on board they are counted to the meeting', () => {
    const leg = aMovingLeg({ stops: [aStop({ guests: [aGuest({ status: 'picked_up' })] })] });
    expect(standingOf({ leg, position: aPosition({ meeting: '08:57' }) }).lateMin).toBe(-3);
  });

  test('a late vehicle whose stop was put off to suit it is still late, for the meeting', () => {
    const leg = aMovingLeg({ stops: [aStop({ pickupTime: at('08:51') })] });
    const position = aPosition({ stops: { stop: '08:51' }, meeting: '09:09' });
    expect(standingOf({ leg, position }).lateMin).toBe(9);
  });

  test('its driver is told the same', () => {
    const leg = aMovingLeg({ stops: [aStop({ pickupTime: at('08:51') })] });
    expect(legStanding({ leg, now: at('08:41'), guidance: { seconds: 600 } }).lateMin).toBe(9);
  });

  test('a vehicle that has reached the meeting point gets no later, with or without Finish', () => {
    const taps = [tapAt('08:42', 'pick_up'), tapAt('08:59', 'arrive', { stopId: 'meeting' })];
    const position = aPosition({ time: '09:06', meeting: '09:06' });
    const standing = standingOf({ leg: after(aMovingLeg(), ...taps), position, time: '09:06' });
    expect(standing).toMatchObject({ arrivedAt: at('08:59'), lateMin: -1 });
  });

  test('a stale vehicle is given no forecast', () => {
    expect(standingOf({ time: '08:40' })).toMatchObject({ etas: null, lateMin: null });
  });

  test('a leg that has not started is given no forecast', () => {
    expect(standingOf({ leg: aLeg() })).toMatchObject({ etas: null, lateMin: null });
  });

  test('a vehicle that is within its buffer is on time', () => {
    const leg = aMovingLeg({ stops: [aStop({ arrivedAt: at('08:40') })] });
    const position = aPosition({ time: '08:45' });
    expect(standingOf({ leg, position, time: '08:45' }).lateMin).toBe(0);
  });

  test.each([
    ['08:29', -3],
    ['08:32', 0],
    ['08:39', 7],
  ])('a driver’s own ten-minute drive, begun at %s, is %d', (time, lateMin) => {
    const guidance = { seconds: 600 };
    expect(legStanding({ leg: aLeg(), now: at(time), guidance }).lateMin).toBe(lateMin);
  });

  test('without routing they come from the straight line', () => {
    const standing = standingOf({ position: { ...aPosition(), etas: null } });
    expect(standing).toMatchObject({ lateMin: -7, etaSource: 'estimate' });
  });
});

test.each([
  ['live', 4, 'on_time'],
  ['live', 5, 'late'],
  ['stale', null, 'stale'],
])('a %s vehicle, %s minutes behind, is %s on the map', (signal, lateMin, status) => {
  expect(roadStatusOf({ signal, lateMin })).toBe(status);
});

test.each([
  [-2, 'early'],
  [-1, 'on_time'],
  [1, 'on_time'],
  [2, 'late'],
])('%i minutes behind is %s, on every screen', (lateMin, punctuality) => {
  expect(punctualityOf(lateMin)).toBe(punctuality);
});

describe('a van that is replaced while it stands at a stop', () => {
  const spare = {
    vehicleId: 'spare',
    expected: { vehicleId: 'spare', place: null, at: at('08:50') },
  };
  const arrivalAt = (time) => tapAt(time, 'arrive', { stopId: 'stop' });
  const leg = after(aMovingLeg(), arrivalAt('08:28:30'), changedAt('08:29', spare));

  test('leaves no vehicle there', () => {
    expect(standingOf({ leg }).hereId).toBeNull();
  });

  test('is due there when the spare is', () => {
    expect(standingOf({ leg }).etas.stop).toBe(at('08:50'));
  });

  test('is there again once the spare has arrived', () => {
    const left = tapAt('08:29:10', 'leave', { stopId: 'stop' });
    expect(standingOf({ leg: after(leg, left, arrivalAt('08:29:50')) }).hereId).toBe('stop');
  });
});
