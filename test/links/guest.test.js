import { clockInZone, guestLink, HOUR_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { dispatchedRun, replan, returnFor, savePlan, tellFirstGuest } from '../support/runs.js';
import { tapsToFinish, vanOf } from '../support/van.js';
import {
  builtSite,
  expectAccessible,
  expectNoText,
  expectPin,
  expectText,
  pinOf,
  textOf,
} from './support/site.js';

const site = builtSite();

/**
 * Books one guest at Hotel Jaume I, whose pickup is at 08:53 tomorrow unless `meetsInMin` is given.
 */
async function aBooking({ guest: guestFields, stop: stopFields, ...details } = {}) {
  const company = await newCompany({ seats: [8] });
  const guests = [{ name: 'Anna Weber', ...guestFields }];
  const stops = [{ place: PLACES.jaume, note: 'Under the porch', guests, ...stopFields }];
  const plan = await dispatchedRun(company, { stops, ...details });
  const [stop] = plan.stops;
  const [guest] = stop.guests;
  const link = guestLink(site.url, guest.trackToken);
  return { company, plan, stop, guest, link, van: vanOf(company, plan) };
}

/** Makes a booking whose van is on its way, and whose pickup time has come. */
async function underWay() {
  const booking = await aBooking({ meetsInMin: 5 });
  await booking.van.tap('start');
  await booking.van.report(PLACES.anyos);
  return booking;
}

async function openLive(link, options) {
  const page = await site.open(link, options);
  await expectPin(page, 'Vehicle VAN 1');
  return page;
}

describe('the morning', () => {
  test('begins with the day, the local time, the place and where to wait', async () => {
    const page = await site.open((await aBooking()).link);
    await expectText(page, /Your pickup08:53Tomorrow.*VAN 1.*Hotel Jaume I.*Under the porch/);
    await expectPin(page, 'Hotel Jaume I');
    await expectAccessible(page);
  });

  test('shows the vehicle and its ETA once it sets off', async () => {
    const { link, van } = await aBooking({ meetsInMin: 20 });
    const page = await site.open(link);
    await expectText(page, 'Your pickup');
    await van.tap('start');
    await van.report(PLACES.anyos);
    await expectText(page, /Your ride is on its way[67] minExpected at \d\d:\d\d/);
    await expectPin(page, 'Vehicle VAN 1');
    await expectAccessible(page);
  });

  test('glides the marker to a new position', async () => {
    const { link, van } = await underWay();
    const page = await openLive(link);
    await pinOf(page, 'Vehicle VAN 1').evaluate((face) => {
      const marker = face.closest('.pin-vehicle');
      window.spots = new Set();
      const observer = new MutationObserver(() => window.spots.add(marker.style.transform));
      observer.observe(marker, { attributes: true });
    });
    await van.report({ ...PLACES.anyos, lat: PLACES.anyos.lat - 0.004 });
    await expect.poll(() => page.evaluate(() => window.spots.size)).toBeGreaterThan(1);
  });

  test('says that the vehicle is here, with its plate', async () => {
    const { link, van, stop } = await underWay();
    const page = await openLive(link, { colorScheme: 'dark' });
    await van.tap('arrive', { stopId: stop.id });
    await expectText(page, 'Your ride is hereVAN 1');
    await expectAccessible(page);
  });

  test('says picked up', async () => {
    const { link, van, guest } = await underWay();
    const page = await openLive(link);
    await van.tap('pick_up', { guestId: guest.id });
    await expectText(page, 'Picked up');
    await expectAccessible(page);
  });

  test('offers a no-show the office in place of the vehicle', async () => {
    const { link, van, guest } = await underWay();
    const page = await openLive(link);
    await van.tap('no_show', { guestId: guest.id });
    await expectText(page, 'We missed you');
    const call = page.getByRole('link', { name: 'Call the office' });
    expect(await call.getAttribute('href')).toBe('tel:+376800100');
    expect(await textOf(page)).not.toContain('VAN 1');
    await expectAccessible(page);
  });

  test('says cancelled', async () => {
    const { link, company, plan } = await aBooking();
    const page = await site.open(link);
    await replan(company, plan, [{ type: 'cancelRun' }]);
    await expectText(page, 'Pickup cancelled');
    await expectAccessible(page);
  });

  test('says that an unknown link is no longer valid', async () => {
    const page = await site.open(guestLink(site.url, '0'.repeat(32)));
    await expectText(page, 'Link no longer valid');
    await expectAccessible(page);
  });
});

describe('a changed time', () => {
  const LATER = [{ type: 'setDetails', details: { meetingTime: '09:30' } }];

  test('is pointed out against the time that the guest was told', async () => {
    const { link, company, plan } = await aBooking();
    await tellFirstGuest(company, plan);
    await replan(company, plan, LATER);
    await expectText(await site.open(link), 'It is now 09:23. It was 08:53.');
  });

  test('is pointed out against the time of an earlier visit', async () => {
    const { link, company, plan } = await aBooking();
    const page = await site.open(link);
    await expectPin(page, 'Hotel Jaume I');
    await page.goto('about:blank');
    await replan(company, plan, LATER);
    await page.goto(link);
    await expectText(page, 'It is now 09:23. It was 08:53.');
  });
});

describe('what is not live', () => {
  test('an old position is said to be old, and gives no ETA', async () => {
    const { link, van } = await aBooking({ meetsInMin: 20 });
    await van.tap('start', { at: Date.now() - 4 * MINUTE_MS });
    await van.report(PLACES.anyos, Date.now() - 3 * MINUTE_MS);
    const page = await site.open(link);
    await expectPin(page, 'Last known position of VAN 1');
    await expectText(page, /No live arrival time.*Last position 3 min ago/);
    await expectAccessible(page);
  });

  test("a phone's wrong clock does not age a fresh position", async () => {
    const page = await site.open((await underWay()).link, { ownClock: Date.now() + HOUR_MS });
    await expectText(page, /on its way[67] min/);
  });

  test('a dropped connection is said, and the page catches up by itself', async () => {
    const { link, van, guest } = await underWay();
    const page = await openLive(link);
    site.relay.set('cut');
    await expectText(page, /No live arrival time.*Connection lost/);
    await van.tap('pick_up', { guestId: guest.id });
    site.relay.set('up');
    await expectText(page, 'Picked up');
    await expectNoText(page, 'Connection lost');
  });

  test('a connection that goes silent counts as lost', async () => {
    const page = await openLive((await underWay()).link, { ownClock: Date.now() });
    site.relay.stall();
    site.relay.set('busy');
    await page.clock.fastForward(30_000);
    await expectText(page, 'Connection lost');
  });

  test("a stream's own end goes unnoticed", async () => {
    const { link, van, guest } = await underWay();
    const page = await openLive(link);
    await page.evaluate(() => {
      const observer = new MutationObserver(() => (window.shown += document.body.textContent));
      observer.observe(document.body, { subtree: true, childList: true, characterData: true });
    });
    site.relay.endStreams();
    await van.tap('pick_up', { guestId: guest.id });
    await expectText(page, 'Picked up');
    expect(await page.evaluate(() => window.shown)).not.toMatch(/Connection lost|Updating/);
  });

  test('a hidden page rests, and is live again once it is shown', async () => {
    const page = await openLive((await underWay()).link);
    const setHidden = (hidden) =>
      page.evaluate((value) => {
        Object.defineProperty(document, 'hidden', { value, configurable: true });
        document.dispatchEvent(new Event('visibilitychange'));
      }, hidden);
    await setHidden(true);
    await expectPin(page, 'Last known position of VAN 1');
    await setHidden(false);
    await expectPin(page, 'Vehicle VAN 1');
  });

  test('a first visit that fails says so, and keeps trying', async () => {
    const { link } = await aBooking();
    site.relay.set('busy');
    const page = await site.open(link);
    await expectText(page, 'Could not load this page');
    site.relay.set('up');
    await expectText(page, '08:53');
  });
});

describe('languages', () => {
  test("the guest's own comes first, with its region's way to write a time", async () => {
    const { link } = await aBooking({ lang: 'de', guest: { lang: 'fr-CA' } });
    await expectText(await site.open(link), /Votre prise en charge08\sh\s53/);
  });

  test('the switch turns the page right to left for Arabic, and is remembered', async () => {
    const page = await site.open((await aBooking()).link);
    await page.getByRole('combobox', { name: 'Language' }).selectOption('ar');
    await page.reload();
    await expectText(page, 'موعد اصطحابك');
    expect(await page.locator('html').getAttribute('dir')).toBe('rtl');
  });
});

describe('privacy', () => {
  test('markup in a name or note stays text, on the map too', async () => {
    const markup = '<marquee>Hi</marquee>';
    const stop = { hotelName: markup, note: markup };
    const page = await site.open((await aBooking({ guest: { name: markup }, stop })).link);
    await expectPin(page, markup);
    expect(await page.getByText(markup).count()).toBe(3);
    expect(await page.locator('marquee').count()).toBe(0);
  });

  test('no address or referrer holds the token', async () => {
    const { link, guest } = await underWay();
    const page = await openLive(link);
    const sent = () =>
      page.requests.map((each) => `${each.url()} ${each.headers().referer}`).join();
    await expect.poll(sent).toContain('api.mapbox.com');
    expect(sent()).not.toContain(guest.trackToken);
  });

  test('the page asks not to be indexed', async () => {
    expect(await (await fetch(site.url)).text()).toContain('name="robots" content="noindex');
  });

  test('the page runs no inline script', async () => {
    const page = await site.open(site.url);
    const hasRun = await page.evaluate(() => {
      const textContent = 'window.hasRun = true';
      document.body.append(Object.assign(document.createElement('script'), { textContent }));
      return Boolean(window.hasRun);
    });
    expect(hasRun).toBe(false);
  });
});

test('Message the office names the booking, in the company’s language', async () => {
  const page = await site.open((await aBooking({ guest: { lang: 'de' } })).link);
  await page.getByText('Ich verspäte mich').click();
  const href = await page.getByRole('link', { name: 'WhatsApp' }).getAttribute('href');
  expect(decodeURIComponent(href)).toMatch(
    /^https:\/\/wa.me\/376800100\?text=Anna Weber \(2\), Hotel Jaume I, .*8:53.*\nI am running late/,
  );
});

test('an open page follows the booking from its pickup to being dropped off', async () => {
  const { company, plan, link, van } = await underWay();
  const page = await openLive(link);
  const meetingTime = clockInZone(Date.now() + HOUR_MS, plan);
  const back = vanOf(company, await savePlan(company, returnFor(plan, { meetingTime })));
  await expectText(page, /Your other rides.*VAN 1.*Caldea.*To: Hotel Jaume I/);
  await expectAccessible(page);

  await van.sendTaps(...tapsToFinish(van));
  await expectText(page, 'Your ride to the hotel');
  await expectNoText(page, 'has changed');

  await back.tap('start');
  await expectText(page, 'Departure time');
  expect(await textOf(page)).not.toMatch(/pickup/i);

  await back.tap('pick_up', { guestId: back.guestIds[0] });
  await back.report(PLACES.caldea);
  await expectText(page, /On the way to your hotel.*Expected at/);

  await back.tap('drop_off', { guestId: back.guestIds[0] });
  await expectText(page, 'Dropped off');
  expect(await pinOf(page, 'Vehicle VAN 1').count()).toBe(0);
});
