import { pointOf } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { departureOf } from '../departure.js';
import { arrivalTimes } from '../etas.js';
import { withHaltsEnded } from '../halts.js';
import { aGuest, aLeg, aStop, at } from './samples.js';

const BASE = { lat: 42.46, lng: 1.49 };
const HOTEL = pointOf(aStop());
const MEETING_POINT = pointOf(aLeg().meeting);

const fixAt = (time) => ({ lat: 42.6, lng: 1.6, heading: 90, at: at(time), reportedAt: at(time) });

const departureAt = (time, facts) =>
  departureOf({ vehicleId: 'van', meetingAt: at('09:00'), now: at(time), ...facts });

describe('a vehicle that has not started', () => {
  const after = (fields, position) => ({
    base: BASE,
    otherLegs: [
      { leg: aLeg({ stops: [aStop({ pickupTime: at('06:00') })], ...fields }), position },
    ],
  });

  test('comes from the company’s base', () => {
    expect(departureAt('08:00', { base: BASE })).toMatchObject({
      from: BASE,
      leavesAt: at('08:00'),
    });
  });

  test('comes from the end of its previous leg, after the turnaround', () => {
    expect(departureAt('08:00', after({ meetingAt: at('08:15') }))).toMatchObject({
      from: MEETING_POINT,
      leavesAt: at('08:20'),
    });
  });

  test('is free later when that leg runs late', () => {
    const etas = { at: at('08:00'), stops: { stop: at('08:10') }, meeting: at('08:30') };
    const late = after(
      { state: 'in_progress', meetingAt: at('08:15') },
      { ...fixAt('08:00'), etas },
    );
    expect(departureAt('08:00', late).leavesAt).toBe(at('08:35'));
  });

  test.each([
    ['has just finished', 'leg', { state: 'done', finishedAt: at('07:50') }],
    ['finished hours ago', 'base', { state: 'done', finishedAt: at('05:00') }],
    ['was cancelled', 'base', { state: 'cancelled', meetingAt: at('08:15') }],
    ['was never driven', 'base', { meetingAt: at('07:50') }],
    ['comes later', 'base', { meetingAt: at('14:00') }],
    [
      'is under way until after the meeting',
      'unknown',
      { state: 'in_progress', meetingAt: at('09:30') },
    ],
  ])('and whose other leg %s is counted from: %s', (_, source, otherLeg) => {
    expect(departureAt('08:00', after(otherLeg)).source).toBe(source);
  });

  test('is at no known place without a base or a previous leg', () => {
    expect(departureAt('08:00', {}).source).toBe('unknown');
  });

  const expected = { vehicleId: 'van', place: HOTEL, at: at('08:10') };

  test('is where and when the dispatcher expects it', () => {
    expect(departureAt('08:00', { base: BASE, expected })).toMatchObject({
      from: HOTEL,
      leavesAt: at('08:10'),
    });
  });

  test('is not expected there once it is overdue', () => {
    expect(departureAt('08:15', { expected }).source).toBe('unknown');
  });

  test('is not expected where another vehicle was', () => {
    expect(departureAt('08:00', { vehicleId: 'spare', expected }).source).toBe('unknown');
  });

  test('goes by its position once it has set off', () => {
    const facts = { leg: aLeg({ state: 'in_progress' }), position: fixAt('08:00'), expected };
    expect(departureAt('08:00', facts)).toMatchObject({ source: 'road', leavesAt: at('08:00') });
  });
});

describe('a vehicle under way', () => {
  const underWay = (stop) => aLeg({ state: 'in_progress', stops: [aStop(stop)] });
  const served = underWay({ guests: [aGuest({ status: 'picked_up', statusAt: at('08:20') })] });
  const waiting = underWay({ arrivedAt: at('08:30'), pickupTime: at('08:42') });

  test('starts from its latest fix', () => {
    expect(departureAt('08:30', { leg: served, position: fixAt('08:29') }).from.lat).toBe(42.6);
  });

  test('starts from its last stop where the fixes ended before it', () => {
    expect(departureAt('08:30', { leg: served, position: fixAt('08:00') }).from).toEqual(HOTEL);
  });

  test('that has been seen nowhere yet comes from the base', () => {
    expect(departureAt('08:30', { leg: underWay(), base: BASE }).from).toEqual(BASE);
  });

  test('finishes boarding first', () => {
    expect(departureAt('08:31', { leg: waiting }).leavesAt).toBe(at('08:45'));
  });

  test('does not wait for guests whom the re-plan takes away', () => {
    expect(departureAt('08:31', { leg: waiting, unfinishedIds: [] }).leavesAt).toBe(at('08:31'));
  });

  test('first goes back for guests whom it left waiting', () => {
    const facts = { leg: withHaltsEnded(waiting), position: fixAt('08:44'), routedSeconds: [300] };
    expect(departureAt('08:44', facts)).toMatchObject({ from: HOTEL, leavesAt: at('08:52') });
  });

  describe('that a spare takes over', () => {
    const facts = { leg: served, position: fixAt('08:29'), vehicleId: 'spare', base: BASE };

    test('has the spare come to it', () => {
      expect(departureAt('08:30', facts).way).toEqual([BASE, { lat: 42.6, lng: 1.6 }]);
    });

    test('goes on only after that drive', () => {
      expect(departureAt('08:30', { ...facts, routedSeconds: [1200] }).leavesAt).toBe(at('08:50'));
    });

    const expected = { vehicleId: 'spare', place: null, at: at('08:50') };
    const leg = { ...served, vehicleId: 'spare', expected };

    test('has ETAs that wait for the spare', () => {
      const etas = arrivalTimes({ ...facts, leg, now: at('08:30'), routedSeconds: [900] });
      expect(etas.meeting).toBe(at('09:05'));
    });

    test('still waits for the spare in the next re-plan', () => {
      expect(departureAt('08:35', { ...facts, leg }).leavesAt).toBe(at('08:50'));
    });
  });
});
