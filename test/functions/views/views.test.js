import { applyEdits } from '@kerbtime/domain/plan';
import { guestsAt } from '@kerbtime/domain/route';
import { dayPlus, FULL_DAY_MS } from '@kerbtime/domain/shared';
import { describe, expect, onTestFinished, test } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { PLACES } from '../../fakes/places.js';
import { addAgency } from '../../support/agencies.js';
import { newCompany } from '../../support/company.js';
import { db, stored } from '../../support/records.js';
import {
  dispatchedRun,
  draftRun,
  legFor,
  plannedRun,
  replan,
  returnFor,
  savePlan,
  saveTogether,
} from '../../support/runs.js';
import { openViewStream } from '../../support/viewStream.js';
import { vanOf } from '../../support/van.js';

const INVALID = { reason: 'agencies.linkInvalid' };

/** Anna (Sol) and Tom (Luna) wait for van 1 at one hotel, and Luc for van 2 at another. */
async function aMorning(makeRun = dispatchedRun) {
  const company = await newCompany({ seats: [8, 8] });
  const sol = await addAgency(company, 'Sol Travel');
  const luna = await addAgency(company, 'Luna Tours');
  const guests = [
    { name: 'Anna Weber', agencyId: sol.id, phone: '+4915123456789', note: 'Owes 20 euros' },
    { name: 'Tom Jones', agencyId: luna.id },
  ];
  const plan = await makeRun(company, {
    stops: [
      { place: PLACES.bringue, guests },
      { place: PLACES.babot, guests: [{ name: 'Luc Martin' }], legIndex: 1 },
    ],
  });
  return { company, sol, luna, plan, anna: plan.stops[0].guests[0] };
}

async function setOff({ company, plan }, legIndex, place) {
  const van = vanOf(company, plan, legIndex);
  await van.tap('start');
  await van.report(place);
  return van;
}

async function openPage(name, input) {
  const page = await openViewStream(name, input);
  onTestFinished(page.close);
  return page;
}

const guestPage = (guest) => openPage('guestView', { token: guest.trackToken });
const agencyPage = (agency, date) => openPage('agencyView', { token: agency.viewToken, date });
const namesIn = ({ stops }) => guestsAt(stops).map((guest) => guest.name);

describe('guestView', () => {
  test("answers once with exactly the guest's own pickup", async () => {
    const morning = await aMorning();
    await setOff(morning, 0, PLACES.ordino);
    const { name: hotelName, address, lat, lng } = PLACES.bringue;

    expect(await callFunction('guestView', { token: morning.anna.trackToken })).toEqual({
      rideId: expect.any(String),
      stage: 'on_way',
      lang: 'en',
      date: morning.plan.date,
      zone: { timezone: 'Europe/Andorra', utcOffsetMin: morning.plan.utcOffsetMin },
      company: { name: 'Valira Tours', officePhone: '+376800100' },
      guest: { name: 'Anna Weber', partySize: 2, statusAt: null, boarded: null },
      stop: {
        hotelName,
        address,
        lat,
        lng,
        note: '',
        pickupTime: morning.plan.stops[0].pickupTime,
      },
      destination: null,
      otherRides: [],
      told: null,
      toOffice: {
        late: expect.stringMatching(/^Anna Weber \(2\), Hotel Bringué, .*\nI am running late/),
        otherDoor: expect.stringContaining('another door'),
        notComing: expect.stringContaining('not coming'),
      },
      plate: 'VAN 1',
      position: {
        lat: PLACES.ordino.lat,
        lng: PLACES.ordino.lng,
        heading: 20,
        reportedAt: expect.any(Number),
      },
      eta: expect.any(Number),
    });
  });

  test.each(['0'.repeat(32), 'cut-short'])('refuses the unknown token %s', async (token) => {
    await expect(callFunction('guestView', { token })).rejects.toMatchObject(INVALID);
  });

  test("refuses an agency's token", async () => {
    const { viewToken: token } = await addAgency(await newCompany());
    await expect(callFunction('guestView', { token })).rejects.toMatchObject(INVALID);
  });

  test('ends an open stream once the meeting is a day old', async () => {
    const { plan, anna } = await aMorning(plannedRun);
    const page = await guestPage(anna);
    await db.doc(`runs/${plan.id}`).update({ meetingAt: Date.now() - FULL_DAY_MS });
    await expect.poll(() => page.error?.details).toMatchObject(INVALID);
  });

  test('gains its vehicle when a planned run is dispatched', async () => {
    const { company, plan, anna } = await aMorning(plannedRun);
    const page = await guestPage(anna);
    expect(page.view).toMatchObject({ stage: 'planned', plate: null });

    const leg = legFor(company, 0);
    const moves = plan.stops.map(({ id }) => ({ type: 'moveStop', stopId: id, legId: leg.id }));
    await replan(company, plan, [{ type: 'addLeg', leg }, ...moves]);
    await expect.poll(() => page.view.plate).toBe('VAN 1');
  });

  test('sends only the fields that changed', async () => {
    const { company, plan, anna } = await aMorning();
    const page = await guestPage(anna);
    await vanOf(company, plan).tap('start');
    await expect
      .poll(() => page.chunks.map((chunk) => chunk.changes))
      .toContainEqual({ stage: 'on_way' });
  });

  test('follows a moved guest to the new vehicle, and hears no more of the old one', async () => {
    const morning = await aMorning();
    const { company, plan, anna } = morning;
    const oldVan = await setOff(morning, 0, PLACES.ordino);
    const newVan = await setOff(morning, 1, PLACES.paris);
    const page = await guestPage(anna);

    await replan(company, plan, [
      { type: 'moveGuest', guestId: anna.id, stopId: plan.stops[1].id },
    ]);
    await expect.poll(() => page.view.plate).toBe('VAN 2');
    await oldVan.report(PLACES.anyos);
    await newVan.report(PLACES.plaza);

    await expect.poll(() => page.view.position.lat).toBe(PLACES.plaza.lat);
    expect(JSON.stringify(page.chunks)).not.toContain(String(PLACES.anyos.lat));
  });

  test('gains a ride that is added while the page is open', async () => {
    const { company, plan, anna } = await aMorning();
    const page = await guestPage(anna);
    await savePlan(company, returnFor(plan));
    await expect.poll(() => page.view.otherRides).toMatchObject([{ stage: 'planned' }]);
  });

  test('follows a booking to another run', async () => {
    const { company, plan, anna } = await aMorning(plannedRun);
    const page = await guestPage(anna);
    const withoutAnna = applyEdits(plan, [{ type: 'removeGuest', guestId: anna.id }]);
    const withAnna = draftRun({ stops: [{ place: PLACES.jaume, guests: [anna] }] });
    await saveTogether(company, [withoutAnna, withAnna]);
    await expect.poll(() => page.view.stop.hotelName).toBe(PLACES.jaume.name);
  });

  test('ends an open stream once its guest is removed', async () => {
    const { company, plan, anna } = await aMorning(plannedRun);
    const page = await guestPage(anna);
    await replan(company, plan, [{ type: 'removeGuest', guestId: anna.id }]);
    await expect.poll(() => page.error?.details).toMatchObject(INVALID);
  });

  test('keeps one page live when another on the same vehicle closes', async () => {
    const morning = await aMorning();
    const van = await setOff(morning, 0, PLACES.ordino);
    const [annas, toms] = await Promise.all(morning.plan.stops[0].guests.map(guestPage));
    annas.close();
    await van.report(PLACES.anyos);
    await expect.poll(() => toms.view.position.lat).toBe(PLACES.anyos.lat);
  });
});

