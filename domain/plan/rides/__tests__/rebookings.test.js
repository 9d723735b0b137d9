import { dayEdits } from '@kerbtime/domain/import/merge';
import { describe, expect, test } from 'vitest';
import {
  ANNA,
  EVA,
  imported,
  LUC,
  NEW_OFFICE,
  reviewOf,
  row,
  saved,
  WALK,
} from '../../../import/merge/day/__tests__/samples.js';
import { edited, FLEET } from '../../__tests__/samples.js';
import { withRebookings } from '../rebookings.js';
import { returnMove } from '../returns.js';
import { ridesIn } from '../roundTrip.js';
import { aSavedReturn, planMadeBy, rideNamed } from './samples.js';

const rebookedIn = (plans) =>
  ridesIn(plans)
    .filter(({ guest }) => guest.rebookedAs)
    .map(({ plan, guest }) => `${guest.name} ${plan.meetingTime}`);

describe('a newer export', () => {
  const SPA = { 'Return time': '17:00' };
  const HIKE = { ...WALK, 'Return time': '18:00' };
  const OTHERS = [row(LUC, SPA), row(EVA, HIKE)];
  const drafted = imported(NEW_OFFICE, [row(ANNA, SPA), ...OTHERS]);

  function afterImport(office, ...annasRows) {
    const review = reviewOf(office, [...annasRows, ...OTHERS]);
    const work = { ...office, review, company: { id: 'ours' }, vehicles: [], importId: 'newer' };
    return { ...office, plans: withRebookings(dayEdits(work), office.plans).map(planMadeBy) };
  }

  test.each([
    ['tour', saved(drafted), HIKE],
    ['day', saved(drafted), { ...SPA, Date: '2027-03-17' }],
    ['tour before anything is saved', drafted, HIKE],
  ])('rebooks both rides of a booking that changes its %s', (_, office, cells) => {
    const { plans } = afterImport(office, row(ANNA, cells));
    expect(rebookedIn(plans)).toEqual([`${ANNA} 09:00`, `${ANNA} 17:00`]);
  });

  test('rebooks them although the name is respelt', () => {
    const { plans } = afterImport(saved(drafted), { ...row(ANNA, HIKE), Name: 'Anne Weber' });
    expect(rebookedIn(plans)).toHaveLength(2);
  });

  test('leaves the ride home cancelled if the new tour has none', () => {
    const { plans } = afterImport(saved(drafted), row(ANNA, { Product: 'Ski' }));
    expect(rebookedIn(plans)).toEqual([`${ANNA} 09:00`]);
  });

  test('leaves a booking cancelled that is gone from the list', () => {
    expect(rebookedIn(afterImport(saved(drafted), row('Ben Okafor', HIKE)).plans)).toEqual([]);
  });
});

describe('a guest who takes a later return', () => {
  const late = aSavedReturn({ id: 'late', meetingTime: '19:00', brings: () => false });
  const ride = rideNamed(aSavedReturn(), 'Guest A');
  const [early] = returnMove(ride, late, FLEET.vehicles).map(planMadeBy);

  test('is rebooked on the first', () => {
    expect(rebookedIn([early])).toEqual(['Guest A 17:00']);
  });

  test('is not once they are restored there', () => {
    const restore = { type: 'updateGuest', guestId: ride.guest.id, changes: { cancelled: false } };
    expect(rebookedIn([edited(early, restore)])).toEqual([]);
  });
});
