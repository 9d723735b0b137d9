import { randomUUID } from 'node:crypto';
import { guestLink, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { waitFor } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { dispatchedRun, plannedRun, replan } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import { openLeg, startLeg } from './support/driver.js';
import { openBoard } from './support/office.js';
import { LINKS_URL, openPhone } from './support/phone.js';

const LEG_CARD = /^VAN 1.*picked up/;
const ON_THE_ROAD = { lat: 42.58, lng: 1.525, speed: 12, heading: 10 };

/**
 * Opens a dispatcher's phone, with a leg that is half an hour past its first pickup: Anna Weber's.
 */
async function lateMorning() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { meetsInMin: 10 });
  const [anna] = plan.stops[0].guests;
  return {
    company,
    plan,
    anna,
    van: vanOf(company, plan),
    annasPage: () => callFunction('guestView', { token: anna.trackToken }),
    office: await openBoard(company),
  };
}

async function startDriving(company) {
  const driverPhone = await startLeg(company.drivers[0]);
  driverPhone.parts.location.emit(ON_THE_ROAD);
  return driverPhone;
}

async function openAnna(office) {
  await office.press(LEG_CARD);
  await office.press(/^Anna Weber/);
}

/** Moves both phones' clocks on. */
function letPass(ms) {
  const realNow = Date.now;
  jest.spyOn(Date, 'now').mockImplementation(() => realNow() + ms);
}

describe('watching a driver', () => {
  afterEach(() => jest.restoreAllMocks());

  test('after Start, the board shows the vehicle moving', async () => {
    const { company, office } = await lateMorning();
    const driverPhone = await startDriving(company);
    expect(await office.findByTestId('pin-vehicle')).toHaveProp('lat', 42.58);

    letPass(5 * SECOND_MS);
    driverPhone.parts.location.emit({ ...ON_THE_ROAD, lat: 42.5805 });
    await waitFor(() => expect(office.getByTestId('pin-vehicle')).toHaveProp('lat', 42.5805));
  });

  test('a No-show after the pickup time updates the board’s count and the guest’s page', async () => {
    const { company, office, annasPage } = await lateMorning();
    const driverPhone = await startDriving(company);
    await driverPhone.press('No-show: Anna Weber');

    expect(await office.findByLabelText('2 no-shows')).toBeVisible();
    expect(await annasPage()).toMatchObject({ stage: 'missed' });
  });

  test('with the driver’s screen off for 70 s, the board marks the vehicle stale', async () => {
    const { company, office } = await lateMorning();
    const driverPhone = await startDriving(company);
    await office.findByLabelText(/^Last fix/);

    driverPhone.parts.location.setScreenOn(false);
    await waitFor(() => expect(driverPhone.parts.location.isWatching()).toBe(false));
    expect(office.queryByText('Stale')).toBeNull();
    letPass(70 * SECOND_MS);
    expect(await office.findByText('Stale')).toBeVisible();
  });
});

describe('standing in for a driver', () => {
  test('part of a party, marked by dispatch, reaches the driver and the guest', async () => {
    const { company, office, annasPage } = await lateMorning();
    const driverPhone = await openLeg(company.drivers[0]);
    await openAnna(office);
    await office.press('Only some came');
    await office.press('1 of 2 picked up');

    expect(await driverPhone.findByText('1 of 6 on board')).toBeVisible();
    expect(await annasPage()).toMatchObject({ stage: 'picked_up', guest: { boarded: 1 } });
  });

  test('a no-show taken back after the 2 minutes is waiting again for driver and guest', async () => {
    const { company, office, van, anna, annasPage } = await lateMorning();
    await van.tap('start');
    await van.tap('no_show', { guestId: anna.id, at: Date.now() - 5 * MINUTE_MS });
    const driverPhone = await openLeg(company.drivers[0]);
    await office.press(/^Needs attention/);
    await office.press(/No-show: Anna Weber/);
    await office.press('Back to waiting');

    expect(await driverPhone.findByRole('button', { name: 'Picked up: Anna Weber' })).toBeVisible();
    expect(await annasPage()).toMatchObject({ stage: 'on_way' });
  });

  test('a leg started by dispatch is on its way for the guest', async () => {
    const { office, annasPage } = await lateMorning();
    await office.press(LEG_CARD);
    await office.press('Start for the driver');
    await office.press('Start the leg');

    await office.findByText('In progress');
    expect(await annasPage()).toMatchObject({ stage: 'on_way' });
  });

  test('a leg finished by dispatch boards who was waiting, and is done for the driver', async () => {
    const { company, office, annasPage } = await lateMorning();
    const driverPhone = await openPhone({ account: company.drivers[0], mode: 'driver' });
    await office.press(LEG_CARD);
    await office.press('Finish for the driver');
    await office.press('Mark them picked up and finish');

    expect(await driverPhone.findByText('Done')).toBeVisible();
    expect(await annasPage()).toMatchObject({ guest: { boarded: 2 } });
  });
});

describe('the attention list', () => {
  test('a refused tap stays until it is settled', async () => {
    const { office, van } = await lateMorning();
    await expect(van.tap('finish')).rejects.toThrow('notStarted');
    await office.press(/^Needs attention/);
    await office.findByText('A driver’s tap was refused');
    await office.press('Mark as settled');

    await waitFor(() => expect(office.queryByText('A driver’s tap was refused')).toBeNull());
  });
});

