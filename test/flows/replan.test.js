import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { waitFor } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newCompany, setBase } from '../support/company.js';
import { currentPlan, dispatchedRun, replan } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import { openLeg } from './support/driver.js';
import { expectOn } from './support/expectations.js';
import { openBoard, pressAll } from './support/office.js';

const STOPS = [
  { place: PLACES.bringue, guests: [{ name: 'Anna Weber' }] },
  { place: PLACES.babot, guests: [{ name: 'Luc Martin' }] },
  { place: PLACES.paris, guests: [{ name: 'Sofia Rossi' }], legIndex: 1 },
];

/** VAN 1 and VAN 2 share a run and VAN 3 is spare. The dispatcher has VAN 1's leg open. */
async function aMorning({ base = PLACES.ordino, ...options } = {}) {
  const company = await newCompany({ seats: [8, 8, 8] });
  await setBase(company, base);
  const plan = await dispatchedRun(company, { stops: STOPS, meetsInMin: 60, ...options });
  const van = vanOf(company, plan);
  await van.tap('start');
  const office = await openBoard(company);
  await office.press(/^VAN 1.*picked up/);

  const guestsNamed = async (name) =>
    (await currentPlan(company, plan)).stops
      .flatMap((stop) => stop.guests)
      .filter((guest) => guest.name === name);

  async function pageOf(name) {
    const [guest] = await guestsNamed(name);
    return callFunction('guestView', { token: guest.trackToken });
  }

  const driverOf = (number) => openLeg(company.drivers[number - 1]);

  const markAnna = (type) => van.tap(type, { guestId: plan.stops[0].guests[0].id });
  return { company, plan, office, guestsNamed, pageOf, driverOf, markAnna };
}

async function confirm(office) {
  await office.press('Confirm and save');
  await office.findByText('Change saved');
}

async function bookEvaAt(office, hotel) {
  await pressAll(office, 'Re-plan', /Add a late booking/);
  await office.type('Hotel or address', hotel);
  await office.press(new RegExp(hotel));
  await office.type('Name', 'Eva Novak');
  await pressAll(office, 'Find seats', /Best fit/);
}

describe('a quick change', () => {
  test('gives a leg to another driver', async () => {
    const { office, driverOf, pageOf } = await aMorning();
    await pressAll(office, 'Re-plan', /Change driver/, /Driver 3/);
    await confirm(office);

    await expectOn(await driverOf(3), 'Anna Weber');
    expect(await pageOf('Anna Weber')).toMatchObject({ stage: 'on_way', plate: 'VAN 1' });
  });

  test('has a spare vehicle take over with the people on board', async () => {
    const { office, driverOf, pageOf, markAnna } = await aMorning();
    await markAnna('pick_up');
    const driver = await driverOf(1);
    await pressAll(office, 'Re-plan', /Change vehicle/, /VAN 3/);
    await confirm(office);

    await expectOn(driver, /Your vehicle is now VAN 3/);
    expect(await pageOf('Anna Weber')).toMatchObject({ stage: 'picked_up', plate: 'VAN 3' });
  });

  test('moves a stop to another vehicle', async () => {
    const { office, driverOf, pageOf } = await aMorning();
    await pressAll(office, 'Move Hotel Babot to another vehicle', /^VAN 2.*Adds/);
    await confirm(office);

    await expectOn(await driverOf(2), 'Luc Martin');
    expect((await pageOf('Luc Martin')).plate).toBe('VAN 2');
  });

  test('fetches a guest from the hotel where they really are', async () => {
    const { office, driverOf, pageOf } = await aMorning();
    await pressAll(office, /Luc Martin/, 'Move to another vehicle', /^Pick up at/);
    await office.type('Hotel or address', 'Rutllan');
    await pressAll(office, /Hotel Rutllan/, /^VAN 1.*Adds/);
    await confirm(office);

    await expectOn(await driverOf(1), /Hotel Rutllan/);
    expect((await pageOf('Luc Martin')).stop.hotelName).toBe('Hotel Rutllan');
  });

  test('sends an extra vehicle for a no-show who has been found', async () => {
    const { office, driverOf, pageOf, markAnna } = await aMorning({ meetsInMin: 20 });
    await markAnna('no_show');
    await pressAll(
      office,
      /Anna Weber.*No-show/,
      'Move to another vehicle',
      /Send an extra vehicle/,
      'Review the change',
    );
    await confirm(office);

    await expectOn(await driverOf(3), 'Anna Weber');
    expect(await pageOf('Anna Weber')).toMatchObject({ stage: 'planned', plate: 'VAN 3' });
  });

  test('cancels a guest', async () => {
    const { office, driverOf, pageOf } = await aMorning();
    const driver = await driverOf(1);
    await pressAll(office, /Luc Martin/, 'Cancel booking', 'Cancel this booking');

    await expectOn(driver, /No longer stopping at Hotel Babot/);
    expect((await pageOf('Luc Martin')).stage).toBe('cancelled');
  });

  test('puts a late booking in the vehicle that it costs least', async () => {
    const { office, driverOf, pageOf } = await aMorning();
    await bookEvaAt(office, 'Hotel Ordino');
    await confirm(office);

    await expectOn(await driverOf(1), 'Eva Novak');
    expect((await pageOf('Eva Novak')).plate).toBe('VAN 1');
  });

  test('moves the meeting, and the pickups with it', async () => {
    const { plan, office, driverOf, pageOf } = await aMorning();
    const driver = await driverOf(2);
    await pressAll(office, 'Re-plan', /Move the meeting time/, '+30 min', 'Review the change');
    await confirm(office);

    await expectOn(driver, /^Meeting at .*, was/);
    expect((await pageOf('Sofia Rossi')).stop.pickupTime).toBe(
      plan.stops[2].pickupTime + 30 * 60_000,
    );
  });

  test('cancels a run under way', async () => {
    const { office, driverOf, pageOf } = await aMorning();
    const driver = await driverOf(1);
    await pressAll(office, 'Re-plan', /Cancel the run/, 'Cancel this run');

    await expectOn(driver, 'Run cancelled');
    expect((await pageOf('Anna Weber')).stage).toBe('cancelled');
  });
});

