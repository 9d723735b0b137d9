import { expect, test } from 'vitest';
import { nextSteps } from '../nextSteps.js';

const DATE = '2027-01-09';
const company = { timezone: 'Europe/Andorra' };
const EVENING_BEFORE = Date.parse('2027-01-08T18:00Z');

const aRun = (fields) => ({
  date: DATE,
  meetingTime: '09:00',
  peopleCount: 4,
  legCount: 0,
  ...fields,
});
const IMPORTED = aRun({ state: 'draft', isEdited: true });
const WITH_VEHICLES = { ...IMPORTED, legCount: 1 };
const DISPATCHED = aRun({ state: 'dispatched', legCount: 1 });

const stepsFor = (runs, now = EVENING_BEFORE) => nextSteps(DATE, runs, { company, now });

test.each([
  ['an empty day', 'import', []],
  ['a day with a run that has no vehicle', 'plan', [DISPATCHED, WITH_VEHICLES, IMPORTED]],
  ['a day whose drafts have vehicles', 'dispatch', [DISPATCHED, WITH_VEHICLES]],
  ['a day with changes to a dispatched run', 'dispatch', [{ ...DISPATCHED, isEdited: true }]],
  [
    'a day whose draft moves its run to another',
    'tell',
    [DISPATCHED, { ...DISPATCHED, isEdited: true, date: '2027-01-10' }],
  ],
  ['a dispatched day', 'tell', [DISPATCHED]],
  ['a dispatched day with an empty draft', 'tell', [DISPATCHED, { ...IMPORTED, peopleCount: 0 }]],
  ['a day whose run is cancelled', 'tell', [aRun({ state: 'cancelled' })]],
  ['a day whose runs are done', 'import', [aRun({ state: 'done', legCount: 1 })]],
])('the next step for %s is to %s', (_, step, runs) => {
  expect(stepsFor(runs)[0]).toBe(step);
});

test('a day that is over is neither planned nor imported', () => {
  expect(stepsFor([aRun({ state: 'planned' })], Date.parse('2027-01-10T08:00Z'))).toEqual(['tell']);
});
