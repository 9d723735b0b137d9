import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { guestsAt } from '@kerbtime/domain/route';
import { waitFor } from '@testing-library/react-native';
import { callFunction, signIn } from '../../dev/client/account.js';
import recording from '../formats/format1.json';
import { startFunctions } from '../support/startServer.js';
import { stopNames } from './support/driver.js';
import { pressAll, showRuns } from './support/office.js';
import { fakeStorage } from './support/parts/storage.js';
import { openPhone } from './support/phone.js';

// The recording is all that release 1.0.0 stored for one company: in Firestore, on its owner's
// phone, and on the phone of a driver who had lost the signal. It is never edited.

const password = randomUUID();
let server, owner;

beforeAll(async () => {
  const realNow = Date.now;
  const behindMs = realNow() - recording.recordedAt;
  jest.spyOn(Date, 'now').mockImplementation(() => realNow() - behindMs);
  server = await startFunctions({
    NODE_OPTIONS: '--import ./test/formats/turnClockBack.js --import ./test/formats/restore.js',
    CLOCK_BEHIND_MS: behindMs,
  });
});

async function restore() {
  server.send({ file: 'test/formats/format1.json', password });
  await once(server, 'message');
  owner = await signIn({ email: recording.owner.email, password });
}

/** Gives the recorded run, guest or agency of this name. */
function recorded(name) {
  const [path, fields] = Object.entries(recording.firestore).find(([, each]) => each.name === name);
  return { ...fields, id: path.split('/').at(-1) };
}

const loadRun = (name) => owner.call('loadRun', { runId: recorded(name).id });

async function guestsOf(runName) {
  const { stops } = await loadRun(runName);
  return Object.fromEntries(guestsAt(stops).map((guest) => [guest.name, guest]));
}

async function openOwnersRun(name) {
  const parts = { storage: fakeStorage(recording.ownerPhone) };
  return pressAll(await showRuns(await openPhone({ account: owner, parts })), 'Next day', name);
}

const driversParts = () => ({ storage: fakeStorage(recording.driverPhone) });

const reconnectDriver = () =>
  openPhone({ account: { ...recording.driver, password }, parts: driversParts() });

describe('in Firestore', () => {
  beforeAll(restore);

  test.each([
    ['Planned run', 'planned', 4],
    ['Dispatched run', 'dispatched', 2],
    ['Run under way', 'in_progress', 4],
    ['Done run', 'done', 3],
    ['Cancelled run', 'cancelled', 1],
  ])('"%s" opens as %s, with its %i bookings', async (name, state, bookings) => {
    const plan = await loadRun(name);
    expect([plan.state, guestsAt(plan.stops).length]).toEqual([state, bookings]);
  });

  test('an imported guest keeps what the list said', async () => {
    expect((await guestsOf('Planned run'))['Hannah Schmidt']).toMatchObject({
      partySize: 3,
      phone: '+447700900501',
      lang: 'de',
      agencyId: recorded('Sol Travel').id,
      reference: 'R-101',
      promisedTime: '07:05',
      note: 'Child seat',
    });
  });

  test('a mark that came from a list is a promise, and no message', async () => {
    expect((await guestsOf('Planned run'))['Hannah Schmidt']).toMatchObject({
      promised: recorded('Hannah Schmidt').told,
      told: null,
    });
  });

  test('marked guests keep their marks', async () => {
    expect(await guestsOf('Done run')).toMatchObject({
      'Piet de Vries': { status: 'picked_up', boarded: 1 },
      'Marco Bianchi': { status: 'no_show', statusAt: recorded('Marco Bianchi').statusAt },
    });
  });

  test('the board shows the leg under way and the one that is done', async () => {
    const phone = await openPhone({ account: owner, mode: 'operator' });
    expect(await phone.findByText('VAN 1')).toBeOnTheScreen();
    expect(phone.getByText('VAN 3')).toBeOnTheScreen();
  });

  test('a guest’s link leads to their pickup', async () => {
    const view = await callFunction('guestView', { token: recorded('Olivia Hughes').trackToken });
    expect(view).toMatchObject({ plate: 'VAN 2', stop: { hotelName: 'Hotel Bringué' } });
  });

  test('an agency’s link leads to its guests of the day', async () => {
    const view = await callFunction('agencyView', { token: recorded('Sol Travel').viewToken });
    expect(guestsAt(view.stops)).toHaveLength(7);
  });
});