describe('before a change is saved, the dispatcher', () => {
  test('hears that a vehicle cannot be on time', async () => {
    const { office } = await aMorning({ meetsInMin: 35 });
    await pressAll(office, 'Re-plan', /Move the meeting time/, '−15 min', 'Review the change');
    await expectOn(office, /VAN 1 cannot be on time/);
  });

  test('is asked when a vehicle can come, if the company has no base', async () => {
    const { company, plan, office, pageOf } = await aMorning({ base: null, meetsInMin: 20 });
    await vanOf(company, plan).report(PLACES.bringue);
    await pressAll(
      office,
      'Move Hotel Babot to another vehicle',
      /Send an extra vehicle/,
      'Review the change',
    );
    await office.findByText('When can VAN 3 be at Hotel Babot?');
    const answeredAt = Date.now();
    await office.press('In 20 min');
    await confirm(office);
    expect((await pageOf('Luc Martin')).stop.pickupTime).toBeGreaterThan(
      answeredAt + 19 * MINUTE_MS,
    );
  });

  test('is stopped when the guest has just boarded', async () => {
    const { office, markAnna } = await aMorning();
    await pressAll(office, /Anna Weber/, 'Move to another vehicle', /^VAN 2.*Adds/);
    await office.findByText('Confirm and save');
    await markAnna('pick_up');
    await office.press('Confirm and save');
    await expectOn(office, 'Anna Weber is already on board.');
  });
});

test('a save whose reply was lost ends as saved, and books nobody twice', async () => {
  const { office, guestsNamed } = await aMorning();
  const { runs } = office.services;
  const { save } = runs;
  jest.spyOn(runs, 'save').mockImplementationOnce(async (input) => {
    await save(input);
    throw refusal('common.unreachable');
  });
  await bookEvaAt(office, 'Hotel Ordino');
  await confirm(office);

  expect(office.queryByText(/cannot be reached/)).toBeNull();
  expect(await guestsNamed('Eva Novak')).toHaveLength(1);
});

test('an unsaved edit in the planner is saved on top of a colleague’s, after a confirmation', async () => {
  const { company, plan, office } = await aMorning();
  await pressAll(office, 'Re-plan', /Edit stops and guests/, /min per stop/);
  await office.type('Tour name (optional)', 'Ski day');
  await office.press('Done');
  await office.findByRole('heading', { name: 'Ski day' });
  await replan(company, plan, [{ type: 'setDetails', details: { bufferMin: 4 } }]);
  await office.press(/^Save/);
  await office.findByText('This run changed while you were editing');
  await office.press('Confirm and save');

  await waitFor(async () =>
    expect(await currentPlan(company, plan)).toMatchObject({ name: 'Ski day', bufferMin: 4 }),
  );
});
