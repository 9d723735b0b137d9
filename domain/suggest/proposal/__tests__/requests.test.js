import { describe, expect, test } from 'vitest';
import {
  aDispatchedPlan,
  aDraft,
  edited,
  hotel,
  marked,
  timed,
  told,
} from '../../../plan/__tests__/samples.js';
import { aReturn } from '../../../plan/rides/__tests__/samples.js';
import {
  bestOrderRequest,
  dayRequest,
  plansToPlan,
  suggestionObstacle,
  suggestionRequest,
} from '../requests.js';
import { planDaySchema } from '../schemas.js';

const withoutGuestA = (plan) => edited(plan, { type: 'cancelGuest', guestId: 'guest-a' });

describe('a suggestion', () => {
  test('is offered for a dispatched run that has not set off', () => {
    expect(suggestionObstacle(aDispatchedPlan())).toBeNull();
  });

  test('is not offered once a stop has been visited', () => {
    const plan = marked(aDispatchedPlan(), 'guest-a', 'no_show');
    expect(suggestionObstacle(plan).reason).toBe('suggest.underWay');
  });

  test('is not offered when every guest has cancelled', () => {
    const plan = withoutGuestA(aDraft([hotel('a')]));
    expect(suggestionObstacle(plan).reason).toBe('plans.stopAndGuestRequired');
  });
});

test('a cancelled guest needs no seat', () => {
  const { routes } = suggestionRequest(withoutGuestA(aDraft([hotel('a'), hotel('b')])));
  expect(routes[0].stops.flatMap((stop) => stop.parties)).toMatchObject([
    { id: 'guest-b', seats: 2 },
  ]);
});

describe('a promised time', () => {
  const guests = [{ id: 'weber', promisedTime: '08:15' }, { id: 'rossi' }];
  const plan = timed(aDraft([hotel('a', { guests })]));
  const promisesOf = (asked) =>
    suggestionRequest(asked).routes[0].stops[0].parties.map((party) => party.promisedTime);

  test('also goes for the others at the hotel', () => {
    expect(promisesOf(plan)).toEqual(['08:15', '08:15']);
  });

  test('no longer counts once a message has given a time', () => {
    expect(promisesOf(told(plan, 'weber'))).toEqual([null, null]);
  });
});

describe('the best order', () => {
  test('is asked only of the stops that are not visited', () => {
    const { stops } = bestOrderRequest(marked(aDispatchedPlan(), 'guest-a', 'picked_up'), 'north');
    expect(stops.map(({ id }) => id)).toEqual(['b', 'c']);
  });

  test('is not asked of a single stop', () => {
    expect(bestOrderRequest(aDispatchedPlan(), 'south')).toBeNull();
  });
});

test('Plan the day takes a return after midnight, and no other run of the next day', () => {
  const pickup = aDraft();
  const back = aReturn(pickup, { meetingTime: '00:30' });
  const plans = plansToPlan([back, { ...pickup, id: 'next', date: back.date }, pickup], {
    date: pickup.date,
    company: { timezone: 'Europe/Andorra' },
    now: 0,
  });
  const { runs } = planDaySchema.parse(dayRequest(plans));
  expect(runs.map(({ runId }) => runId)).toEqual(['run', 'back']);
});
