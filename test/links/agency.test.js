import { agencyLink } from '@kerbtime/domain/shared';
import { beforeAll, describe, expect, test } from 'vitest';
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

/** Dispatches a run for tomorrow that carries two of Sol Travel's guests and two others. */
async function aDay() {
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
  const link = agencyLink(site.url, sol.viewToken, plan.date);
  return { company, sol, link, van: vanOf(company, plan) };
}

async function openDay({ link }, options) {
  const page = await site.open(link, options);
  await expectPin(page, 'Hotel Babot');
  return page;
}

describe('a planned day', () => {
  let day;
  beforeAll(async () => {
    day = await aDay();
  });

  test("is reached from today, and lists the agency's guests with times and vehicle", async () => {
    const page = await site.open(agencyLink(site.url, day.sol.viewToken));
    await expectText(page, 'No pickups on this day');
    await page.getByRole('button', { name: 'Next day' }).click();
    await expectText(page, /08:36VAN 1Anna Weber.*08:53VAN 1José Núñez/);
  });

  test('holds nothing about any other guest', async () => {
    const page = await openDay(day);
    await expectText(page, 'José Núñez');
    expect(await page.content()).not.toMatch(/Tom Jones|Luc Martin|Bringué|VAN 2/);
  });

  test('is accessible on a phone', async () => {
    await expectAccessible(await openDay(day));
  });

  test('is searched for a guest whatever the case and accents', async () => {
    const page = await openDay(day);
    await page.getByRole('textbox', { name: 'Guest, hotel or reference' }).fill('nunez');
    await expectNoText(page, 'Anna Weber');
    await expectText(page, 'José Núñez');
  });
});

describe('a day under way', () => {
  /** Opens the page on a wide screen, sets the van off, and has it pick up one of Anna's party. */
  async function openUnderWay() {
    const { link, van } = await aDay();
    const page = await openDay({ link }, DESKTOP);
    await van.tap('start');
    await van.report(PLACES.ordino);
    await van.tap('pick_up', { guestId: van.guestIds[0], boarded: 1 });
    return page;
  }

  test('shows the vehicle on the map', async () => {
    await expectPin(await openUnderWay(), 'Vehicle VAN 1');
  });

  test('follows the progress of each pickup', async () => {
    const page = await openUnderWay();
    await expectText(page, PROGRESS);
    await expectAccessible(page);
  });
});

test('revoking closes an open page', async () => {
  const day = await aDay();
  const page = await openDay(day);
  await day.company.owner.call('revokeAgencyLink', { id: day.sol.id });
  await expectText(page, 'Link no longer valid');
  expect(await textOf(page)).not.toContain('Anna Weber');
});
