import { fireEvent, within } from '@testing-library/react-native';
import { PLACES, STOP_A, STOP_B, UNREACHABLE } from '../fakes/places.js';
import { addPlaces, newCompany } from '../support/company.js';
import { dispatchedRun, plannedRun } from '../support/runs.js';
import { openLeg, stopNames } from './support/driver.js';
import { openRuns, openTomorrowsRun, showRuns, rowNamed } from './support/office.js';

async function companyWithPlaces(...places) {
  const company = await newCompany();
  await addPlaces(company, places);
  return company;
}

async function startFirstRun(company) {
  const phone = await openRuns(company);
  await phone.press('New run');
  await phone.press(/Hotel pickups/);
  await phone.press(/^Meeting point/);
  await phone.press(/Caldea/);
  await phone.pickMoment('Meeting time', '09:00');
  await phone.press('Done');
  return phone;
}

async function addGuest(phone, name) {
  await phone.type('Name', name);
  await phone.press('Done');
}

async function addSavedStop(phone, hotel, guest) {
  await phone.press('Add stop');
  await phone.press(new RegExp(hotel));
  await addGuest(phone, guest);
}

const B_THEN_A = [STOP_B, STOP_A].map((place) => ({ place, guests: [{ name: 'Anna Weber' }] }));

async function pin(phone, hotel, time) {
  await phone.press(`Pin a time for ${hotel}`);
  await fireEvent.changeText(phone.getByTestId('moment-picker'), time);
}

test('a save that lacks times asks for them from the last stop back, and then goes through', async () => {
  const phone = await startFirstRun(await companyWithPlaces(PLACES.caldea, STOP_A, UNREACHABLE));
  await addSavedStop(phone, 'Hotel A', 'Anna Weber');
  await rowNamed(phone, /^\d\d:\d\d.*Hotel A/);
  await addSavedStop(phone, 'Summit Refuge', 'Eva Puig');
  await phone.findByText(/^No road reaches Summit Refuge/);
  await phone.press('Save');
  await phone.findByText(/^1 stop has no time/);
  await pin(phone, 'Summit Refuge', '08:20');
  await pin(phone, 'Hotel A', '08:10');
  await phone.press('Confirm and save');

  expect(await phone.findByText('Run saved')).toBeOnTheScreen();
});

describe('the planner', () => {
  test('Compute counts back from the meeting: B at 08:42 and A at 08:29', async () => {
    const phone = await startFirstRun(await companyWithPlaces(PLACES.caldea, STOP_A, STOP_B));
    await addSavedStop(phone, 'Hotel A', 'Anna Weber');
    await addSavedStop(phone, 'Hotel B', 'Luc Martin');
    await phone.press('Compute');

    expect(await rowNamed(phone, /^08:42.*Hotel B/)).toBeOnTheScreen();
    expect(await rowNamed(phone, /^08:29.*Hotel A/)).toBeOnTheScreen();
  });

  test('reordered stops reach the driver’s open app with their new times', async () => {
    const company = await newCompany({ seats: [8] });
    await dispatchedRun(company, { stops: B_THEN_A });
    const driver = await openLeg(company.drivers[0]);
    const phone = await openTomorrowsRun(company);
    await phone.press('Move Hotel A');
    await phone.press(/Move up/);
    await phone.press('Save');

    await driver.findByText('Plan updated');
    const times = within(driver.getByTestId('stops')).getAllByText(/^\d\d:\d\d$/);
    expect(stopNames(driver)).toEqual(['Hotel A', 'Hotel B']);
    expect(times.map(({ props }) => props.children)).toEqual(['08:29', '08:42', '09:00']);
  });

  test('unsaved changes are listed as such, and open after a restart without signal', async () => {
    const company = await companyWithPlaces(STOP_A);
    await plannedRun(company);
    const phone = await openTomorrowsRun(company);
    await addSavedStop(phone, 'Hotel A', 'Eva Puig');

    const restarted = await showRuns(await phone.restart({ offline: true }));
    await restarted.press(/Spa morning.*Unsaved changes/);

    expect(await rowNamed(restarted, /Hotel A.*Eva Puig/)).toBeOnTheScreen();
  });

  test('a hotel found by search is remembered, and is found again offline', async () => {
    const company = await newCompany();
    await plannedRun(company);
    const phone = await openTomorrowsRun(company);
    await phone.press('Add stop');
    await phone.type('Hotel or address', 'rutl');
    await phone.press(/Hotel Rutllan/);
    await phone.press('Back');
    await phone.press('Add stop');
    await phone.findByText('Hotel Rutllan');

    phone.signal.cut();
    await phone.type('Hotel or address', 'rutl');

    expect(await phone.findByText('Search unavailable')).toBeOnTheScreen();
    expect(phone.getByText('Hotel Rutllan')).toBeOnTheScreen();
  });
});
