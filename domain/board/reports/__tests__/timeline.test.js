import { expect, test } from 'vitest';
import { aLeg, at } from '../../../route/__tests__/samples.js';
import { legTimeline } from '../timeline.js';
import { anEvent } from './samples.js';

test('a tap made without signal is placed when it was made', () => {
  const events = [
    anEvent('plan_saved', '08:45'),
    anEvent('pick_up', '08:43', { receivedAt: at('08:58') }),
  ];
  expect(legTimeline(events, []).map((event) => event.type)).toEqual(['pick_up', 'plan_saved']);
});

test('a guest who has since moved to another vehicle is still named', () => {
  const legs = [aLeg({ stops: [] }), aLeg({ id: 'other' })];
  const [event] = legTimeline([anEvent('no_show', '08:47', { guestId: 'guest' })], legs);
  expect(event.guest.name).toBe('Anna Weber');
});

test('an event at a stop that is gone stays, without the stop', () => {
  const events = [anEvent('arrive', '08:40', { stopId: 'gone' })];
  expect(legTimeline(events, [aLeg()])).toMatchObject([{ type: 'arrive', stop: null }]);
});

test('taps sent together read in the order that they are done', () => {
  const events = ['finish', 'pick_up', 'arrive', 'start'].map((type) => anEvent(type, '09:30'));
  expect(legTimeline(events, []).map((event) => event.type)).toEqual([
    'start',
    'arrive',
    'pick_up',
    'finish',
  ]);
});
