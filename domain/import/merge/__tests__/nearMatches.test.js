import { describe, expect, test } from 'vitest';
import {
  answering,
  EMPTY_RUN,
  guestNamed,
  guestsOf,
  HEADER,
  imported,
  namesByKind,
  reviewOf,
} from './samples.js';

const OTHERS = [HEADER, 'R-102;Luc Martin;1;Coma', 'R-103;Sofia Rossi;3;Coma'];
const ANNA = 'R-101;Anna Weber;2;Babot';

describe.each([
  ['a respelt name', [...OTHERS, ';Anna Weber;2;Babot'], [';Mevr. Anna Webber;4;Babot']],
  ['another alphabet', [...OTHERS, ';Анна Вебер;4;Babot'], [';Anna Weber;4;Babot']],
  ['a rebooking', [...OTHERS, ANNA], [`${ANNA};;Cancelled`, 'R-109;Anna Weber;4;Babot']],
  ['a new reference', [...OTHERS, ANNA], ['R-109;Anna Weber;4;Babot']],
  ['an amended row', [...OTHERS, ANNA], [ANNA, 'R-101;Anna Weber;4;Babot']],
  ['an amended row, respelt', [...OTHERS, ANNA], [ANNA, 'R-101;Anna Webber;4;Babot']],
  ['a chat in another alphabet', ['Hotel Babot - Вебер x4'], ['R-101;Anna Weber;4;Babot']],
  [
    'another alphabet, same reference',
    ['Hotel Babot - Вебер x2 #48213'],
    ['48213;Anna Weber;4;Babot'],
  ],
  ['a guest from a chat', ['Hotel Babot - Weber x2'], ['R-101;Anna Weber;4;Babot']],
  ['a family from a chat', ['Hotel Babot - Kowalscy x2'], ['R-101;Jan Kowalski;4;Babot']],
])('%s', (_, earlier, rows) => {
  const plan = imported(EMPTY_RUN, earlier);
  const newer = [...OTHERS, ...rows];
  const atBabot = (run) => guestsOf(run).filter(({ hotelName }) => hotelName === 'Hotel Babot');
  const confirmed = imported(plan, newer, answering(newer.length, { isSame: true }));

  test('is asked about', () => {
    expect(reviewOf(plan, newer).byKind.question).toHaveLength(1);
  });

  test('leaves the guest alone until it is answered', () => {
    expect(atBabot(imported(plan, newer))).toEqual(atBabot(plan));
  });

  test('stays the same guest once the dispatcher says so', () => {
    expect(atBabot(confirmed)).toMatchObject([
      { id: atBabot(plan)[0].id, partySize: 4, cancelled: false },
    ]);
  });

  test.each([true, false])('is not asked about again after the answer %s', (isSame) => {
    const answered = imported(plan, newer, answering(newer.length, { isSame }));
    expect(reviewOf(answered, newer).byKind.question).toEqual([]);
  });
});

test('a row that a later one cancels does not ride unasked', () => {
  expect(imported(EMPTY_RUN, [HEADER, ANNA, `${ANNA};;Cancelled`]).stops).toEqual([]);
});

test.each([
  ['above the old one', ANNA, ['R-101;Anna Weber;4;Babot', ANNA]],
  ['with another hotel', ';Ann;2;Babot;312 345', [';Ann;2;Babot;312 345', ';Ann;2;Coma;312 345']],
])('an amended row %s is asked about', (_, earlier, rows) => {
  const review = reviewOf(imported(EMPTY_RUN, [HEADER, earlier]), [HEADER, ...rows]);
  expect(review.byKind.question).toMatchObject([{ problems: ['amended'] }]);
});

test('relatives under one reference are not asked about', () => {
  const review = reviewOf(EMPTY_RUN, [HEADER, ANNA, 'R-101;Paul Weber;1;Babot']);
  expect(namesByKind(review)).toEqual({ added: ['Anna Weber', 'Paul Weber'] });
});

test('a name in another alphabet is asked about for its phone alone', () => {
  const plan = imported(EMPTY_RUN, ['Hotel Coma - Вебер x3 +376 312 345']);
  expect(reviewOf(plan, [HEADER, `${ANNA};312 345`]).byKind.question).toMatchObject([
    { problems: ['possibleDuplicate'] },
  ]);
});

test('a stranger who takes the place of a guest is not asked about', () => {
  const review = reviewOf(imported(EMPTY_RUN, [...OTHERS, ANNA]), [
    ...OTHERS,
    'R-109;Rui Tavares;2;Babot',
  ]);
  expect(namesByKind(review)).toMatchObject({ added: ['Rui Tavares'], cancelled: ['Anna Weber'] });
});

describe('a booking whose tour is renamed', () => {
  const listed = (tour) => [
    'Reference;Name;Pax;Hotel;Tour',
    `${ANNA};${tour}`,
    'R-102;Luc Martin;1;Coma;Spa',
    'R-103;Sofia Rossi;3;Coma;Spa and lunch',
  ];
  const plan = imported(EMPTY_RUN, listed('Spa'), { tourKeys: ['/spa'] });
  const renamed = listed('Spa and lunch');

  test('is asked about', () => {
    expect(reviewOf(plan, renamed).byKind.question).toMatchObject([{ problems: ['otherTour'] }]);
  });

  test('is asked about though its name is respelt too', () => {
    const respelt = renamed.map((line) => line.replace('Anna', 'Frau Anna'));
    expect(reviewOf(plan, respelt).byKind.question).toMatchObject([{ problems: ['otherTour'] }]);
  });

  test('can stay for good, without bringing the rest of that tour', () => {
    const kept = imported(plan, renamed, answering(2, { isSame: true }));
    expect(namesByKind(reviewOf(kept, renamed))).toEqual({
      unchanged: ['Luc Martin', 'Anna Weber'],
      leftOut: ['Sofia Rossi'],
    });
  });

  test('is cancelled if it has left the run', () => {
    const left = imported(plan, renamed, answering(2, { isSame: false }));
    expect(guestNamed(left, 'Anna Weber').cancelled).toBe(true);
  });
});
