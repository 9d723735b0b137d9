import { describe, expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { applyTap } from '../applyTap.js';
import { isEarlyToStart } from '../legTaps.js';
import { after, aTap as sampleTap, putOffAt, tapAt } from './samples.js';

const PICKED_UP = { status: 'picked_up', statusAt: at('08:42'), statusTapId: 'mark', boarded: 2 };
const NO_SHOW = { ...PICKED_UP, status: 'no_show', boarded: null };

/** A leg in progress whose one guest, a party of two, is due at 08:42. */
const legWith = (guest, fields) =>
  aLeg({ state: 'in_progress', stops: [aStop({ guests: [aGuest(guest)] })], ...fields });

const aTap = (type, time, fields) =>
  sampleTap(type, time, { id: 'tap', undoes: 'mark', ...fields });

const guestAfter = (...args) => applyTap(...args).leg.stops[0].guests[0];
const reasonFor = (...args) => applyTap(...args).reason;

describe('a leg', () => {
  test('starts when tapped, however early', () => {
    const { leg } = applyTap(aLeg(), aTap('start', '01:00'));
    expect(leg).toMatchObject({ state: 'in_progress', startedAt: at('01:00') });
  });

  test.each(['arrive', 'pick_up', 'no_show', 'finish'])('refuses %s before Start', (type) => {
    expect(reasonFor(aLeg(), aTap(type, '08:45'))).toBe('taps.notStarted');
  });

  test('finishes once every guest has a status', () => {
    const { leg } = applyTap(legWith(NO_SHOW), aTap('finish', '09:00'));
    expect(leg).toMatchObject({ state: 'done', finishedAt: at('09:00') });
  });

  test.each(['driver', 'dispatcher'])('is not finished by a %s while a guest waits', (role) => {
    expect(reasonFor(legWith(), aTap('finish', '09:00'), role)).toBe('taps.guestsWaiting');
  });

  test('is not held up by a cancelled guest', () => {
    expect(reasonFor(legWith({ cancelled: true }), aTap('finish', '09:00'))).toBeNull();
  });

  test('takes no work once cancelled', () => {
    const leg = legWith({}, { state: 'cancelled' });
    expect(reasonFor(leg, aTap('pick_up', '08:42'))).toBe('taps.legCancelled');
  });

  test.each(['start', 'pick_up', 'finish'])('accepts a late %s that says nothing new', (type) => {
    const leg = legWith(PICKED_UP, { state: 'done' });
    expect(applyTap(leg, aTap(type, '09:30'))).toEqual({ leg, reason: null });
  });

  test.each([
    [3, 3],
    [1, 2],
    [9, 4],
  ])('at version 4, seen up to 2, records seeing %i as %i', (version, seenVersion) => {
    const leg = aLeg({ version: 4, seenVersion: 2 });
    expect(applyTap(leg, aTap('seen', '08:00', { version })).leg.seenVersion).toBe(seenVersion);
  });
});

describe('Start', () => {
  test.each([
    ['05:41', true],
    ['05:42', false],
  ])('at %s for a pickup at 08:42 deserves a question: %s', (time, isEarly) => {
    expect(isEarlyToStart(aLeg(), at(time))).toBe(isEarly);
  });

  test('can be undone, with any hotel that was passed since', () => {
    const steps = [tapAt('01:00', 'start'), tapAt('01:05', 'arrive'), tapAt('02:00', 'undo_start')];
    const unstarted = {
      state: 'dispatched',
      startedAt: null,
      halts: [],
      stops: [{ arrivedAt: null }],
    };
    expect(after(aLeg(), ...steps)).toMatchObject(unstarted);
  });

  test('undone by dispatch still lets in a pickup that was made without signal', () => {
    const leg = after(legWith(), tapAt('08:45', 'undo_start', { role: 'dispatcher' }));
    expect(guestAfter(leg, aTap('pick_up', '08:42')).status).toBe('picked_up');
  });

  test('cannot be undone once a guest is marked', () => {
    expect(reasonFor(legWith(NO_SHOW), aTap('undo_start', '08:45'))).toBe('taps.guestsMarked');
  });
});

describe('picking up', () => {
  test('boards the whole party, also before its time', () => {
    expect(guestAfter(legWith(), aTap('pick_up', '08:10'))).toMatchObject({
      status: 'picked_up',
      statusAt: at('08:10'),
      statusTapId: 'tap',
      boarded: 2,
    });
  });

  test('can board part of a party', () => {
    expect(guestAfter(legWith(), aTap('pick_up', '08:42', { boarded: 1 })).boarded).toBe(1);
  });

  test.each([
    ['grown', 4],
    ['shrunk', 1],
  ])('boards the two that the driver saw, though the party has since %s', (_, partySize) => {
    const tap = aTap('pick_up', '08:42', { partySize: 2 });
    expect(guestAfter(legWith({ partySize }), tap).boarded).toBe(2);
  });

  test('the rest of a party changes the count without reopening the undo window', () => {
    const leg = legWith({ ...PICKED_UP, boarded: 1 });
    expect(guestAfter(leg, aTap('pick_up', '08:50', { boarded: 2 }))).toMatchObject(PICKED_UP);
  });

  test('does not overrule a count made later', () => {
    const tap = aTap('pick_up', '08:41', { boarded: 1 });
    expect(reasonFor(legWith(PICKED_UP), tap)).toBe('taps.statusChanged');
  });

  test.each([
    ['more than the party', {}, { boarded: 3 }, 'taps.partySmaller'],
    ['a guest who was moved', {}, { guestId: 'moved' }, 'taps.guestMoved'],
    ['a cancelled guest', { cancelled: true }, {}, 'taps.guestCancelled'],
    ['a rebooked guest', { cancelled: true, rebookedAs: 'new' }, {}, 'taps.guestMoved'],
    ['a no-show', NO_SHOW, {}, 'taps.statusChanged'],
  ])('%s is refused', (title, guest, fields, reason) => {
    expect(reasonFor(legWith(guest), aTap('pick_up', '08:45', fields))).toBe(reason);
  });
});

describe('a no-show', () => {
  test('can be marked from the pickup time', () => {
    expect(guestAfter(legWith(), aTap('no_show', '08:42')).status).toBe('no_show');
  });

  test('cannot be marked a second earlier', () => {
    expect(reasonFor(legWith(), aTap('no_show', '08:41:59'))).toBe('taps.tooEarly');
  });

  test.each([
    ['08:41', 'taps.tooEarly'],
    ['08:43', null],
    ['08:45', 'taps.tooEarly'],
  ])('made at %s, and sent after the stop was put off at 08:44, gives %s', (time, reason) => {
    const leg = after(legWith(), putOffAt('08:44', '08:55'));
    expect(reasonFor(leg, aTap('no_show', time))).toBe(reason);
  });

  test.each(['driver', 'dispatcher'])('cannot be marked by a %s before the told time', (role) => {
    const leg = legWith({ told: { pickupTime: at('08:50') } });
    expect(reasonFor(leg, aTap('no_show', '08:45'), role)).toBe('taps.tooEarly');
  });
});

describe('an undo', () => {
  test('within 2 minutes leaves the guest as they were', () => {
    expect(guestAfter(legWith(PICKED_UP), aTap('undo', '08:44'))).toEqual(aGuest());
  });

  test('a second later is refused', () => {
    expect(reasonFor(legWith(PICKED_UP), aTap('undo', '08:44:01'))).toBe('taps.undoTooLate');
  });

  test('lapses if the status has been set again since', () => {
    const leg = legWith({ ...NO_SHOW, statusTapId: 'newer' });
    expect(reasonFor(leg, aTap('undo', '08:43'))).toBe('taps.statusChanged');
  });

  test('leaves nobody waiting on a finished leg', () => {
    const leg = legWith(PICKED_UP, { state: 'done' });
    expect(reasonFor(leg, aTap('undo', '08:43'))).toBe('taps.legDone');
  });

  test('of a no-show whose seats were given away is refused', () => {
    const guests = [aGuest(NO_SHOW), aGuest({ id: 'late', partySize: 7 })];
    const leg = legWith({}, { stops: [aStop({ guests })] });
    expect(reasonFor(leg, aTap('undo', '08:43'))).toBe('taps.noSeats');
  });
});

describe('a dispatcher', () => {
  test('can undo after the 2 minutes', () => {
    expect(guestAfter(legWith(NO_SHOW), aTap('undo', '08:55'), 'dispatcher')).toEqual(
      aGuest({ reopenedTapId: 'mark' }),
    );
  });

  test('corrects a no-show on a finished leg without dating the pickup after the ride', () => {
    const leg = legWith(NO_SHOW, { state: 'done' });
    expect(guestAfter(leg, aTap('pick_up', '12:00'), 'dispatcher')).toMatchObject({
      status: 'picked_up',
      statusAt: at('08:42'),
    });
  });

  test('corrects a head count without moving the time of the pickup', () => {
    const tap = aTap('pick_up', '08:46', { boarded: 1 });
    expect(guestAfter(legWith(PICKED_UP), tap, 'dispatcher')).toMatchObject({
      ...PICKED_UP,
      boarded: 1,
    });
  });

  test('takes back the Start with the mark that caused it', () => {
    const role = 'dispatcher';
    const steps = [
      tapAt('01:00', 'pick_up', { role, id: 'slip' }),
      tapAt('01:01', 'undo', { role, undoes: 'slip' }),
    ];
    expect(after(aLeg(), ...steps).state).toBe('dispatched');
  });

  test('starts a leg by picking someone up', () => {
    expect(applyTap(aLeg(), aTap('pick_up', '08:42'), 'dispatcher').leg.state).toBe('in_progress');
  });
});
