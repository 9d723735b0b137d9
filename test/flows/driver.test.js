import { act, fireEvent, waitFor } from '@testing-library/react-native';
import { fakeGeo, PLACES } from '../fakes/geo.js';
import { addDriver, newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, replan } from '../support/runs.js';
import { startLeg } from './support/driver.js';
import { expectOn } from './support/expectations.js';

const ONE_STOP = [
  { place: PLACES.bringue, guests: [{ name: 'Anna Weber' }, { name: 'Ben Cole' }] },
];

/** Has a driver start a new leg, whose pickup times have passed. */
async function underWay({ stops, parts } = {}) {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { meetsInMin: 2, stops });
  const phone = await startLeg(company.drivers[0], { parts });
  const expectPlan = (fields) =>
    waitFor(async () => expect(await currentPlan(company, plan)).toMatchObject(fields));
  return { company, plan, phone, expectPlan, edit: (...edits) => replan(company, plan, edits) };
}

const moveTo = (phone, reading) => act(() => phone.parts.location.emit(reading));

test('pulling up at a hotel reaches dispatch, and one tap then marks everyone', async () => {
  const { phone, expectPlan } = await underWay({ stops: ONE_STOP });
  await moveTo(phone, { ...PLACES.bringue, at: Date.now() - 7000 });
  await moveTo(phone, PLACES.bringue);
  await phone.press('All picked up: Hotel Bringué');
  const guests = [{ status: 'picked_up' }, { status: 'picked_up' }];
  await expectPlan({ stops: [{ arrivedAt: expect.any(Number), guests }] });
});

test('started cold with no signal, the phone guides on to the next hotel', async () => {
  const { phone: online } = await underWay();
  await online.findAllByTestId('path');
  const phone = await online.restart({ offline: true });
  await phone.press(/VAN 1/);
  await moveTo(phone, PLACES.bringue);
  await phone.press('Picked up: Anna Weber');
  const [hop] = await fakeGeo.route({ points: [PLACES.bringue, PLACES.babot], lang: 'en' });
  await expectOn(phone, hop.turns[0].text);
});

test('a run given to someone else says so, and leaves My runs', async () => {
  const { company, phone, plan, edit } = await underWay();
  const { uid: driverId } = await addDriver(company);
  await edit({ type: 'updateLeg', legId: plan.legs[0].id, changes: { driverId } });
  await phone.findByText('This run is no longer yours');
  await phone.press('Back to My runs');
  await expectOn(phone, 'No runs assigned');
});

test('suspension closes the map at once, and leaves the driver their account', async () => {
  const { company, phone } = await underWay();
  await company.owner.call('setDriverActive', { driverId: company.drivers[0].uid, active: false });
  await phone.findByText('Access paused by your operator');
  await fireEvent.press(phone.getByLabelText('Account'));
  await expectOn(phone, 'Delete my driver data');
});
