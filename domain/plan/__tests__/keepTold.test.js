import { expect, test } from 'vitest';
import { keepToldEdits } from '../keepTold.js';
import { toldChanges } from '../told.js';
import { aDispatchedPlan, edited, hotel, timed, told } from './samples.js';

const pin = (stopId, time) => ({ type: 'pinStop', stopId, time });
const moveGuest = (guestId, stopId) => ({ type: 'moveGuest', guestId, stopId });
const resize = (guestId, partySize) => ({ type: 'updateGuest', guestId, changes: { partySize } });
const meetAt = (meetingTime) => ({ type: 'setDetails', details: { meetingTime } });

// The guests of a, b and c were told 08:21, 08:34 and 08:47.
const saved = ['guest-a', 'guest-b', 'guest-c'].reduce(told, aDispatchedPlan());

/** The guests whose time or place is still changed after "Keep told times". */
function movedDespiteKeeping(...edits) {
  const changed = timed(edited(saved, ...edits));
  const kept = timed(edited(changed, ...keepToldEdits(changed, saved)));
  return toldChanges(kept, saved).map(({ guest }) => guest.id);
}

test('a guest who is moved to an earlier hotel does not move those who were there', () => {
  expect(movedDespiteKeeping(moveGuest('guest-c', 'a'))).toEqual(['guest-c']);
});

test('nor does a larger party that is moved to a later hotel', () => {
  expect(movedDespiteKeeping(resize('guest-a', 4), moveGuest('guest-a', 'c'))).toEqual(['guest-a']);
});

test('everyone keeps their time when the meeting is put off', () => {
  expect(movedDespiteKeeping(meetAt('09:30'))).toEqual([]);
});

const stopBeforeC = { type: 'addStop', stop: hotel('e', { legId: 'north' }), index: 2 };

test('one party is moved rather than the two before it', () => {
  expect(movedDespiteKeeping(meetAt('09:30'), stopBeforeC)).toEqual(['guest-c']);
});

test('two small parties are moved rather than a larger one', () => {
  expect(movedDespiteKeeping(meetAt('09:30'), stopBeforeC, resize('guest-c', 5))).toEqual([
    'guest-a',
    'guest-b',
  ]);
});

test('no told time is kept that a pin of the dispatcher’s rules out', () => {
  const changed = timed(edited(saved, meetAt('09:30'), pin('a', '08:40')));
  expect(keepToldEdits(changed, saved)).toEqual([]);
});
