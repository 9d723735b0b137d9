import { describe, expect, test } from 'vitest';
import { guestNamed, namesByKind } from '../../__tests__/samples.js';
import {
  ANNA,
  EVA,
  imported,
  LUC,
  NEW_OFFICE,
  outline,
  reviewOf,
  row,
  saved,
  WALK,
  withEdits,
} from './samples.js';

const DAY = [row(ANNA), row(LUC), row(EVA, WALK)];
const originOf = (plan, name) => ({ runId: plan.id, guestId: guestNamed(plan, name).id });

describe('a first export', () => {
  test('makes a run for each tour, day and time', () => {
    const more = [
      row('Tom Gil', { 'Start time': '15:00' }),
      row('Rui Smit', { Date: '2027-03-17' }),
    ];
    expect(outline(imported(NEW_OFFICE, [...DAY, ...more]))).toEqual([
      '16 09:00 Spa: Anna Weber, Luc Martin',
      '16 11:00 Walk: Eva Puig',
      '16 15:00 Spa: Tom Gil',
      '17 09:00 Spa: Rui Smit',
    ]);
  });

  test('makes no run whose time has passed', () => {
    const office = imported(NEW_OFFICE, [row(ANNA, { Date: '2027-03-15' }), row(LUC)]);
    expect(outline(office)).toEqual(['16 09:00 Spa: Luc Martin']);
  });

  test('makes no run that is unticked', () => {
    const [spa] = reviewOf(NEW_OFFICE, DAY).runs;
    const office = imported(NEW_OFFICE, DAY, { runs: { [spa.key]: false } });
    expect(outline(office)).toEqual(['16 11:00 Walk: Eva Puig']);
  });

  test('makes no run of cancelled bookings', () => {
    expect(imported(NEW_OFFICE, [row(ANNA, { Status: 'Cancelled' })]).plans).toEqual([]);
  });

  test('gives no link to someone who only has the same name and hotel', () => {
    const unnumbered = { Reference: undefined };
    const { plans } = imported(NEW_OFFICE, [
      row(ANNA, unnumbered),
      row(ANNA, { ...WALK, ...unnumbered }),
    ]);
    expect(guestNamed(plans[1], ANNA).copyOf).toBeNull();
  });

  test('gives two dispatchers the same runs', () => {
    const ids = () => imported(NEW_OFFICE, DAY).plans.map(({ id }) => id);
    expect(ids()).toEqual(ids());
  });

  test('is refused with more than a hundred runs', () => {
    const rows = Array.from({ length: 101 }, (_, at) => row(ANNA, { Product: `Tour ${at}` }));
    expect(reviewOf(NEW_OFFICE, rows).excess.reason).toBe('imports.tooManyRuns');
  });
});

