import { readBookings } from '@kerbtime/domain/import';
import { at } from '@kerbtime/domain/route/__tests__/samples';
import { LIMITS } from '@kerbtime/domain/shared';
import { fireEvent, screen } from '@testing-library/react-native';
import { PLACES } from '../../../../../../test/fakes/places.js';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { aPlannedRun, sentPlan } from '../../__tests__/officeServices';
import { openRoute } from '../../__tests__/openOffice';
import planner from '../../planner';
import importing from '../index';

const BABOT = { ...PLACES.babot, id: 'babot', note: '', aliases: [] };

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

/** Opens a run's import, where any list that is sent reads as these `rows`. */
async function openImport(rows) {
  const sheets = [{ name: null, hidden: false, rows }];
  const read = jest.fn(async () => readBookings(sheets, { country: 'AD', today: '2027-01-08' }));
  const imports = { read, searchHotels: async ({ names }) => names.map(() => []) };
  const office = { plans: [aPlannedRun()], lists: { places: [BABOT] }, services: { imports } };
  const routes = { ...planner, ...importing };
  const services = await openRoute('Planner', { runId: 'run' }, { routes, ...office });
  await press('Import guests');
  return services;
}

test('a pasted party of 24 with no hotel is put right in place', async () => {
  const services = await openImport([
    ['Name', 'Pax', 'Hotel'],
    ['Choir', '24', 'TBC'],
  ]);
  await type('Or paste rows or chat lines', 'Name\tPax\tHotel\nChoir\t24\tTBC');
  await press('Read pasted text', /^Choir/, 'Done');
  expect(screen.getByText('Too many for one party. Divide it.')).toBeOnTheScreen();

  await press('Divide the party', /^Pickup place/, /Hotel Babot/, 'Done', 'Add 1 booking', 'Save');
  const halves = ['Choir (1/2)', 'Choir (2/2)'].map((name) => ({ name, partySize: 12 }));
  const stop = sentPlan(services).stops.find(({ hotelName }) => hotelName === 'Hotel Babot');
  expect(stop.guests).toMatchObject(halves);
});

test('an unanswered booking is not left behind without a question', async () => {
  const { filePicker } = await openImport([
    ['Name', 'Pax', 'Hotel', 'Tour'],
    ['Anna Weber', '2', 'Babot', 'Spa'],
    ['Luc Martin', '1', 'TBC', 'Spa'],
    ['Marta Gil', '1', 'Babot', 'Ski'],
  ]);
  filePicker.offer('bookings.xlsx', 'a workbook');
  await press('Choose a file');
  await fireEvent.press(screen.getByRole('checkbox', { name: /^Spa/ }));
  await press('Add 1 booking');
  expect(screen.getByText('1 booking still needs an answer')).toBeOnTheScreen();
});

test('a file over the limit is refused without being sent', async () => {
  const { filePicker, imports } = await openImport([]);
  filePicker.offer('bookings.csv', 'a'.repeat(LIMITS.importBytes + 1));
  await press('Choose a file');
  expect(screen.getByText(/larger than 2 MB/)).toBeOnTheScreen();
  expect(imports.read).not.toHaveBeenCalled();
});
