import { applyEdits } from '@kerbtime/domain/plan';
import { describe, expect, test } from 'vitest';
import {
  answering,
  COMA,
  EMPTY_RUN,
  guestNamed,
  guestsOf,
  HEADER,
  imported,
  inVans,
  namesByKind,
  reviewOf,
  withGuestSet,
} from './samples.js';

const ANNA = 'R-101;Anna Weber;2;Bringué';
const LUC = 'R-102;Luc Martin;1;Coma';
const SOFIA = 'R-103;Sofia Rossi;3;Coma';
const EVENING = [HEADER, ANNA, LUC, SOFIA];
const MORNING = [
  HEADER,
  'R-104;Rui Tavares;2;Coma',
  'R-103;Sofia Rossi;3;Babot',
  'R-101;Anna Weber;4;Bringué',
  `${LUC};;Cancelled`,
];
const RUN = imported(EMPTY_RUN, EVENING);

const withoutReferences = (lines) => lines.map((line) => line.slice(line.indexOf(';') + 1));

describe.each([
  ['with references', EVENING, MORNING],
  ['without references', withoutReferences(EVENING), withoutReferences(MORNING)],
])('a newer export %s', (_, evening, morning) => {
  const plan = imported(EMPTY_RUN, evening);

  test('shows who was added, changed, moved and cancelled', () => {
    expect(namesByKind(reviewOf(plan, morning))).toEqual({
      added: ['Rui Tavares'],
      changed: ['Anna Weber'],
      moved: ['Sofia Rossi'],
      cancelled: ['Luc Martin'],
    });
  });

  test('applies that to the guests the run has', () => {
    const idOf = (name) => guestNamed(plan, name).id;
    expect(guestsOf(imported(plan, morning))).toMatchObject([
      { id: idOf('Anna Weber'), partySize: 4 },
      { id: idOf('Luc Martin'), cancelled: true },
      { name: 'Rui Tavares', hotelName: 'Hotel Coma' },
      { id: idOf('Sofia Rossi'), hotelName: 'Hotel Babot' },
    ]);
  });

  test('changes nothing when it is imported again', () => {
    const once = imported(plan, morning);
    expect(imported(once, morning)).toEqual(once);
  });

  const shorter = imported(plan, evening.slice(0, -1));

  test('cancels whoever is gone from it', () => {
    expect(guestNamed(shorter, 'Sofia Rossi').cancelled).toBe(true);
  });

  test('restores whoever is back in it', () => {
    expect(imported(shorter, evening)).toEqual(plan);
  });
});

describe('telling bookings apart', () => {
  test('a corrected name under the same reference is a change', () => {
    const review = reviewOf(RUN, [HEADER, ANNA, LUC, SOFIA.replace('Sofia', 'Sophia')]);
    expect(review.byKind.changed).toMatchObject([{ changes: ['name'] }]);
  });

  test('running numbers that shift pair nobody with a stranger', () => {
    const plan = imported(EMPTY_RUN, [HEADER, '1;Anna Weber;2;Coma', '2;Luc Martin;1;Coma']);
    const review = reviewOf(plan, [
      HEADER,
      '1;Rui Tavares;2;Coma',
      '2;Anna Weber;2;Coma',
      '3;Luc Martin;1;Coma',
    ]);
    expect(namesByKind(review)).toEqual({
      added: ['Rui Tavares'],
      unchanged: ['Anna Weber', 'Luc Martin'],
    });
  });

  test('a second booking under the same name is added', () => {
    const review = reviewOf(RUN, [...EVENING, ANNA.replace('101', '105')]);
    expect(namesByKind(review).added).toEqual(['Anna Weber']);
  });

  test('a namesake with another hotel and phone is asked about', () => {
    const plan = imported(EMPTY_RUN, [HEADER, ';Lee;2;Coma;+376 312 345', ';Kim;1;Coma']);
    const review = reviewOf(plan, [HEADER, ';Lee;2;Babot;+376 398 765', ';Kim;1;Coma']);
    expect(namesByKind(review)).toEqual({ question: ['Lee'], unchanged: ['Kim'] });
  });

  test('a pasted part of the list cancels nobody', () => {
    const review = reviewOf(RUN, ['Hotel Coma - Luc Martin x2', 'Hotel Coma - Sofia Rossi x4']);
    expect(namesByKind(review)).toEqual({
      changed: ['Luc Martin', 'Sofia Rossi'],
      missing: ['Anna Weber'],
    });
  });

  test('a paste erases nothing that it does not mention', () => {
    const plan = imported(RUN, ['Hotel Coma - Luc Martin x2'], answering(1, { isSame: true }));
    expect(guestNamed(plan, 'Luc Martin')).toMatchObject({ partySize: 2, reference: 'R-102' });
  });

  test('a guest changed by a paste still follows their export', () => {
    const plan = imported(RUN, ['Hotel Coma - Luc Martin x2'], answering(1, { isSame: true }));
    expect(namesByKind(reviewOf(plan, [HEADER, ANNA, SOFIA])).cancelled).toEqual(['Luc Martin']);
  });

  test('an export of only the latest changes cancels nobody', () => {
    const review = reviewOf(RUN, [HEADER, 'R-101;Anna Weber;4;Bringué']);
    expect(namesByKind(review).missing).toEqual(['Luc Martin', 'Sofia Rossi']);
  });
});

