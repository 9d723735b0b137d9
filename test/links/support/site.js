import axe from 'axe-core';
import { afterAll, beforeAll, expect, onTestFinished } from 'vitest';
import { launchChromium } from '../../../dev/chromium.js';
import { functionsPort } from '../../../dev/client/account.js';
import { serveLinks } from '../../../dev/links/serveLinks.js';
import { openRelay } from '../../support/relay.js';

/** This is a traveller's phone, which is still on the time of home. */
const PHONE = { viewport: { width: 360, height: 640 }, locale: 'en-GB', timezoneId: 'Asia/Tokyo' };

/** Opens a tab that notes its `requests` and `crashes`. */
async function newTab(browser, { ownClock, ...options } = {}) {
  const page = await browser.newPage({ ...PHONE, ...options });
  await page.route('https://api.mapbox.com/**', (route) => route.fulfill({ status: 204 }));
  page.on('request', (request) => page.requests.push(request));
  page.on('pageerror', (error) => page.crashes.push(error));
  if (ownClock) await page.clock.install({ time: ownClock });
  return page;
}

/** Builds and serves the site for one test file. Gives `{ url, relay, open }`. */
export function builtSite({ mapboxToken = 'test' } = {}) {
  const site = { open };
  let browser, usualTab;

  beforeAll(async () => {
    site.relay = await openRelay(functionsPort());
    Object.assign(site, await serveLinks({ functionsPort: site.relay.port, mapboxToken }));
    browser = await launchChromium();
    usualTab = await newTab(browser);
  });
  afterAll(async () => {
    await browser.close();
    site.close();
    site.relay.close();
  });

  /** Clearing a tab takes a fraction of the time that a new one needs to start. */
  async function clearUsualTab() {
    await usualTab.goto(`${site.url}/settings.json`);
    await usualTab.evaluate(() => localStorage.clear());
  }

  /** Opens a link on a phone that has stored nothing. With `options` it is another kind of phone. */
  async function open(link, options) {
    const page = options ? await newTab(browser, options) : usualTab;
    Object.assign(page, { requests: [], crashes: [] });
    onTestFinished(async () => {
      await (page === usualTab ? clearUsualTab() : page.close());
      site.relay.set('up');
      expect(page.crashes).toEqual([]);
    });
    await page.goto(link);
    return page;
  }

  return site;
}

export const textOf = (page) => page.locator('#root').textContent();

export const expectText = (page, text) => expect.poll(() => textOf(page)).toMatch(text);

export const expectNoText = (page, text) => expect.poll(() => textOf(page)).not.toMatch(text);

export const pinOf = (page, name) => page.getByRole('img', { name, exact: true });

export const expectPin = (page, name) => expect.poll(() => pinOf(page, name).count()).toBe(1);

export async function expectAccessible(page) {
  await page.evaluate(axe.source);
  const options = { preload: false, resultTypes: ['violations'] };
  const violations = await page.evaluate(
    async (given) => (await window.axe.run(given)).violations,
    options,
  );
  const serious = violations.filter(({ impact }) => ['serious', 'critical'].includes(impact));
  expect(serious.map(({ id, nodes }) => [id, nodes.map((node) => node.html)])).toEqual([]);
}