describe('answering for it', () => {
  /** The vehicle waited seven minutes for Anna Weber. */
  async function missedMorning() {
    const { office, van, plan, anna } = await lateMorning();
    const [{ id: stopId, pickupTime }] = plan.stops;
    await van.tap('start', { at: pickupTime - 20 * MINUTE_MS });
    await van.tap('arrive', { stopId, at: pickupTime - 2 * MINUTE_MS });
    await van.tap('no_show', { guestId: anna.id, atKerb: true, at: pickupTime + 5 * MINUTE_MS });
    return office;
  }

  test('a no-show’s summary is shared with how long the vehicle waited', async () => {
    const office = await missedMorning();
    await openAnna(office);
    await office.press('Share summary');

    expect(office.parts.otherApps.share).toHaveBeenCalledWith(
      expect.stringMatching(/Anna Weber.*Waited: 7 min/s),
    );
  });

  test('the timeline says who did what', async () => {
    const office = await missedMorning();
    await office.press(LEG_CARD);
    await office.press('Timeline');

    const step = (await office.findByText('No-show · Anna Weber')).parent;
    expect(step).toHaveTextContent(/Driver · Driver 1/);
  });

  test('a guest’s tracking link is copied from their leg', async () => {
    const { office, anna } = await lateMorning();
    await openAnna(office);
    await office.press('Copy tracking link');

    expect(office.parts.otherApps.copy).toHaveBeenCalledWith(guestLink(LINKS_URL, anna.trackToken));
  });
});

describe('exporting', () => {
  async function openTomorrowsExport(company) {
    const office = await openBoard(company);
    await office.press('Next day');
    await office.press('Export bookings');
    return office;
  }

  async function sharedRows(office) {
    await office.press('Share CSV');
    const [{ bytes }] = office.parts.documents.shareCsv.mock.lastCall;
    return Buffer.from(bytes).toString('utf16le').trim().split('\r\n');
  }

  test('a run that is not dispatched yet is in the file, with no vehicle', async () => {
    const company = await newCompany();
    await plannedRun(company);
    const [, anna] = await sharedRows(await openTomorrowsExport(company));

    expect(anna).toMatch(/\tSpa morning\t\t\d\d:\d\d\tHotel Bringué\tAnna Weber\t.*\tWaiting\t/);
  });

  test('a run that was cancelled before dispatch is in the file as cancelled', async () => {
    const company = await newCompany();
    await replan(company, await plannedRun(company), [{ type: 'cancelRun' }]);
    const [, anna] = await sharedRows(await openTomorrowsExport(company));

    expect(anna).toMatch(/\tAnna Weber\t.*\tCancelled\t/);
  });

  test('a run that was cancelled after dispatch is in the file once', async () => {
    const company = await newCompany({ seats: [8] });
    await replan(company, await dispatchedRun(company), [{ type: 'cancelRun' }]);
    const rows = await sharedRows(await openTomorrowsExport(company));

    expect(rows.filter((row) => row.includes('Anna Weber'))).toHaveLength(1);
  });

  test('a cancelled booking is in the file after its leg was given up', async () => {
    const company = await newCompany({ seats: [8, 8] });
    const stops = [
      { place: PLACES.babot, guests: [{ name: 'Luc Martin' }] },
      { place: PLACES.paris, guests: [{ name: 'Anna Weber' }], legIndex: 1 },
    ];
    const plan = await dispatchedRun(company, { stops });
    await replan(company, plan, [{ type: 'removeStop', stopId: plan.stops[1].id }]);
    const [, ...rows] = await sharedRows(await openTomorrowsExport(company));

    expect(rows).toEqual([
      expect.stringMatching(/\tAnna Weber\t.*\tCancelled\t/),
      expect.stringContaining('Luc Martin'),
    ]);
  });

  test('a deleted agency keeps its name in the file', async () => {
    const company = await newCompany();
    const agencyId = randomUUID();
    await company.owner.call('saveAgency', { id: agencyId, name: 'Sol Travel' });
    const guests = [{ name: 'Luc Martin', agencyId }];
    await plannedRun(company, { stops: [{ place: PLACES.babot, guests }] });
    await company.owner.call('deleteAgency', { id: agencyId });
    const [, luc] = await sharedRows(await openTomorrowsExport(company));

    expect(luc).toContain('\tSol Travel\t');
  });

  test('an agency’s file holds only its own guests', async () => {
    const company = await newCompany({ seats: [8] });
    const agency = { id: randomUUID(), name: 'Sol Travel' };
    await company.owner.call('saveAgency', agency);
    const guests = [{ name: 'Anna Weber' }, { name: 'Luc Martin', agencyId: agency.id }];
    await dispatchedRun(company, { stops: [{ place: PLACES.babot, guests }] });
    const office = await openTomorrowsExport(company);
    await office.press(/^Agency:/);
    await office.press(agency.name);

    expect(await sharedRows(office)).toEqual([
      expect.stringMatching(/^Date\tRun/),
      expect.stringContaining('Luc Martin'),
    ]);
  });
});

describe('a guest whose run is not dispatched', () => {
  async function findAnna() {
    const company = await newCompany();
    const plan = await plannedRun(company);
    const office = await openBoard(company);
    await office.press('Find a guest');
    await office.type('Name, phone, hotel or reference', 'weber');
    return { office, anna: plan.stops[0].guests[0] };
  }

  test('is found, with no vehicle', async () => {
    const { office } = await findAnna();
    expect(await office.findByRole('button', { name: /^Anna Weber/ })).toHaveTextContent(
      /Hotel Bringué.*No vehicle yet/,
    );
  });

  test('has a tracking link to copy', async () => {
    const { office, anna } = await findAnna();
    await office.press(/^Anna Weber/);
    await office.press('Copy tracking link');

    expect(office.parts.otherApps.copy).toHaveBeenCalledWith(guestLink(LINKS_URL, anna.trackToken));
  });
});
