import { randomUUID } from 'node:crypto';
import { applyEdits, clashesIn, scheduleOf } from '@kerbtime/domain/plan';
import { dayInZone, dayPlus } from '@kerbtime/domain/shared';
import { beforeAll, beforeEach, describe, expect, test } from 'vitest';
import { PLACES, STOP_A, STOP_B } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  A_DROPOFF,
  computed,
  currentPlan,
  draftRun,
  legFor,
  saveTogether,
} from '../../support/runs.js';

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [50, 50] });
});

// Each test has days of its own.
let date = dayInZone(Date.now(), { timezone: 'UTC' });
beforeEach(() => {
  date = dayPlus(date, 3);
});

/** A run from one hotel, in the first coach with the first driver unless its `crew` differs. */
function runAt(meetingTime, { place = PLACES.ordino, pinnedTime, crew, ...details } = {}) {
  const stops = [{ place, pinnedTime, guests: [{ name: 'Anna Weber' }] }];
  return draftRun({
    date,
    meetingTime,
    stops,
    legs: [{ ...legFor(company, 0), ...crew }],
    ...details,
  });
}

const save = async (plan, confirmedClashes) =>
  company.owner.call('saveRun', {
    saveId: randomUUID(),
    plan: await computed(company, plan),
    confirmedClashes,
  });

const clashesOf = (plan) =>
  save(plan).then(
    () => [],
    ({ params }) => params.clashes,
  );
const withDetails = (plan, details) => applyEdits(plan, [{ type: 'setDetails', details }]);

describe('a save is refused that', () => {
  test('gives a coach due at La Massana at 09:45 a pickup in Ordino at 09:50', async () => {
    await save(runAt('09:45', { meeting: PLACES.rutllan }));
    await expectRefusal(save(runAt('10:30', { pinnedTime: '09:50' })), 'plans.clash');
  });

  test('gives a day tour’s driver another coach 15 minutes after the tour sets off', async () => {
    await save(runAt('09:00', { staysUntil: '17:00' }));
    const crew = { vehicleId: company.vehicles[1].id };
    const next = runAt('10:00', { place: PLACES.plaza, pinnedTime: '09:15', crew });

    expect(await clashesOf(next)).toMatchObject([{ crewIds: [company.drivers[0].uid] }]);
  });

  test('moves a run to a date on which its crew is taken', async () => {
    await save(runAt('09:00'));
    const later = await save(runAt('09:00', { date: dayPlus(date, 1) }));
    await expectRefusal(save(withDetails(later, { date })), 'plans.clash');
  });

  test('needs a crew before midnight for a meeting after it', async () => {
    await save(runAt('23:55'));
    await expectRefusal(save(runAt('00:05', { date: dayPlus(date, 1) })), 'plans.clash');
  });
});

test('of dispatchers who take the same crew at once, only one gets it', async () => {
  const plans = await Promise.all([1, 2, 3].map(() => computed(company, runAt('09:00'))));
  const results = await Promise.allSettled(plans.map((plan) => save(plan)));
  expect(results.map(({ reason }) => reason?.reason).sort()).toEqual([
    'plans.clash',
    'plans.clash',
    undefined,
  ]);
});

test('the empty drive goes by the road, for the server and the board alike', async () => {
  // From A to B takes 10 minutes, and 9 by the straight line.
  await save(runAt('09:00', { meeting: STOP_A }));
  const next = runAt('10:00', { place: STOP_B, pinnedTime: '09:14' });
  const refused = await clashesOf(next);
  await save(next, refused);

  const legs = (await storedWhere('legs', 'companyId', company.id)).filter(
    (leg) => leg.date === date,
  );
  expect(refused).toMatchObject([{ minutes: 1 }]);
  expect(clashesIn(scheduleOf(legs))).toEqual(refused);
});

describe('a confirmed clash', () => {
  test('does not cover one that a colleague has made since', async () => {
    await save(runAt('09:00'));
    const mine = runAt('09:10', { staysUntil: '17:00' });
    const seen = await clashesOf(mine);
    await save(runAt('14:00'));

    await expectRefusal(save(mine, seen), 'plans.clash');
  });

  test('holds up no later change that leaves it no worse', async () => {
    await save(runAt('09:00'));
    const next = runAt('09:10');
    const saved = await save(next, await clashesOf(next));

    expect(await clashesOf(withDetails(saved, { meetingTime: '09:15' }))).toEqual([]);
  });
});

test('two runs can swap their crews in one commit', async () => {
  const plans = [
    await save(runAt('09:00')),
    await save(runAt('09:00', { crew: legFor(company, 1) })),
  ];
  const swapped = plans.map((plan, index) =>
    applyEdits(plan, [
      { type: 'updateLeg', legId: plan.legs[0].id, changes: plans[1 - index].legs[0] },
    ]),
  );
  const [first] = await saveTogether(company, swapped);
  expect(first.legs[0].vehicleId).toBe(company.vehicles[1].id);
});

describe('moving the return of a vehicle that stays', () => {
  async function dayTour() {
    const tour = await save(runAt('09:00', { staysUntil: '17:00' }));
    return { tour, back: await save(runAt('17:00', { ...A_DROPOFF, returnOf: tour.id })) };
  }

  test('moves the stay', async () => {
    const { tour, back } = await dayTour();
    const moved = await save(withDetails(back, { meetingTime: '15:00' }));

    expect((await currentPlan(company, tour)).staysUntil).toBe('15:00');
    expect((await stored(`legs/${tour.legs[0].id}`)).staysUntilAt).toBe(moved.meetingAt);
  });

  test('is not done by a second return in another vehicle', async () => {
    const { tour } = await dayTour();
    await save(runAt('13:00', { ...A_DROPOFF, returnOf: tour.id, crew: legFor(company, 1) }));

    expect((await currentPlan(company, tour)).staysUntil).toBe('17:00');
  });

  test('past another of its legs clashes with the longer stay', async () => {
    const { tour, back } = await dayTour();
    await save(runAt('19:00'));

    expect(await clashesOf(withDetails(back, { meetingTime: '21:00' }))).toMatchObject([
      { earlier: { runId: tour.id } },
    ]);
  });
});
