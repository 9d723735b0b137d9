import { applyEdits } from '@kerbtime/domain/plan';
import { findGuest } from '@kerbtime/domain/route';
import { beforeAll, expect, test } from 'vitest';
import { newCompany } from '../../support/company.js';
import { storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { draftRun, firstGuest, plannedRun, replan, saveTogether } from '../../support/runs.js';

let company;
beforeAll(async () => {
  company = await newCompany();
});

const withGuest = (plan, guest) =>
  applyEdits(plan, [{ type: 'addGuest', stopId: plan.stops[0].id, guest }]);
const tokenIn = (plan, { id }) => findGuest(plan.stops, id).guest.trackToken;

test('a booking that moves to another run keeps its link', async () => {
  const spa = await plannedRun(company);
  const guest = firstGuest(spa);
  const left = applyEdits(spa, [{ type: 'removeGuest', guestId: guest.id }]);

  const [, ski] = await saveTogether(company, [left, withGuest(draftRun(), guest)]);
  expect(tokenIn(ski, guest)).toBe(guest.trackToken);
});

test('a booking that stays in its run gives its link to nobody', async () => {
  const spa = await plannedRun(company);
  const guest = firstGuest(spa);

  const [, ski] = await saveTogether(company, [spa, withGuest(draftRun(), guest)]);
  expect(tokenIn(ski, guest)).not.toBe(guest.trackToken);
});

test('no run is stored if one is refused', async () => {
  const [outdated, ski] = [await plannedRun(company), draftRun()];
  await replan(company, outdated, [{ type: 'setDetails', details: { name: 'Renamed' } }]);

  await expectRefusal(saveTogether(company, [ski, outdated]), 'plans.runChanged');
  expect(await storedWhere('runs', 'id', ski.id)).toEqual([]);
});

test('a commit that is sent again changes nothing', async () => {
  const plans = [draftRun(), draftRun()];
  const first = await saveTogether(company, plans, 'same-save');
  expect(await saveTogether(company, plans, 'same-save')).toEqual(first);
});
