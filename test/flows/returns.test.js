import { guestsAt } from '@kerbtime/domain/route';
import { clockInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { fireEvent, waitFor } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import {
  currentPlan,
  dispatchedRun,
  firstGuest,
  guestFor,
  replan,
  returnFor,
  savePlan,
} from '../support/runs.js';
import { startedVan, tapsToFinish } from '../support/van.js';
import { startLeg } from './support/driver.js';
import { openBoard, openRuns, openTomorrowsRun, pressAll } from './support/office.js';

const STOPS = [
  { place: PLACES.babot, guests: [{ name: 'Anna Weber' }] },
  { place: PLACES.jaume, guests: [{ name: 'Luc Martin' }] },
];

const annasPage = (plan) => callFunction('guestView', { token: firstGuest(plan).trackToken });
const expectAnnasPage = (plan, view) =>
  waitFor(async () => expect(await annasPage(plan)).toMatchObject(view));

async function aRoundTrip() {
  const company = await newCompany({ seats: [8] });
  const out = await dispatchedRun(company, { stops: STOPS });
  return { company, out, back: await savePlan(company, { ...returnFor(out), name: 'Ride home' }) };
}

test("a return is dispatched in 5 taps, driven partly offline, and followed on the morning's link", async () => {
  const company = await newCompany({ seats: [8] });
  const van = await startedVan(company, { stops: STOPS, meetsInMin: 0 });
  await van.sendTaps(...tapsToFinish(van));
  const office = await pressAll(await openRuns(company), /Spa morning/);

  await office.press('Plan the return');
  // The picker opens by itself, and takes two taps: the time, and OK.
  const leavingTime = clockInZone(Date.now() + 10 * MINUTE_MS, van.plan);
  await fireEvent.changeText(await office.findByTestId('moment-picker'), leavingTime);
  await pressAll(office, 'Continue', 'Dispatch');
  await expectAnnasPage(van.plan, {
    stage: 'planned',
    plate: 'VAN 1',
    destination: { hotelName: 'Hotel Babot' },
  });

  const driver = await startLeg(company.drivers[0], { plate: 'New' });
  await driver.press('Picked up: Anna Weber');
  await expectAnnasPage(van.plan, { stage: 'riding' });

  driver.signal.cut();
  await pressAll(driver, 'Picked up: Luc Martin', /^Dropped off.*Jaume/, /^Dropped off.*Babot/);
  driver.signal.restore();
  await expectAnnasPage(van.plan, { stage: 'dropped_off', position: null });
});

test('the board offers a late booking for the return', async () => {
  const { company, out, back } = await aRoundTrip();
  const guest = guestFor({ name: 'Eva Roig' });
  await replan(company, out, [{ type: 'addGuest', stopId: out.stops[0].id, guest }]);

  const office = await openBoard(company);
  await pressAll(office, 'Next day', /pickup and return differ/, 'Review changes', 'Apply all');
  await waitFor(async () => {
    const { stops } = await currentPlan(company, back);
    expect(guestsAt(stops).map(({ name }) => name)).toContain('Eva Roig');
  });
});

test('a guest is moved to a new, later return', async () => {
  const { company, out } = await aRoundTrip();
  const office = await openTomorrowsRun(company, /Ride home/);
  await pressAll(office, /Hotel Babot.*people/, /^Anna Weber/, 'Earlier or later return');
  await office.pickMoment('A new return, leaving at', '19:00');
  await office.press('Move the booking');
  await expectAnnasPage(out, { otherRides: [{ stage: 'planned', plate: null }] });
});

test('a late booking on a return is reviewed as a drop-off', async () => {
  const { company } = await aRoundTrip();
  const office = await pressAll(await openTomorrowsRun(company, /Ride home/), 'Late booking');
  await office.type('Hotel or address', 'Hotel Babot');
  await office.press(/Hotel Babot/);
  await office.type('Name', 'Eva Roig');
  await pressAll(office, 'Find seats', /Stops there anyway/);
  expect(await office.findByText('VAN 1 drops off Eva Roig.')).toBeVisible();
});

describe('a guest with a ride home', () => {
  const openAnna = async (company) =>
    pressAll(await openTomorrowsRun(company), /Hotel Babot.*people/, /^Anna Weber/);

  test('can be cancelled on that too', async () => {
    const { company, out } = await aRoundTrip();
    const office = await pressAll(await openAnna(company), 'Remove Anna Weber');
    await fireEvent.press(await office.findByLabelText('Later rides too'));
    await office.press('Remove');
    await expectAnnasPage(out, { otherRides: [{ stage: 'cancelled' }] });
  });

  test('keeps only that on their link when someone else takes their pickup', async () => {
    const { company, out } = await aRoundTrip();
    const office = await openAnna(company);
    await office.type('Name', 'Eva Roig');
    await pressAll(office, 'Done', /No, someone else/, 'Back', 'Save');
    await expectAnnasPage(out, { guest: { name: 'Anna Weber' }, otherRides: [] });
  });
});

test('Repeat copies a run to two days with its guests, crews and return', async () => {
  const { company, out } = await aRoundTrip();
  const office = await pressAll(await openTomorrowsRun(company), /^More/, /Repeat/);
  for (const day of (await office.findAllByRole('checkbox')).slice(0, 2))
    await fireEvent.press(day);
  for (const label of ['With its guests', 'Same vehicles and drivers', 'With its return']) {
    await fireEvent(await office.findByLabelText(label), 'valueChange', true);
  }
  await office.press('Repeat on 2 days');
  await expectAnnasPage(out, { otherRides: Array(5).fill({ plate: 'VAN 1' }) });
});