describe('agencyView', () => {
  test('names no other guest, hotel, vehicle or driver, and no phone, note or token', async () => {
    const morning = await aMorning();
    const { company, plan, sol, anna } = morning;
    await setOff(morning, 0, PLACES.ordino);
    await setOff(morning, 1, PLACES.paris);

    const view = await callFunction('agencyView', { token: sol.viewToken, date: plan.date });
    const others = ['Tom', 'Luc', 'Babot', 'Caldea', 'VAN 2', 'Driver', company.drivers[0].uid];
    const secrets = [...others, anna.phone, anna.note, anna.trackToken, sol.viewToken];
    expect(namesIn(view)).toEqual(['Anna Weber']);
    expect(secrets.filter((secret) => JSON.stringify(view).includes(secret))).toEqual([]);
  });

  test('ends a burst of moves on the last one', async () => {
    const morning = await aMorning();
    const van = await setOff(morning, 0, PLACES.ordino);
    const page = await agencyPage(morning.sol, morning.plan.date);
    for (const place of [PLACES.babot, PLACES.coma, PLACES.anyos]) await van.report(place);
    await expect.poll(() => page.view.vehicles[0].position.lat).toBe(PLACES.anyos.lat);
  });

  test('shows guests before they are dispatched', async () => {
    const { plan, sol } = await aMorning(plannedRun);
    expect(namesIn((await agencyPage(sol, plan.date)).view)).toEqual(['Anna Weber']);
  });

  test("shows the company's today unless asked for a day", async () => {
    const { plan, sol } = await aMorning();
    const { view } = await agencyPage(sol, null);
    expect(view).toMatchObject({ date: dayPlus(plan.date, -1), stops: [] });
  });

  test('counts a run that is on the road before midnight as today', async () => {
    const morning = await aMorning();
    const page = await agencyPage(morning.sol, null);
    await setOff(morning, 0, PLACES.ordino);
    await expect.poll(() => namesIn(page.view)).toEqual(['Anna Weber']);
  });

  test('hands a guest over from one open page to another with their agency', async () => {
    const { company, plan, sol, luna, anna } = await aMorning();
    const sols = await agencyPage(sol, plan.date);
    const lunas = await agencyPage(luna, plan.date);

    const changes = { agencyId: luna.id };
    await replan(company, plan, [{ type: 'updateGuest', guestId: anna.id, changes }]);

    await expect.poll(() => sols.view).toMatchObject({ stops: [], vehicles: [] });
    await expect.poll(() => namesIn(lunas.view)).toEqual(['Anna Weber', 'Tom Jones']);
  });

  test("shows nobody to another company that takes a deleted agency's id", async () => {
    const { company, plan, sol } = await aMorning(plannedRun);
    await company.owner.call('deleteAgency', { id: sol.id });
    await (await newCompany()).owner.call('saveAgency', { id: sol.id, name: 'Sol Travel' });
    const page = await agencyPage(await stored(`agencies/${sol.id}`), plan.date);
    expect(page.view.stops).toEqual([]);
  });

  test.each(['revokeAgencyLink', 'renewAgencyLink', 'deleteAgency'])(
    '%s ends an open stream',
    async (action) => {
      const company = await newCompany();
      const agency = await addAgency(company);
      const page = await agencyPage(agency, null);
      await company.owner.call(action, { id: agency.id });
      await expect.poll(() => page.error?.details).toMatchObject(INVALID);
    },
  );
});
