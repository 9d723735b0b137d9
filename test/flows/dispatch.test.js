import { shiftClock } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { PLACES, STOP_A } from '../fakes/places.js';
import { addPlaces, newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, plannedRun } from '../support/runs.js';
import { openRuns, openTomorrowsRun, pressAll } from './support/office.js';

describe('Dispatch', () => {
  async function putInFirstVan(company, name) {
    const phone = await openTomorrowsRun(company, name);
    await phone.press('Choose vehicles and drivers');
    await phone.press(/VAN 1/);
    return phone;
  }

  test('is refused with a seat warning for 9 guests in 8 seats', async () => {
    const company = await newCompany({ seats: [8] });
    const stops = [{ place: STOP_A, guests: [{ name: 'Anna Weber', partySize: 9 }] }];
    const plan = await plannedRun(company, { stops });
    const phone = await putInFirstVan(company);
    await phone.press('Dispatch');
    await phone.press('Go back');

    expect(phone.getByText('Not enough seats: VAN 1 has 8 for 9 people.')).toBeOnTheScreen();
    expect(await currentPlan(company, plan)).toMatchObject({ state: 'planned', legs: [] });
  });

  test('saves a clash only once it is confirmed', async () => {
    const company = await newCompany({ seats: [8] });
    await dispatchedRun(company);
    const ski = await plannedRun(company, { name: 'Ski day', meetingTime: '09:15' });
    const phone = await putInFirstVan(company, /Ski day/);
    await pressAll(phone, /^Driver:/, /Driver 1.*Busy/, 'Dispatch');
    await phone.findByText('Clash: VAN 1, Driver 1');
    expect((await currentPlan(company, ski)).state).toBe('planned');

    await phone.press('Save with the clash');
    await phone.findByText('Sent to the drivers');
    expect((await currentPlan(company, ski)).state).toBe('dispatched');
  });
});

const { babot, bringue, jaume, paris } = PLACES;

const ZIGZAG = [jaume, bringue, babot].map((place) => ({ place, guests: [{ name: 'Eva Puig' }] }));

const openSuggestion = async (company) =>
  pressAll(await openTomorrowsRun(company), 'Choose vehicles and drivers', /Suggest a plan/);

function bookingsFor(run) {
  const before = (minutes) => shiftClock({ time: run.meetingTime }, -minutes).time;
  return `Guest,Pax,Hotel,Pickup time
Anna Weber,4,HOTEL BRINGUE,${before(90)}
Luc Martin,4,Jaume I,${before(50)}
Sofia Rossi,3,Hotel Paris,${before(60)}
Eva Puig,3,Babot,${before(75)}`;
}

test('a file becomes dispatched legs in 10 taps plus choosing drivers', async () => {
  const company = await newCompany({ seats: [8, 8] });
  await addPlaces(company, [babot, bringue, jaume, paris]);
  // The last run has just met, so at any hour a new one is for tomorrow.
  const lastRun = await plannedRun(company, { meetsInMin: -2 });
  const phone = await openRuns(company);
  let taps = 0;
  async function tap(...names) {
    taps += names.length;
    await pressAll(phone, ...names);
  }

  phone.parts.filePicker.offer('tomorrow.csv', bookingsFor(lastRun));
  await tap('New run', /Hotel pickups/, 'Import guests', 'Choose a file');
  taps += 1; // Choosing the file in the phone's own picker is a tap too.
  await tap('Add 4 bookings');
  await tap('Choose vehicles and drivers', /Suggest a plan/, 'Accept');
  for (const { name } of company.drivers) {
    const [field] = await phone.findAllByRole('button', { name: 'Driver: Choose' });
    await fireEvent.press(field);
    await phone.press(new RegExp(name));
  }
  await tap('Dispatch');

  expect(await phone.findByText('Sent to the drivers')).toBeOnTheScreen();
  expect(taps).toBeLessThanOrEqual(10);
});

describe('a suggestion', () => {
  async function suggestForZigzag() {
    const company = await newCompany({ seats: [8, 4] });
    await plannedRun(company, { stops: ZIGZAG });
    const phone = await openSuggestion(company);
    await phone.findByLabelText(/^First pickup: now 0\d:\d\d, suggested 08:20$/);
    return phone;
  }

  test('is made again without a vehicle that is switched off', async () => {
    const phone = await suggestForZigzag();
    await phone.press('Adjust');
    await fireEvent(phone.getByLabelText('Use VAN 1'), 'valueChange', false);
    await phone.press('Suggest again');

    expect(await phone.findByText(/^No free vehicle has enough seats left/)).toBeOnTheScreen();
  });

  test('changes nothing if it is discarded', async () => {
    const phone = await suggestForZigzag();
    await phone.press('Discard');

    expect(await phone.findByRole('button', { name: 'Dispatch' })).toBeDisabled();
  });
});

test('a vehicle that is busy on another run is left out, and said to be', async () => {
  const company = await newCompany({ seats: [8, 8] });
  await dispatchedRun(company, { name: 'Ski day' });
  await plannedRun(company);
  const phone = await openSuggestion(company);

  expect(await phone.findByText('VAN 1 · Busy with Ski day until 09:00')).toBeOnTheScreen();
});

test('Best order sorts and times the stops', async () => {
  const company = await newCompany();
  await plannedRun(company, { stops: ZIGZAG });
  const phone = await pressAll(await openTomorrowsRun(company), 'Best order');

  expect(await phone.findByRole('button', { name: /^08:53.*Jaume I/ })).toBeOnTheScreen();
});
