import { describe, expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { legTimeline, replanChanges } from '../timeline.js';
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

test('the first save reads as the dispatch', () => {
  const [event] = legTimeline([anEvent('plan_saved', '07:00', { version: 1 })], []);
  expect(event.type).toBe('dispatched');
});

describe('a re-plan’s event', () => {
  const withAnna = (fields) => ({ stops: [aStop({ guests: [aGuest(fields)] })] });
  const storedFor = (fields) => replanChanges(aLeg(), aLeg(fields));

  test.each([
    ['cancelled', { state: 'cancelled' }],
    ['driver', { driverId: 'other' }],
    ['vehicle', { vehicle: { plate: 'B 7' } }],
    ['guestCancelled', withAnna({ cancelled: true })],
    ['guestRemoved', { stops: [] }],
    ['guestRemoved', withAnna({ cancelled: true, rebookedAs: 'new' })],
    ['details', withAnna({ lang: 'de' })],
  ])('holds a change of the kind %s', (kind, fields) => {
    expect(storedFor(fields).map((change) => change.kind)).toContain(kind);
  });

  test('holds no guest’s name, old or new', () => {
    expect(JSON.stringify(storedFor(withAnna({ name: 'Anna Rossi' })))).not.toContain('Anna');
  });

  test('holds no driver’s id', () => {
    expect(storedFor({ driverId: 'other' })).toEqual([{ kind: 'driver' }]);
  });

  test('is read with the name that its guest has now', () => {
    const changes = storedFor(withAnna({ partySize: 4 }));
    const erased = aLeg(withAnna({ name: '#1' }));
    const [event] = legTimeline([anEvent('plan_saved', '08:00', { changes })], [erased]);
    expect(event.changes).toMatchObject([{ kind: 'partySize', name: '#1', people: 4 }]);
  });
});
