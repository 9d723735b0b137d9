import { stopFieldsOf } from '@kerbtime/domain/company';
import { applyEdits, saveRunSchema } from '@kerbtime/domain/plan';
import { describe, expect, test } from 'vitest';
import { dividedFurther } from '../parties.js';
import { NO_IMPORT_CHOICES, reviewImport } from '../review.js';
import { correctionSchema } from '../schemas.js';
import {
  answering,
  BABOT,
  COMA,
  EMPTY_RUN,
  guestNamed,
  guestsOf,
  HEADER,
  imported,
  namesByKind,
  reviewOf,
  withGuestSet,
} from './samples.js';

const ANNA = 'R-101;Anna Weber;2;Hotel Babot';
const reasonsIn = (review) => review.byKind.leftOut.map((entry) => entry.reason);

describe('a first import', () => {
  test('groups guests into one stop a hotel, however it is spelled', () => {
    const plan = imported(EMPTY_RUN, [
      HEADER,
      'R-102;Luc Martin;1;BRINGUE',
      ANNA,
      'R-103;Sofia Rossi;3;Hôtel Bringué',
    ]);
    expect(plan.stops.map((stop) => [stop.placeId, stop.guests.length])).toEqual([
      ['bringue', 2],
      ['babot', 1],
    ]);
  });

  test('puts each flat at the coordinates that the list gives', () => {
    const plan = imported(EMPTY_RUN, [
      'Name;Pax;Hotel;GPS',
      'Anna Weber;2;Les Flors;42.53, 1.52',
      'Luc Martin;1;Les Flors;42.56, 1.53',
    ]);
    expect(plan.stops).toMatchObject([{ lat: 42.53 }, { lat: 42.56 }]);
  });

  test('fills the empty stops of a copied run', () => {
    const copy = applyEdits(EMPTY_RUN, [
      { type: 'addStop', stop: { id: 'copied', ...stopFieldsOf(BABOT) } },
    ]);
    expect(imported(copy, [HEADER, ANNA]).stops).toMatchObject([
      { id: 'copied', guests: [{ name: 'Anna Weber' }] },
    ]);
  });

  test('gives a plan that the server accepts, with every column filled', () => {
    const plan = imported(
      EMPTY_RUN,
      [
        `${HEADER};Language;Agency;Pickup time;Notes;Date;E-mail`,
        `${ANNA};+49 171 3920011;Confirmed;German;Sol;8:15;Child seat;16/03/2027;Anna@example.com`,
      ],
      { agencyForAll: 'a'.repeat(64) },
    );
    expect(saveRunSchema.parse({ saveId: 'save', plan }).plan.stops[0].guests).toMatchObject([
      {
        reference: 'R-101',
        phone: '+491713920011',
        email: 'anna@example.com',
        lang: 'de',
        promisedTime: '08:15',
        note: 'Child seat',
      },
    ]);
  });

  test('says why each line is left out', () => {
    const review = reviewOf(EMPTY_RUN, [
      HEADER,
      ANNA,
      'R-102;Luc Martin;1;Coma;;Cancelled',
      ANNA,
      'Total;;5',
    ]);
    expect(reasonsIn(review)).toEqual(['cancelled', 'repeat', 'total']);
  });

  test('adds a line that was not read as a booking once the dispatcher fills it in', () => {
    const values = { name: 'Anna’s sister', parts: [2], place: COMA };
    const plan = imported(EMPTY_RUN, [HEADER, ANNA, ANNA], answering(3, { values }));
    expect(guestNamed(plan, values.name)).toMatchObject({ hotelName: 'Hotel Coma', source: null });
  });

  test.each([
    ['imports.tooManyGuests', 2001, () => 'Babot'],
    ['imports.tooManyStops', 201, (index) => `Hotel Sol ${index}`],
  ])('says %s before anything is applied', (reason, length, hotelOf) => {
    const rows = Array.from(
      { length },
      (_, index) => `R-10${index};Anna Weber;1;${hotelOf(index)}`,
    );
    expect(reviewOf(EMPTY_RUN, [HEADER, ...rows]).excess.reason).toBe(reason);
  });
});

