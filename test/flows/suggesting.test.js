import { shiftClock } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { addPlaces, newCompany } from '../support/company.js';
import { dispatchedRun, plannedRun } from '../support/runs.js';
import { openRuns, openTomorrowsRun, pressAll } from './support/office.js';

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

describe('Best order', () => {
  async function orderZigzag() {
    const company = await newCompany();
    await plannedRun(company, { stops: ZIGZAG });
    return pressAll(await openTomorrowsRun(company), 'Best order');
  }
  const findJaumeLast = (phone) => phone.findByRole('button', { name: /^08:53.*Jaume I/ });

  test('sorts and times the stops', async () => {
    expect(await findJaumeLast(await orderZigzag())).toBeOnTheScreen();
  });

  test('can be undone', async () => {
    const phone = await orderZigzag();
    await findJaumeLast(phone);
    await phone.press('Undo best order');

    const [first] = phone.getAllByRole('button', { name: /^Move Hotel/ });
    expect(first).toHaveAccessibleName('Move Hotel Jaume I');
  });
});
