import { randomUUID } from 'node:crypto';
import { guestLink, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { waitFor } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { dispatchedRun, firstGuest, plannedRun, replan } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import { openLeg, startLeg } from './support/driver.js';
import { openBoard, pressAll } from './support/office.js';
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

test('a leg’s timeline says who did what', async () => {
  const { office, van, anna } = await lateMorning();
  await van.sendTaps({ type: 'start' }, { type: 'no_show', guestId: anna.id });
  await pressAll(office, LEG_CARD, 'Timeline');

  const step = (await office.findByText('No-show · Anna Weber')).parent;
  expect(step).toHaveTextContent(/Driver · Driver 1/);
});

describe('exporting', () => {
  async function tomorrowsRows(company) {
    const office = await openBoard(company);
    await pressAll(office, 'Next day', 'Export bookings', 'Share CSV');
    const [{ bytes }] = office.parts.documents.shareCsv.mock.lastCall;
    return Buffer.from(bytes).toString('utf16le').trim().split('\r\n');
  }

  test('a cancelled booking is in the file after its leg was given up', async () => {
    const company = await newCompany({ seats: [8, 8] });
    const stops = [
      { place: PLACES.babot, guests: [{ name: 'Luc Martin' }] },
      { place: PLACES.paris, guests: [{ name: 'Anna Weber' }], legIndex: 1 },
    ];
    const plan = await dispatchedRun(company, { stops });
    await replan(company, plan, [{ type: 'removeStop', stopId: plan.stops[1].id }]);
    const [, ...rows] = await tomorrowsRows(company);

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
    const [, luc] = await tomorrowsRows(company);

    expect(luc).toContain('\tSol Travel\t');
  });
});

test('a guest whose run is not dispatched has a tracking link to copy', async () => {
  const company = await newCompany();
  const anna = firstGuest(await plannedRun(company));
  const office = await pressAll(await openBoard(company), 'Find a guest');
  await office.type('Name, phone, hotel or reference', 'weber');
  await pressAll(office, /^Anna Weber/, 'Copy tracking link');

  expect(office.parts.otherApps.copy).toHaveBeenCalledWith(guestLink(LINKS_URL, anna.trackToken));
});