describe('questions', () => {
  test.each([
    ['name', 'R-101;;2;Babot'],
    ['pickup', 'R-101;Anna Weber;2;TBC'],
    ['hotel', 'R-101;Anna Weber;2;Hotel Nowhere'],
    ['waiting', `${ANNA};;Wachtlijst`],
    ['phone', `${ANNA};4.42079E+11`],
    ['noPartySize', 'R-101;Anna Weber;;Babot'],
    ['largeParty', 'R-101;Anna Weber;24;Babot'],
    ['longName', `R-101;${'Anna Weber '.repeat(12)};2;Babot`],
    ['longReference', `${'R-101'.repeat(17)};Anna Weber;2;Babot`],
    ['longNote', `${ANNA};;;${'Two suitcases. '.repeat(40)}`],
  ])('a booking waits for an answer to “%s”', (problem, row) => {
    const lines = [`${HEADER};Notes`, row];
    expect(reviewOf(EMPTY_RUN, lines).byKind.question).toMatchObject([{ problems: [problem] }]);
    expect(imported(EMPTY_RUN, lines).stops).toEqual([]);
  });

  test('a pickup at the run’s own meeting point is asked about', () => {
    const review = reviewOf({ ...EMPTY_RUN, meeting: BABOT }, [HEADER, ANNA]);
    expect(review.byKind.question).toMatchObject([{ problems: ['atMeeting'] }]);
  });

  test('nothing is asked about a cancelled booking', () => {
    const review = reviewOf(EMPTY_RUN, [HEADER, 'R-101;Anna Weber;;Hotel Nowhere;;Cancelled']);
    expect([review.byKind.question, review.hotels]).toEqual([[], []]);
  });

  test('one answer settles every damaged phone', () => {
    const lines = [HEADER, `${ANNA};4.42079E+11`, 'R-102;Luc Martin;1;Coma;3.36399E+10'];
    const plan = imported(EMPTY_RUN, lines, { answeredForAll: ['phone'] });
    expect(guestsOf(plan)).toMatchObject([{ phone: null }, { phone: null }]);
  });

  test('a divided party becomes a guest for each part', () => {
    const plan = imported(
      EMPTY_RUN,
      [HEADER, 'R-101;Choir;24;Babot'],
      answering(2, { values: { parts: [16, 8] } }),
    );
    expect(guestsOf(plan)).toMatchObject([
      { name: 'Choir (1/2)', partySize: 16 },
      { name: 'Choir (2/2)', partySize: 8 },
    ]);
  });

  test.each([
    [[25], [13, 12]],
    [
      [13, 12],
      [9, 8, 8],
    ],
    [[61], [16, 15, 15, 15]],
  ])('dividing %j proposes %j', (parts, divided) => {
    expect(dividedFurther(parts)).toEqual(divided);
  });

  test('a correction cannot keep a party over twenty', () => {
    const schema = correctionSchema({ country: 'AD', needsPlace: false });
    const { error } = schema.safeParse({ name: 'Choir', parts: [21], place: null });
    expect(error.issues).toMatchObject([{ message: 'imports.partyTooLarge' }]);
  });
});

