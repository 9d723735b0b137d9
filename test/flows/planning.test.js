import { randomUUID } from 'node:crypto';
import { refusal } from '@kerbtime/domain/shared';
import { draftName } from '@kerbtime/frontend/src/drafts/keptDrafts';
import { userStore } from '@kerbtime/frontend/src/utils/userStore';
import { act, fireEvent, within } from '@testing-library/react-native';
import { PLACES, STOP_A, STOP_B, UNREACHABLE } from '../fakes/places.js';
import { addPlaces, newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, plannedRun } from '../support/runs.js';
import { openLeg, stopNames } from './support/driver.js';
import {
  openBoard,
  openRuns,
  openTomorrowsRun,
  pressAll,
  showRuns,
  rowNamed,
} from './support/office.js';
import { fakeStorage } from './support/parts/storage.js';
import { openPhone } from './support/phone.js';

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

describe('New run', () => {
  /** Opens the Runs tab, while the company's last run is held back until `letLoad`. */
  async function openSlowRuns() {
    const company = await newCompany();
    await plannedRun(company);
    const phone = await openBoard(company);
    const { watchLatest } = phone.services.runs;
    let letLoad;
    const mayLoad = new Promise((resolve) => (letLoad = resolve));
    phone.services.runs.watchLatest = (companyId, listener) =>
      watchLatest(companyId, {
        ...listener,
        next: (runs) => mayLoad.then(() => listener.next(runs)),
      });
    return { phone: await showRuns(phone), letLoad };
  }

  test('waits for the last run, and starts from its details', async () => {
    const { phone, letLoad } = await openSlowRuns();
    expect(await rowNamed(phone, 'New run')).toBeBusy();

    await act(async () => letLoad());
    await phone.press('New run');
    await phone.press(/Hotel pickups/);

    expect(await rowNamed(phone, /^09:00.*Caldea.*min per stop/)).toBeVisible();
  });

  test('does not wait while the phone is offline', async () => {
    const { phone } = await openSlowRuns();
    await act(async () => phone.signal.cut());

    expect(await rowNamed(phone, 'New run')).toBeEnabled();
  });
});

test('the board opens on a phone that cannot read a draft, and says so', async () => {
  const { id, owner } = await newCompany();
  const storage = fakeStorage();
  await userStore(storage, owner.uid).write(draftName(id, 'run'), 'damaged');
  const phone = await openPhone({ account: owner, mode: 'operator', parts: { storage } });

  expect(await phone.findByText(/could not read all your drafts/)).toBeOnTheScreen();
  expect(await phone.findByRole('heading', { name: 'Live board' })).toBeOnTheScreen();
});

test('an app that is too old to save says to update, and keeps its draft', async () => {
  const phone = await startFirstRun(await companyWithPlaces(PLACES.caldea, STOP_A));
  jest.spyOn(phone.services.runs, 'save').mockRejectedValue(refusal('common.updateApp'));
  await addSavedStop(phone, 'Hotel A', 'Anna Weber');
  await phone.press('Save');
  await phone.findByText(/Update the app/);

  expect(await rowNamed(phone, /Hotel A.*1 person/)).toBeOnTheScreen();
});

describe('a save that lacks times', () => {
  async function saveWithUnreachableStop() {
    const phone = await startFirstRun(await companyWithPlaces(PLACES.caldea, STOP_A, UNREACHABLE));
    await addSavedStop(phone, 'Hotel A', 'Anna Weber');
    await rowNamed(phone, /^\d\d:\d\d.*Hotel A/);
    await addSavedStop(phone, 'Summit Refuge', 'Eva Puig');
    await phone.findByText(/^No road reaches Summit Refuge/);
    await phone.press('Save');
    await phone.findByText(/^1 stop has no time/);
    return phone;
  }

  async function pin(phone, hotel, time) {
    await phone.press(`Pin a time for ${hotel}`);
    await fireEvent.changeText(phone.getByTestId('moment-picker'), time);
  }

  test('asks for them from the last stop back, and then goes through', async () => {
    const phone = await saveWithUnreachableStop();
    await pin(phone, 'Summit Refuge', '08:20');
    await pin(phone, 'Hotel A', '08:10');
    await phone.press('Confirm and save');

    expect(await phone.findByText('Run saved')).toBeOnTheScreen();
  });

  test('can ask routing again', async () => {
    const phone = await saveWithUnreachableStop();
    const compute = jest.spyOn(phone.services.runs, 'compute');
    await phone.press('Try again');
    await phone.findByRole('button', { name: 'Try again', busy: false });

    expect(compute).toHaveBeenCalledTimes(1);
  });
});

