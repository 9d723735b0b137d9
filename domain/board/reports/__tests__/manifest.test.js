import { expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { manifestHtml } from '../manifest.js';
import { words } from './samples.js';

const pageOf = (leg, details) =>
  manifestHtml({
    leg,
    companyName: 'Valira Tours',
    agencies: [],
    lang: 'en-GB',
    words,
    ...details,
  });

test('a manifest lists stops with their guests in driving order, then the meeting', () => {
  const first = aStop({
    hotelName: 'Hotel Coma',
    pickupTime: at('08:29'),
    guests: [aGuest({ name: 'Luc Roy' })],
  });
  expect(pageOf(aLeg({ stops: [first, aStop()] }))).toMatch(
    /08:29 · Hotel Coma.*Luc Roy.*08:42 · Hotel Isard.*Anna Weber.*09:00 · Caldea/s,
  );
});

test('a stop whose guests all cancelled is left out', () => {
  const leg = aLeg({ stops: [aStop({ guests: [aGuest({ cancelled: true })] })] });
  expect(pageOf(leg)).not.toMatch(/Hotel Isard|Anna Weber/);
});

test('what is missing is left blank', () => {
  expect(pageOf(aLeg({ driverId: null }))).not.toMatch(/null|undefined/);
});

test('markup in anything typed is printed as text', () => {
  const typed = '<i>Tom & "Jo"</i>';
  const guests = [aGuest({ name: typed, note: typed, reference: typed, agencyId: 'sol' })];
  const leg = aLeg({
    runName: typed,
    vehicle: { plate: typed },
    meeting: { name: typed, address: typed },
    stops: [aStop({ hotelName: typed, address: typed, note: typed, guests })],
  });
  const page = pageOf(leg, {
    companyName: typed,
    driver: { name: typed },
    agencies: [{ id: 'sol', name: typed }],
  });
  expect(page).toContain('&lt;i&gt;Tom &amp; &quot;Jo&quot;&lt;/i&gt;');
  expect(page).not.toContain('<i>');
});