describe('tours and days', () => {
  const header = 'Name;Pax;Hotel;Date;Tour';
  const spa = 'Anna Weber;2;Babot;16/03/2027;Spa';
  const ski = 'Luc Martin;1;Coma;16/03/2027;Ski';
  const nextDay = 'Sofia Rossi;3;Coma;17/03/2027;Spa';
  const spaOnly = { tourKeys: [reviewOf(EMPTY_RUN, [header, spa]).tours[0].key] };

  test('the only tour of the run’s day needs no picking', () => {
    const review = reviewOf(EMPTY_RUN, [header, spa, nextDay]);
    expect(namesByKind(review).added).toEqual(['Anna Weber']);
    expect(reasonsIn(review)).toEqual(['otherDay']);
  });

  test('of two tours on that day, neither is guessed', () => {
    expect(reasonsIn(reviewOf(EMPTY_RUN, [header, spa, ski]))).toEqual(['otherTour', 'otherTour']);
  });

  test('the tour at the run’s time is ticked', () => {
    const review = reviewOf(EMPTY_RUN, [`${header};Start time`, `${spa};14:00`, `${ski};9:00`]);
    expect(namesByKind(review).added).toEqual(['Luc Martin']);
  });

  test('a newer export starts from the tour that was picked before', () => {
    const plan = imported(EMPTY_RUN, [header, spa, ski], spaOnly);
    expect(namesByKind(reviewOf(plan, [header, spa, ski]))).toEqual({
      unchanged: ['Anna Weber'],
      leftOut: ['Luc Martin'],
    });
  });

  test('a guest who rebooked for another day is cancelled', () => {
    const plan = imported(EMPTY_RUN, [header, spa, nextDay.replace('17/', '16/')]);
    expect(namesByKind(reviewOf(plan, [header, spa, nextDay])).cancelled).toEqual(['Sofia Rossi']);
  });
});

describe('agencies', () => {
  const lines = [
    'Name;Pax;Hotel;Agency',
    'Anna Weber;2;Babot;SOL TRAVEL',
    'Luc Martin;1;Babot;Sol Tours',
  ];
  const agencyIds = (plan) => guestsOf(plan).map((guest) => guest.agencyId);

  test('a name matches whatever its case and accents, and a similar one does not', () => {
    expect(agencyIds(imported(EMPTY_RUN, lines))).toEqual(['sol', null]);
  });

  test('one that is added later gets its earlier guests', () => {
    const plan = imported(EMPTY_RUN, lines);
    const { byKind } = reviewImport({
      list: reviewOf(plan, lines).list,
      plan,
      agencies: [{ id: 'late', name: 'Sol Tours' }],
      placeOf: () => BABOT,
      choices: NO_IMPORT_CHOICES,
    });
    expect(byKind.changed).toMatchObject([{ values: { name: 'Luc Martin', agencyId: 'late' } }]);
  });

  test('one that the dispatcher took away is not given back', () => {
    const plan = withGuestSet(imported(EMPTY_RUN, lines), 'Anna Weber', { agencyId: null });
    expect(agencyIds(imported(plan, lines))).toEqual([null, null]);
  });

  test('the whole list can be given to one', () => {
    expect(agencyIds(imported(EMPTY_RUN, lines, { agencyForAll: 'alpen' }))).toEqual([
      'alpen',
      'alpen',
    ]);
  });

  test('a newer export’s new rows go where such rows went before', () => {
    const plan = imported(EMPTY_RUN, lines, { agencyForAll: 'alpen' });
    expect(agencyIds(imported(plan, [...lines, 'Sofia Rossi;3;Babot;Sol Tours']))).toEqual([
      'alpen',
      'alpen',
      'alpen',
    ]);
  });

  test('an agency that one guest was given by hand passes to nobody else', () => {
    const plan = withGuestSet(imported(EMPTY_RUN, lines), 'Luc Martin', { agencyId: 'alpen' });
    const later = imported(imported(plan, lines), [...lines, 'Sofia Rossi;3;Babot;Sol Tours']);
    expect(agencyIds(later)).toEqual(['sol', 'alpen', null]);
  });
});

test('a booking that an answer keeps at home is not said to be cancelled in the list', () => {
  const lines = [HEADER, 'R-101;Anna Weber;2;Babot;;Pending'];
  const [{ key }] = reviewOf(EMPTY_RUN, lines).list.questions;
  const review = reviewOf(EMPTY_RUN, lines, { remembered: { [key]: 'cancelled' } });
  expect(review.byKind.leftOut).toMatchObject([{ reason: 'cancelledByAnswer' }]);
});
