import { beforeAll, expect, test } from 'vitest';
import { fakeGeo, PLACES } from '../../fakes/geo.js';
import { newCompany } from '../../support/company.js';
import { expectRefusal } from '../../support/refusals.js';
import { dispatchedRun } from '../../support/runs.js';
import { pickUp, startedVan } from '../../support/van.js';

const { babot, bringue, caldea, jaume, ordino } = PLACES;

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [8] });
});

const roadOf = (legId, { owner } = company) => owner.call('roadAhead', { legId });

const linesThrough = async (points) => (await fakeGeo.route({ points })).map((hop) => hop.line);

test('before Start, a leg’s road runs through all its visits', async () => {
  const [leg] = (await dispatchedRun(company)).legs;
  expect((await roadOf(leg.id)).lines).toEqual(await linesThrough([bringue, babot, jaume, caldea]));
});

test('under way, it runs from the vehicle through the visits that are left', async () => {
  const van = await startedVan(company);
  await van.sendTaps(...van.guestIds.slice(0, 2).map(pickUp));
  await van.report(ordino);
  expect((await roadOf(van.legId)).lines).toEqual(await linesThrough([ordino, jaume, caldea]));
});

test('another company is refused it', async () => {
  const [leg] = (await dispatchedRun(company)).legs;
  await expectRefusal(roadOf(leg.id, await newCompany()), 'common.notFound');
});
