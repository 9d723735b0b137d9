import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { beforeAll, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { db } from '../../support/records.js';
import {
  draftRun,
  firstGuest,
  plannedRun,
  replan,
  savePlan,
  saveTogether,
  tellFirstGuest,
} from '../../support/runs.js';

let company;
beforeAll(async () => {
  company = await newCompany();
});

const linkOf = (plan) => firstGuest(plan).trackToken;

function runCopying(original) {
  const copyOf = { runId: original.id, guestId: firstGuest(original).id };
  return draftRun({ stops: [{ place: PLACES.babot, guests: [{ name: 'Anna Weber', copyOf }] }] });
}

const makeOld = (plan) => db.doc(`runs/${plan.id}`).update({ meetingAt: Date.now() - FULL_DAY_MS });

test("a copied guest gets the booking's link", async () => {
  const original = await plannedRun(company);
  expect(linkOf(await savePlan(company, runCopying(original)))).toBe(linkOf(original));
});

test('also when both are first saved in one commit', async () => {
  const draft = draftRun();
  const [copy, original] = await saveTogether(company, [runCopying(draft), draft]);
  expect(linkOf(copy)).toBe(linkOf(original));
});

test("nobody gains another company's link by naming its guest", async () => {
  const theirs = await plannedRun(await newCompany());
  expect(linkOf(await savePlan(company, runCopying(theirs)))).not.toBe(linkOf(theirs));
});

test('an expired link is not brought back', async () => {
  const original = await plannedRun(company);
  await makeOld(original);
  expect(linkOf(await savePlan(company, runCopying(original)))).not.toBe(linkOf(original));
});

test('a link that a later ride keeps alive is given from an old one too', async () => {
  const original = await plannedRun(company);
  await savePlan(company, runCopying(original));
  await makeOld(original);
  expect(linkOf(await savePlan(company, runCopying(original)))).toBe(linkOf(original));
});

test('a booking that goes to another person gets a new link, and is not told yet', async () => {
  const plan = await plannedRun(company);
  await tellFirstGuest(company, plan);
  const saved = await replan(company, plan, [{ type: 'renewLink', guestId: firstGuest(plan).id }]);
  expect(linkOf(saved)).not.toBe(linkOf(plan));
  expect(firstGuest(saved).told).toBeNull();
});
