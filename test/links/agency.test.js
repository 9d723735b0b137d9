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

const DESKTOP = { viewport: { width: 1280, height: 800 } };
const PROGRESS = /Anna Weber.*1 of 2 picked up.*Expected at.*José Núñez.*On its way/;

/** Opens Sol Travel's page on the day of a run that carries two of its guests and two others. */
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
  return { page, company, sol, van: vanOf(company, plan) };
}

/** Opens the page on a wide screen, sets the van off, and has it pick up one of Anna's party. */
async function openUnderWay() {
  const { page, van } = await openTomorrow(DESKTOP);
  await van.tap('start');
  await van.report(PLACES.ordino);
  await van.tap('pick_up', { guestId: van.guestIds[0], boarded: 1 });
  return page;
}

test("the page lists the agency's guests with their times and vehicle", async () => {
  const { page } = await openTomorrow();
  await expectText(page, /08:36VAN 1Anna Weber.*08:53VAN 1José Núñez/);
});

test('a link for tomorrow opens on tomorrow', async () => {
  const { sol, van } = await openTomorrow();
  await expectText(
    await site.open(agencyLink(site.url, sol.viewToken, van.plan.date)),
    'Anna Weber',
  );
});

test('the page holds nothing about any other guest', async () => {
  const { page } = await openTomorrow();
  await expectText(page, 'José Núñez');
  expect(await page.content()).not.toMatch(/Tom Jones|Luc Martin|Bringué|VAN 2/);
});

test('the map shows a vehicle that has set off', async () => {
  await expectPin(await openUnderWay(), 'Vehicle VAN 1');
});

test('the list follows the progress of each pickup', async () => {
  await expectText(await openUnderWay(), PROGRESS);
});

test('a planned day is accessible on a phone', async () => {
  const { page } = await openTomorrow();
  await expectAccessible(page);
});

test('a day under way is accessible on a wide screen', async () => {
  const page = await openUnderWay();
  await expectText(page, PROGRESS);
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