describe('a newer export', () => {
  const office = saved(imported(NEW_OFFICE, DAY));
  const [spa] = office.plans;

  test('changes nothing if it is the same', () => {
    expect(imported(office, DAY)).toEqual(office);
  });

  test('updates every run', () => {
    const review = reviewOf(office, [
      row(ANNA, { Pax: 3 }),
      row(EVA, { ...WALK, Pickup: 'Hotel Coma' }),
    ]);
    expect(namesByKind(review)).toEqual({ cancelled: [LUC], moved: [EVA], changed: [ANNA] });
  });

  test.each([
    ['tour', WALK, 1],
    ['day', { Date: '2027-03-18' }, 2],
  ])('moves a booking that changed %s, with its link', (_, cells, index) => {
    const { plans } = imported(office, [row(ANNA), row(LUC, cells), row(EVA, WALK)]);
    expect(guestNamed(plans[0], LUC).cancelled).toBe(true);
    expect(guestNamed(plans[index], LUC).copyOf).toMatchObject(originOf(spa, LUC));
  });

  test('shows a booking that changed tour as rebooked', () => {
    const review = reviewOf(office, [row(ANNA), row(LUC, WALK), row(EVA, WALK)]);
    expect(namesByKind(review)).toEqual({ rebooked: [LUC], added: [LUC], unchanged: [ANNA, EVA] });
  });

  test('shows it as cancelled if its new run is unticked', () => {
    const rows = [row(ANNA), row(LUC, WALK), row(EVA, WALK)];
    const [, walk] = reviewOf(office, rows).runs;
    const review = reviewOf(office, rows, { runs: { [walk.key]: false } });
    expect(namesByKind(review).cancelled).toEqual([LUC]);
  });

  test('keeps the link of a booking that is respelt as it moves', () => {
    const respelt = row(LUC, { ...WALK, Name: 'M. Luc Martin' });
    const { plans } = imported(office, [row(ANNA), respelt, row(EVA, WALK)]);
    expect(guestNamed(plans[1], respelt.Name).copyOf).toMatchObject(originOf(spa, LUC));
  });

  test('keeps the dispatcher’s corrections of a booking that moves', () => {
    const correction = {
      type: 'updateGuest',
      guestId: guestNamed(spa, LUC).id,
      changes: { partySize: 5 },
    };
    const { plans } = imported(withEdits(office, 0, correction), [
      row(ANNA),
      row(LUC, WALK),
      row(EVA, WALK),
    ]);
    expect(guestNamed(plans[1], LUC).partySize).toBe(5);
  });

  test('asks about a booking that it has on a later day, if it lacks the earlier day', () => {
    const { byKind } = reviewOf(office, [row(LUC, { Date: '2027-03-18' })]);
    expect(byKind.question).toMatchObject([{ problems: ['otherTour'], plans: [spa] }]);
  });

  test('leaves the days that it does not cover alone', () => {
    const review = reviewOf(office, [row('Tom Gil', { Date: '2027-03-17' })]);
    expect(namesByKind(review)).toEqual({ added: ['Tom Gil'] });
  });

  test('leaves other tours alone if it is a small part of the export', () => {
    expect(namesByKind(reviewOf(office, [row(EVA, WALK)]))).toEqual({ unchanged: [EVA] });
  });

  test('cancels a saved run that it empties', () => {
    expect(outline(imported(office, [row(ANNA), row(LUC)]))[1]).toBe('16 11:00 Walk: cancelled');
  });

  test('drops an unsaved run that it empties', () => {
    const after = imported(imported(NEW_OFFICE, DAY), [row(ANNA), row(LUC), row(EVA)]);
    expect(after.plans).toHaveLength(1);
    expect(guestNamed(after.plans[0], EVA).copyOf).toBeNull();
  });

  test('moves a run whose start time changed', () => {
    const later = { 'Start time': '09:30' };
    const { plans } = imported(office, [row(ANNA, later), row(LUC, later), row(EVA, WALK)]);
    expect(plans).toMatchObject([{ id: spa.id, meetingTime: '09:30' }, { name: 'Walk' }]);
  });

  test('keeps a time that the dispatcher moved', () => {
    const moved = withEdits(office, 0, { type: 'setDetails', details: { meetingTime: '10:00' } });
    expect(imported(moved, DAY)).toEqual(moved);
  });

  test('does not bring back a run that was called off', () => {
    const calledOff = withEdits(office, 1, { type: 'cancelRun' });
    expect(imported(calledOff, DAY)).toEqual(calledOff);
  });
});

describe('a booking for several days', () => {
  const until = (day) => ({ 'End date': `2027-03-${day}` });
  const WEEK = [row(ANNA, until(18)), row(LUC, until(17))];
  const office = imported(NEW_OFFICE, WEEK);

  test('joins each of them', () => {
    expect(outline(office)).toEqual([
      '16 09:00 Spa: Anna Weber, Luc Martin',
      '17 09:00 Spa: Anna Weber, Luc Martin',
      '18 09:00 Spa: Anna Weber',
    ]);
  });

  test('shares the first day’s link', () => {
    const origin = originOf(office.plans[0], ANNA);
    expect(office.plans.map((plan) => guestNamed(plan, ANNA).copyOf)).toMatchObject([
      null,
      origin,
      origin,
    ]);
  });

  test('is one line of the review', () => {
    expect(namesByKind(reviewOf(NEW_OFFICE, WEEK))).toEqual({ added: [ANNA, LUC] });
  });

  test('leaves the days by which it is shortened', () => {
    const after = imported(office, [row(ANNA, until(18)), row(LUC, until(16))]);
    expect(outline(after)[1]).toBe('17 09:00 Spa: Anna Weber');
  });

  test('keeps an e-mail address that only another list has a column for', () => {
    const withAddress = imported(office, [row(ANNA, { Email: 'anna@example.com' }), row(LUC)]);
    const [first] = imported(imported(withAddress, WEEK), WEEK).plans;
    expect(guestNamed(first, ANNA).email).toBe('anna@example.com');
  });

  test('keeps its later days when a list of one day has it too', () => {
    expect(outline(imported(office, [row(ANNA), row(LUC)]))).toEqual(outline(office));
  });
});