describe('on a dispatcher’s phone', () => {
  beforeEach(restore);

  test('a newer export of an imported list doubles nobody', async () => {
    const phone = await showRuns(await openPhone({ account: owner, mode: 'operator' }));
    phone.parts.filePicker.offer('new.csv', recording.importedList.replace('Evans;2', 'Evans;5'));
    await pressAll(phone, 'Next day', /Planned run/, 'Import guests', 'Choose a file');
    await pressAll(phone, 'Apply 1 change', 'Save');
    await phone.findByText('Run saved');

    const { stops } = await loadRun('Planned run');
    expect(guestsAt(stops).map((guest) => guest.partySize)).toEqual([2, 3, 5, 4]);
  });

  test('the draft of a saved run can be saved', async () => {
    const phone = await openOwnersRun(/Planned run/);
    await pressAll(phone, 'Save', 'Confirm and save');
    await phone.findByText('Run saved');

    expect(await guestsOf('Planned run')).toMatchObject({
      'Eva Puig': { partySize: 1 },
      'Greta Lindner': { partySize: 2 },
    });
  });

  test('the draft of a new run is saved with the times that it had', async () => {
    const phone = await openOwnersRun(/1 stop.*Draft/);
    const compute = jest.spyOn(phone.services.runs, 'compute');
    await phone.press('Save');
    await phone.findByText('Run saved');

    expect(compute).not.toHaveBeenCalled();
  });

  test('a run’s card does not count a list’s promise as told', async () => {
    const phone = await showRuns(await openPhone({ account: owner, mode: 'operator' }));
    await phone.press('Next day');
    const card = await phone.findByRole('button', { name: /Dispatched run.*VAN/ });
    expect(card).not.toHaveTextContent(/told/i);
  });

  test('guests who were told still are, with or without signal at the time', async () => {
    const phone = await openOwnersRun(/Dispatched run/);
    await phone.press('Tell everyone');
    expect(await phone.findByText('Told 2')).toBeOnTheScreen();
  });
});

describe('on a driver’s phone', () => {
  beforeEach(restore);

  test('the stored leg opens without signal, with its queued taps', async () => {
    const phone = await openPhone({
      parts: driversParts(),
      account: { ...recording.driver, password },
      offline: true,
    });
    await phone.press(/VAN 1/);

    expect(await phone.findByText('3 taps waiting')).toBeOnTheScreen();
    expect(stopNames(phone)).toEqual(['Hotel Bringué', 'Hotel Babot', 'Hotel Jaume I']);
  });

  test('queued taps are sent', async () => {
    await reconnectDriver();
    const marks = { 'Luc Martin': { status: 'picked_up' }, 'Tom Baker': { status: 'no_show' } };
    await waitFor(async () => expect(await guestsOf('Run under way')).toMatchObject(marks));
  });

  test('queued fixes are sent', async () => {
    await reconnectDriver();
    const view = () => callFunction('guestView', { token: recorded('Yuki Tanaka').trackToken });
    const { lat, lng } = recorded('Hotel Babot');
    await waitFor(async () => expect((await view()).position).toMatchObject({ lat, lng }));
  });
});

describe('an app of that release', () => {
  beforeAll(restore);

  const SENDS_NO_VERSION = { appVersion: null };

  test('has its save refused', async () => {
    const save = owner.call('saveRun', recording.saveRunInput, SENDS_NO_VERSION);
    await expect(save).rejects.toMatchObject({ reason: 'common.updateApp' });
  });

  test('has its taps taken', async () => {
    const driver = await signIn({ email: recording.driver.email, password });
    const queue = JSON.parse(recording.driverPhone[`kerbtime/v1/${driver.uid}/shift/taps/0`]);
    const taps = queue.map(({ tap }) => tap);

    const { results } = await driver.call('sendTaps', { taps }, SENDS_NO_VERSION);

    expect(results.map(({ outcome }) => outcome)).toEqual(['applied', 'applied', 'applied']);
  });
});
