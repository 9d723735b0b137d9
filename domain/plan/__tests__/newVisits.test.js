import { findGuest } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { at } from '../../route/__tests__/samples.js';
import { withStop } from '../edits/subjects.js';
import { aDispatchedPlan, edited, marked, settle, timed } from './samples.js';

const arrived = withStop(aDispatchedPlan(), 'a', { arrivedAt: at('08:19') });
const boarded = marked(arrived, 'guest-a', 'picked_up');
const leaving = (plan) => withStop(plan, 'a', { hasLeft: true });

const moveMeeting = (details) => ({ type: 'setDetails', details });
const addEva = { type: 'addGuest', stopId: 'a', guest: { id: 'eva', name: 'Eva' } };
const stopOf = (plan, guestId) => findGuest(plan.stops, guestId).stop;

const NEW_VISIT = { hotelName: 'Hotel A', legId: 'north', arrivedAt: null, pickupTime: null };

describe('when the meeting moves with a vehicle at a stop', () => {
  test.each([
    [{ meetingTime: '11:00' }, at('10:21')],
    [{ date: '2027-01-09' }, Date.parse('2027-01-09T08:21+01:00')],
  ])('%j moves those who wait there', (details, pickupTime) => {
    const plan = settle(arrived, timed(edited(arrived, moveMeeting(details))));
    expect(stopOf(plan, 'guest-a')).toMatchObject({ ...NEW_VISIT, pickupTime });
  });

  test('those who boarded there keep their time', () => {
    const plan = timed(edited(boarded, addEva, moveMeeting({ meetingTime: '11:00' })));
    expect(['guest-a', 'eva'].map((id) => stopOf(plan, id).pickupTime)).toEqual([
      at('08:21'),
      at('10:21'),
    ]);
  });

  test('the server refuses a plan from before the arrival', () => {
    const plan = timed(edited(aDispatchedPlan(), moveMeeting({ meetingTime: '11:00' })));
    expect(() => settle(arrived, plan)).toThrow('plans.stopVisited');
  });
});

describe('at a stop that the vehicle has left', () => {
  const left = leaving(boarded);

  test('a new guest gets a new visit', () => {
    expect(stopOf(edited(left, addEva), 'eva')).toMatchObject(NEW_VISIT);
  });

  test('so does a guest who is moved there', () => {
    const plan = edited(left, { type: 'moveGuest', guestId: 'guest-d', stopId: 'a' });
    expect(stopOf(plan, 'guest-d')).toMatchObject(NEW_VISIT);
  });

  test('so does a no-show who is found', () => {
    const missed = leaving(marked(arrived, 'guest-a', 'no_show'));
    const plan = edited(missed, { type: 'waitAgain', guestId: 'guest-a' });
    expect(stopOf(plan, 'guest-a')).toMatchObject(NEW_VISIT);
  });

  test('so does a cancelled booking that is restored', () => {
    const cancelled = leaving(edited(boarded, addEva, { type: 'cancelGuest', guestId: 'eva' }));
    const restore = { type: 'updateGuest', guestId: 'eva', changes: { cancelled: false } };
    expect(stopOf(edited(cancelled, restore), 'eva')).toMatchObject(NEW_VISIT);
  });

  test('two new guests share one visit', () => {
    const plan = edited(left, addEva, { ...addEva, guest: { id: 'tom' } });
    expect(stopOf(plan, 'tom')).toBe(stopOf(plan, 'eva'));
  });

  test('the server refuses a guest who was added before it left', () => {
    expect(() => settle(left, edited(boarded, addEva))).toThrow('plans.stopVisited');
  });
});

test('a new guest joins the stop where the vehicle stands', () => {
  expect(stopOf(settle(boarded, edited(boarded, addEva)), 'eva').id).toBe('a');
});
