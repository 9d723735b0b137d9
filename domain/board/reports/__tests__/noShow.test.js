import { MINUTE_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { aGuest, aStop, at } from '../../../route/__tests__/samples.js';
import { noShowSummary } from '../noShow.js';
import { anEvent } from './samples.js';

const arrival = anEvent('arrive', '08:39', { stopId: 'stop' });
const marking = anEvent('no_show', '08:48', { guestId: 'guest' });
const guest = aGuest({
  status: 'no_show',
  statusAt: marking.at,
  statusTapId: marking.id,
  told: { pickupTime: at('08:40') },
});
const stop = aStop({ arrivedAt: arrival.at, guests: [guest, aGuest({ id: 'neighbour' })] });

const waitGiven = (events) => noShowSummary({ stop, guest, events }).waitedMs;

test('a summary has the time told, the arrival, the wait and the mark', () => {
  expect(noShowSummary({ stop, guest, events: [marking, arrival] })).toEqual({
    toldTime: at('08:40'),
    plannedTime: at('08:42'),
    arrivedAt: at('08:39'),
    waitedMs: 9 * MINUTE_MS,
    markedAt: at('08:48'),
  });
});

test('boarding others at the same hotel is part of the wait', () => {
  const boarding = anEvent('pick_up', '08:41', { guestId: 'neighbour' });
  expect(waitGiven([arrival, boarding, marking])).toBe(9 * MINUTE_MS);
});

test('a return for other guests leaves the arrival and the wait as they were', () => {
  const comeback = anEvent('arrive', '08:58', { stopId: 'stop' });
  const revisited = { ...stop, arrivedAt: comeback.at };
  const summary = noShowSummary({ stop: revisited, guest, events: [arrival, marking, comeback] });
  expect(summary).toMatchObject({ arrivedAt: at('08:39'), waitedMs: 9 * MINUTE_MS });
});

describe('no wait is claimed', () => {
  test('when no arrival was recorded', () => {
    const summary = noShowSummary({ stop: { ...stop, arrivedAt: null }, guest, events: [marking] });
    expect(summary).toMatchObject({ arrivedAt: null, waitedMs: null });
  });

  test('when dispatch made the mark', () => {
    expect(waitGiven([arrival, { ...marking, actorRole: 'dispatcher' }])).toBeNull();
  });

  test('when the driver made it from the next hotel', () => {
    expect(
      waitGiven([arrival, anEvent('arrive', '08:46', { stopId: 'next' }), marking]),
    ).toBeNull();
  });
});