describe('guests from other sources', () => {
  const guest = { id: 'typed', name: 'Rui Tavares', partySize: 2 };
  const plan = applyEdits(RUN, [{ type: 'addGuest', stopId: RUN.stops[1].id, guest }]);
  const larger = [...EVENING, 'R-104;Rui Tavares;5;Coma'];
  const sizesOfRui = (run) =>
    guestsOf(run)
      .filter(({ name }) => name === guest.name)
      .map((each) => each.partySize);

  test('are left alone by another agency’s list in the same layout', () => {
    const review = reviewOf(plan, [HEADER, 'R-101;Marta Gil;2;Coma']);
    expect(namesByKind(review)).toEqual({ added: ['Marta Gil'] });
  });

  test('are not doubled when a list has them too', () => {
    const review = reviewOf(plan, [...EVENING, 'R-104;TAVARES, Rui;2;Coma']);
    expect(review.byKind.leftOut).toMatchObject([{ reason: 'alreadyInRun' }]);
  });

  test('are asked about when the list says something else of them', () => {
    expect(reviewOf(plan, larger).byKind.question).toMatchObject([
      { problems: ['possibleDuplicate'] },
    ]);
  });

  test.each([
    [true, [5]],
    [false, [2, 5]],
  ])('the answer “same guest: %s” holds for the next export too', (isSame, sizes) => {
    const answered = imported(plan, larger, answering(5, { isSame }));
    expect(sizesOfRui(answered)).toEqual(sizes);
    expect(reviewOf(answered, larger).byKind.unchanged).toHaveLength(4);
  });
});

describe('the dispatcher’s own changes', () => {
  test('stand where the list says what it said before', () => {
    const plan = withGuestSet(RUN, 'Anna Weber', { name: 'Dr Weber', phone: '+376312345' });
    expect(guestNamed(imported(plan, MORNING), 'Dr Weber')).toMatchObject({
      phone: '+376312345',
      partySize: 4,
    });
  });

  test('keep a cancelled guest cancelled', () => {
    const plan = withGuestSet(RUN, 'Anna Weber', { cancelled: true });
    expect(reviewOf(plan, EVENING).byKind.leftOut).toMatchObject([{ reason: 'cancelledHere' }]);
  });

  const choir = (size) => [HEADER, `R-101;Choir;${size};TBC`];
  const divided = imported(
    EMPTY_RUN,
    choir(24),
    answering(2, { values: { parts: [12, 12], place: COMA } }),
  );

  test('are not asked for twice', () => {
    expect(namesByKind(reviewOf(divided, choir(24)))).toEqual({ unchanged: ['Choir'] });
  });

  test('to a party that has since grown are asked for again', () => {
    expect(reviewOf(divided, choir(26)).byKind.question).toHaveLength(1);
  });

  test('can make one party of a divided one that has shrunk', () => {
    const plan = imported(divided, choir(18), answering(2, { values: { parts: [18] } }));
    expect(guestsOf(plan)).toMatchObject([{ name: 'Choir', partySize: 18 }, { cancelled: true }]);
  });
});

describe('on a dispatched run', () => {
  const oneVan = inVans(RUN, [1, 1]);
  const hotelsOf = (plan) => plan.stops.map((stop) => stop.placeId);

  test('a new hotel goes where it is least out of the way', () => {
    const plan = imported(oneVan, [...EVENING, 'R-104;Rui Tavares;2;Babot']);
    expect(hotelsOf(plan)).toEqual(['bringue', 'babot', 'coma']);
  });

  test('a new guest goes to a vehicle with seats', () => {
    const plan = imported(inVans(RUN, [1, 2]), [...EVENING, 'R-104;Rui Tavares;5;Coma']);
    expect(guestNamed(plan, 'Rui Tavares').legId).toBe('leg-1');
  });

  test('a new hotel for which no vehicle has seats is left without one', () => {
    const plan = imported(oneVan, [...EVENING, 'R-104;Rui Tavares;5;Babot']);
    expect(guestNamed(plan, 'Rui Tavares').legId).toBeNull();
  });

  const underWay = withGuestSet(oneVan, 'Anna Weber', { status: 'picked_up' });

  test('a hotel that the vehicle has left is called at again', () => {
    const plan = imported(underWay, [...EVENING, 'R-104;Rui Tavares;2;Bringué']);
    expect(hotelsOf(plan)).toEqual(['bringue', 'bringue', 'coma']);
  });

  test.each([
    ['cancelled', [`${ANNA};;Cancelled`]],
    ['moved', [ANNA.replace('Bringué', 'Babot')]],
    ['dropped', []],
  ])('a guest on board is not %s', (_, rows) => {
    expect(imported(underWay, [HEADER, ...rows, LUC, SOFIA])).toEqual(underWay);
  });
});
