import { clockInZone, refusal } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { addPlaces, newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, plannedRun } from '../support/runs.js';
import { openTomorrowsRun } from './support/office.js';

const HEADER = 'Reference;Name;Pax;Hotel;Status;Pickup time';
const TYPED_IN = [{ place: PLACES.jaume, guests: [{ name: 'Sofia Rossi' }] }];

/** Opens the planner on a run with one guest, in a company that has saved Babot and Bringué. */
async function openPlanner(makeRun = plannedRun) {
  const company = await newCompany({ seats: makeRun === dispatchedRun ? [16] : [] });
  await addPlaces(company, [PLACES.babot, PLACES.bringue]);
  const plan = await makeRun(company, { stops: TYPED_IN });
  const phone = await openTomorrowsRun(company);

  /** Waits for a save, and gives the stored guests by name. */
  async function savedGuests() {
    await phone.findByText('Run saved');
    const { stops } = await currentPlan(company, plan);
    const guests = stops.flatMap(({ guests: own, hotelName }) =>
      own.map((guest) => ({ ...guest, hotelName })),
    );
    return Object.fromEntries(guests.map((guest) => [guest.name, guest]));
  }
  return { phone, plan, savedGuests };
}

async function pickList(phone, lines, name = 'bookings.csv') {
  phone.parts.filePicker.offer(name, lines.join('\n'));
  await phone.press('Import guests');
  await phone.press('Choose a file');
}

test('a clean file takes two taps, and keeps a promised time', async () => {
  const { phone, plan, savedGuests } = await openPlanner();
  await pickList(phone, [
    HEADER,
    'R-101;Anna Weber;2;BABOT;;7:05',
    'R-102;Luc Martin;1;Hotel Paris',
  ]);
  await phone.press('Add 2 bookings');
  await phone.findByRole('button', { name: /^\d\d:\d\d.*Hotel Paris/ });
  await phone.press('Save');
  await phone.press('Confirm and save');

  const guests = await savedGuests();
  expect(guests['Luc Martin']).toMatchObject({ hotelName: 'Hotel Paris', told: null });
  expect(clockInZone(guests['Anna Weber'].promised.pickupTime, plan)).toBe('07:05');
});

test('a newer export under another name changes a dispatched run and keeps its links', async () => {
  const { phone, savedGuests } = await openPlanner(dispatchedRun);
  await pickList(phone, [HEADER, 'R-101;Anna Weber;2;Babot', 'R-102;Luc Martin;1;Babot']);
  await phone.press('Add 2 bookings');
  await phone.press('Save');
  const before = await savedGuests();

  await pickList(
    phone,
    [HEADER, 'R-101;Anna Weber;3;Bringué', 'R-102;Luc Martin;1;Babot;Cancelled'],
    'new.csv',
  );
  expect(
    await phone.findByText(/Hotel Babot → Hotel Bringué\sParty size: 2 → 3/),
  ).toBeOnTheScreen();
  await phone.press('Apply 2 changes');
  await phone.press('Save');

  expect(await savedGuests()).toMatchObject({
    'Anna Weber': {
      hotelName: 'Hotel Bringué',
      partySize: 3,
      trackToken: before['Anna Weber'].trackToken,
    },
    'Luc Martin': { cancelled: true },
    'Sofia Rossi': before['Sofia Rossi'],
  });
});

test('a doubtful hotel is asked about once, also while search is down', async () => {
  const { phone } = await openPlanner();
  jest
    .spyOn(phone.services.imports, 'searchHotels')
    .mockRejectedValue(refusal('places.searchUnavailable'));
  await pickList(phone, [HEADER, 'R-101;Anna Weber;2;Babbot', 'R-102;Luc Martin;1;Hotel Babbot']);
  expect(await phone.findByText('Search unavailable')).toBeOnTheScreen();
  await phone.press(/Hotel Babot/);
  await phone.press('Add 2 bookings');

  await pickList(phone, [HEADER, 'R-103;Marta Gil;2;BABBOT']);
  expect(await phone.findByText('2 people · Hotel Babot')).toBeOnTheScreen();
});

test('a pasted booking of an unknown status is added once the dispatcher says that it rides', async () => {
  const { phone } = await openPlanner();
  await phone.press('Import guests');
  await phone.type('Or paste rows or chat lines', `${HEADER}\nR-101;Anna Weber;2;Babot;Bevestigd`);
  await phone.press('Read pasted text');
  expect(await phone.findByText('Answer the questions first')).toBeOnTheScreen();
  await fireEvent.press(await phone.findByRole('checkbox', { name: 'They ride' }));
  expect(await phone.findByText('Add 1 booking')).toBeOnTheScreen();
});

test('a corrected column has the list read again', async () => {
  const { phone } = await openPlanner();
  await pickList(phone, ['Name;Pax;Hotel;Zeta', 'Anna Weber;2;Babot;5']);
  await phone.press(/^Columns/);
  await phone.press('Zeta: Not used');
  await phone.press(/^Party size/);
  await phone.press('Done');
  expect(await phone.findByText('5 people · Hotel Babot')).toBeOnTheScreen();
});