describe('the planner', () => {
  test('says only once that neither Compute nor Save reached the server', async () => {
    const phone = await startFirstRun(await companyWithPlaces(PLACES.caldea, STOP_A));
    jest.spyOn(phone.services.runs, 'compute').mockRejectedValue(refusal('common.unreachable'));
    await addSavedStop(phone, 'Hotel A', 'Anna Weber');
    await phone.press('Compute');
    await phone.press('Save');
    await phone.findByRole('button', { name: 'Save', busy: false });

    expect(phone.getAllByText(/cannot be reached/)).toHaveLength(1);
  });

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

  test('Done on the empty form after "Add another" just closes it', async () => {
    const company = await companyWithPlaces(STOP_A);
    await plannedRun(company);
    const phone = await pressAll(await openTomorrowsRun(company), 'Add stop', /Hotel A/);
    await phone.type('Name', 'Eva Puig');
    await pressAll(phone, 'Add another', 'Done');

    expect(await rowNamed(phone, /Hotel A.*1 person/)).toBeOnTheScreen();
  });

  test('a stop takes its corrected saved place when that is picked again', async () => {
    const company = await newCompany();
    const corrected = { ...STOP_A, id: randomUUID(), lat: 42.568, note: 'Side door' };
    const plan = await plannedRun(company, {
      stops: [{ place: STOP_A, placeId: corrected.id, guests: [{ name: 'Anna Weber' }] }],
    });
    await company.owner.call('savePlaces', { places: [corrected] });
    const phone = await openTomorrowsRun(company);
    await addSavedStop(phone, 'Hotel A', 'Eva Puig');
    await phone.press('Save');
    await phone.findByText('Run saved');

    expect((await currentPlan(company, plan)).stops).toMatchObject([
      { lat: 42.568, note: 'Side door' },
    ]);
  });

  test('a stop that no road reaches is not computed, and is saved once it has a pinned time', async () => {
    const company = await companyWithPlaces(UNREACHABLE);
    const plan = await plannedRun(company);
    const phone = await openTomorrowsRun(company);
    await addSavedStop(phone, 'Summit Refuge', 'Eva Puig');
    await phone.press('Compute');

    await phone.press(/Summit Refuge.*Not computed/);
    await phone.press('Pin a time');
    await fireEvent.changeText(phone.getByTestId('moment-picker'), '08:56');
    await phone.press('Back');
    await phone.press('Save');
    await phone.press('Confirm and save');
    await phone.findByText('Run saved');

    expect((await currentPlan(company, plan)).stops.at(-1).pinnedTime).toBe('08:56');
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

  test('a stop’s new note reaches its saved place, whose newer pin stays', async () => {
    const company = await newCompany();
    const moved = { ...STOP_A, id: randomUUID(), lat: 42.568 };
    await plannedRun(company, {
      stops: [{ place: STOP_A, placeId: moved.id, guests: [{ name: 'Anna Weber' }] }],
    });
    await company.owner.call('savePlaces', { places: [moved] });
    const phone = await openTomorrowsRun(company);
    const save = jest.spyOn(phone.services.places, 'save');
    await phone.press(/Hotel A.*people/);
    await phone.press(/Pickup point/);
    await phone.type('Where to wait (optional)', 'Side door');
    await phone.press('Done');
    await rowNamed(phone, /Side door/);

    expect(save.mock.calls).toMatchObject([[[{ id: moved.id, lat: 42.568, note: 'Side door' }]]]);
  });

  test('a place that search does not know is put on the map', async () => {
    const company = await newCompany();
    const plan = await plannedRun(company);
    const phone = await openTomorrowsRun(company);
    await phone.press('Add stop');
    await phone.type('Hotel or address', 'Casa Nova');
    await phone.press('Put a place on the map');
    await fireEvent(phone.getByTestId('map'), 'press', { lat: 42.52, lng: 1.52 });
    await phone.press('Use this place');
    await addGuest(phone, 'Eva Puig');
    await phone.press('Save');
    await phone.findByText('Run saved');

    const { stops } = await currentPlan(company, plan);
    expect(stops.at(-1)).toMatchObject({ hotelName: 'Casa Nova', lat: 42.52, lng: 1.52 });
  });
});
