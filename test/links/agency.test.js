import { agencyLink } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { PLACES } from '../fakes/places.js';
import { addAgency } from '../support/agencies.js';
import { newCompany } from '../support/company.js';
import { dispatchedRun } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import {
  builtSite,
  expectAccessible,
  expectNoText,
  expectPin,
  expectText,
  textOf,
} from './support/site.js';

const site = builtSite();

const DESK = { viewport: { width: 1280, height: 800 } };

/** Sol Travel's page on the day of a run that carries two of its guests and two others. */
async function openTomorrow(options) {
  const company = await newCompany({ seats: [8, 8] });
  const sol = await addAgency(company, 'Sol Travel');
  const luna = await addAgency(company, 'Luna Tours');
  const anna = { name: 'Anna Weber', agencyId: sol.id };
  const plan = await dispatchedRun(company, {
    stops: [
      { place: PLACES.babot, guests: [anna, { name: 'Tom Jones', agencyId: luna.id }] },
      { place: PLACES.jaume, guests: [{ name: 'José Núñez', agencyId: sol.id }] },
      { place: PLACES.bringue, guests: [{ name: 'Luc Martin' }], legIndex: 1 },
    ],
  });
  const page = await site.open(agencyLink(site.url, sol.viewToken), options);
  await expectText(page, 'No pickups on this day');
  await page.getByRole('button', { name: 'Next day' }).click();
  await expectPin(page, 'Hotel Babot');
  return { page, company, sol, plan, van: vanOf(company, plan) };
}

test("an agency's link lists only that agency's guests", async () => {
  const { page } = await openTomorrow();
  await expectText(page, /08:36VAN 1Anna Weber.*08:53VAN 1José Núñez/);
  expect(await page.content()).not.toMatch(/Tom Jones|Luc Martin|Bringué|VAN 2/);
  await expectAccessible(page);
});

test('a desk follows the vehicle, its ETAs and the statuses', async () => {
  const { page, plan, van } = await openTomorrow(DESK);
  await van.tap('start');
  await van.report(PLACES.ordino);
  await van.tap('pick_up', { guestId: plan.stops[0].guests[0].id, boarded: 1 });
  await expectPin(page, 'Vehicle VAN 1');
  await expectText(page, /Anna Weber.*1 of 2 picked up.*Expected at.*José Núñez.*On its way/);
  await expectAccessible(page);
});

test('search finds a guest whatever the case and accents', async () => {
  const { page } = await openTomorrow();
  await page.getByRole('textbox', { name: 'Guest, hotel or reference' }).fill('nunez');
  await expectNoText(page, 'Anna Weber');
  await expectText(page, 'José Núñez');
});

test('revoking closes an open page', async () => {
  const { page, company, sol } = await openTomorrow();
  await company.owner.call('revokeAgencyLink', { id: sol.id });
  await expectText(page, 'Link no longer valid');
  expect(await textOf(page)).not.toContain('Anna Weber');
});
