import { describe, expect, test } from 'vitest';
import { needsCompute } from '../routes.js';
import { legManifests } from '../storage/documents.js';
import { planWarnings } from '../warnings.js';
import {
  aDispatchedPlan,
  aDraft,
  asDropoff,
  clocksOf,
  edited,
  reasonsOf,
  settle,
  timed,
} from './samples.js';

const pin = (stopId, time) => ({ type: 'pinStop', stopId, time });
const dropoffWith = (...edits) => timed(edited(asDropoff(aDraft()), ...edits));

describe('a dropoff', () => {
  test('counts on from the leaving time', () => {
    expect(clocksOf(dropoffWith().stops)).toEqual(['09:10', '09:23', '09:36']);
  });

  test('counts on from a pin', () => {
    const plan = dropoffWith(pin('b', '09:30'));
    expect(clocksOf(plan.stops)).toEqual(['09:10', '09:30', '09:43']);
    expect(planWarnings(plan)).toEqual([]);
  });

  test('warns of a pin that the drive from the meeting point cannot make', () => {
    expect(planWarnings(dropoffWith(pin('b', '09:20')))).toMatchObject([
      { reason: 'plans.pinTooLate', params: { minutes: 3, context: 'dropoff' } },
    ]);
  });

  test('warns of a pin that an earlier pin leaves no time for', () => {
    expect(planWarnings(dropoffWith(pin('a', '09:30'), pin('b', '09:35')))).toMatchObject([
      { reason: 'plans.pinTooTight', params: { name: 'Hotel B', minutes: 8 } },
    ]);
  });

  test('is flagged when it takes over six hours', () => {
    const plan = timed(asDropoff(aDraft()), { seconds: 7200 });
    expect(reasonsOf(planWarnings(plan))).toEqual(['plans.startsEarly']);
  });

  test('tells its legs the direction', () => {
    const [leg] = legManifests(aDispatchedPlan({ direction: 'dropoff' }));
    expect(leg.direction).toBe('dropoff');
  });
});

describe('turning a run round', () => {
  test('outdates its times', () => {
    expect(needsCompute(asDropoff(timed(aDraft())))).toBe(true);
  });

  test('clears its pins', () => {
    expect(asDropoff(edited(aDraft(), pin('a', '08:00'))).stops[0].pinnedTime).toBeNull();
  });

  test('is left out of a draft once the run is dispatched', () => {
    expect(asDropoff(aDispatchedPlan()).direction).toBe('pickup');
  });

  test('is refused by the server once the run is dispatched', () => {
    const stored = aDispatchedPlan();
    expect(() => settle(stored, { ...stored, direction: 'dropoff' })).toThrow('directionFixed');
  });
});
