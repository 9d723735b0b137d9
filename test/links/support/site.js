import axe from 'axe-core';
import { afterAll, beforeAll, expect, onTestFinished } from 'vitest';
import { launchChromium } from '../../../dev/chromium.js';
import { functionsPort } from '../../../dev/client/account.js';
import { serveLinks } from '../../../dev/links/serveLinks.js';
import { openRelay } from '../../support/relay.js';

/** This is a traveller's phone, which is still on the time of home. */
const PHONE = { viewport: { width: 360, height: 640 }, locale: 'en-GB', timezoneId: 'Asia/Tokyo' };

/** Builds and serves the site for one test file. Gives `{ url, relay, open }`. */
export function builtSite({ mapboxToken = 'test' } = {}) {
  const site = { open };
  let browser;

  beforeAll(async () => {
    site.relay = await openRelay(functionsPort());
    Object.assign(site, await serveLinks({ functionsPort: site.relay.port, mapboxToken }));
    browser = await launchChromium();
  });
  afterAll(async () => {
    await browser.close();
    site.close();
    site.relay.close();
  });

  /** Opens a link in a fresh browser. The page also lists its `requests`. */
  async function open(link, options) {
    const context = await browser.newContext({ ...PHONE, ...options });
    await context.route('https://api.mapbox.com/**', (route) => route.fulfill({ status: 204 }));
    const page = Object.assign(await context.newPage(), { requests: [] });
    const crashes = [];
    page.on('request', (request) => page.requests.push(request));
    page.on('pageerror', (error) => crashes.push(error));
    onTestFinished(async () => {
      await context.close();
      site.relay.set('up');
      expect(crashes).toEqual([]);
    });
    if (options?.ownClock) await page.clock.install({ time: options.ownClock });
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
  const { violations } = await page.evaluate(() => window.axe.run({ preload: false }));
  const serious = violations.filter(({ impact }) => ['serious', 'critical'].includes(impact));
  expect(serious.map(({ id, nodes }) => [id, nodes.map((node) => node.html)])).toEqual([]);
}
