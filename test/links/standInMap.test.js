import { guestLink } from '@kerbtime/domain/shared';
import { beforeAll, expect, test } from 'vitest';
import { newCompany } from '../support/company.js';
import { dispatchedRun } from '../support/runs.js';
import { builtSite, expectText, textOf } from './support/site.js';

// The map that the dev entry hands in when there is no Mapbox token.

const site = builtSite({ mapboxToken: '' });
let link;

beforeAll(async () => {
  const plan = await dispatchedRun(await newCompany({ seats: [8] }));
  link = guestLink(site.url, plan.stops[0].guests[0].trackToken);
});

test.each([
  ['day', 'light'],
  ['night', 'dark'],
])('draws the roads around the hotel by %s', async (look, colorScheme) => {
  const page = await site.open(link, { colorScheme });
  const path = await page.locator('.leaflet-tile-loaded').first().getAttribute('src');
  const tile = await fetch(new URL(path, site.url));
  expect(path).toContain(look);
  expect(await tile.text()).toContain('<path d="M');
});

test('credits OpenStreetMap, and not Mapbox', async () => {
  const page = await site.open(link);
  await expectText(page, '© OpenStreetMap');
  expect(await textOf(page)).not.toContain('Mapbox');
});
