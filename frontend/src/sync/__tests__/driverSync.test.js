import { aLeg } from '@kerbtime/domain/route/__tests__/samples';
import { HOUR_MS } from '@kerbtime/domain/shared';
import { fakeStorage } from '../../../../test/flows/support/parts/storage';
import { userStore } from '../../utils/userStore';
import { forgetDriverData } from '../driverStore';
import { createDriverSync } from '../driverSync';
import { storedList } from '../storedList';

const PICK_UP = { type: 'pick_up', guestId: 'guest' };

const hang = () => new Promise(() => {});
const fail = () => Promise.reject(new Error('Failed'));
const after = (ms) => new Promise((resolve) => setTimeout(resolve, ms));
const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

const replyWith = (result) => async (items) => ({
  now: Date.now(),
  results: items.map(({ id }) => ({ id, ...result })),
});
const accept = replyWith({ outcome: 'applied', reason: null, revision: 2 });
const refuse = replyWith({ outcome: 'refused', reason: 'taps.guestMoved', revision: 2 });

const aReport = (at) => ({ legId: 'leg', lat: 42.5, lng: 1.5, at, reportedAt: at });
const statusOn = (sync) => sync.view.get().legs[0].stops[0].guests[0].status;

let storage;
let store;
let server;
let idCount;

beforeEach(() => {
  jest.useFakeTimers();
  storage = fakeStorage();
  store = userStore(storage, 'driver');
  server = {
    sendTaps: jest.fn(accept),
    sendFixes: jest.fn(accept),
    readEmployer: async () => ({}),
  };
  idCount = 0;
});
afterEach(() => jest.clearAllTimers());

async function launch(world) {
  const sync = createDriverSync({ store, server, newId: () => `t${(idCount += 1)}`, ...world });
  await sync.start();
  return sync;
}

async function launchWithLeg(world) {
  const sync = await launch(world);
  await sync.receiveLegs([aLeg({ state: 'in_progress' })]);
  return sync;
}

describe('a tap', () => {
  test('whose send hangs shows as failing after 5 s', async () => {
    server.sendTaps.mockImplementation(hang);
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await pass(5000);
    expect(sync.view.get()).toMatchObject({ failing: true, waiting: 1 });
  });

  test('goes within 10 s of the end of a long hang', async () => {
    server.sendTaps.mockImplementation(hang);
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await pass(120_000);

    server.sendTaps.mockImplementation(accept);
    await pass(10_000);
    expect(sync.view.get()).toMatchObject({ failing: false, waiting: 0 });
  });

  test('goes at once when the network returns, even while a try hangs', async () => {
    server.sendTaps.mockImplementationOnce(hang);
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    sync.sendNow();
    await pass();
    expect(sync.view.get().waiting).toBe(0);
  });

  test('gets through on a link where every reply is late', async () => {
    server.sendTaps.mockImplementation((taps) => after(7000).then(() => accept(taps)));
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await pass(7000);
    expect(sync.view.get().waiting).toBe(0);
  });

  test('that the server took still shows after a restart, before the leg has caught up', async () => {
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await pass();
    sync.stop();
    expect(statusOn(await launch())).toBe('picked_up');
  });

  test('changes the shown legs once, on its whole way to the server', async () => {
    const sync = await launchWithLeg();
    const shown = new Set();
    sync.view.subscribe(({ legs }) => shown.add(legs));
    await sync.tap('leg', PICK_UP);
    await pass();
    expect(shown.size).toBe(1);
  });

  test('gives way to a correction once the leg has caught up', async () => {
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await pass();
    await sync.receiveLegs([aLeg({ state: 'in_progress', revision: 3 })]);
    expect(statusOn(sync)).toBe('pending');
  });

  test('that is refused stays listed by name, across a restart', async () => {
    server.sendTaps.mockImplementation(refuse);
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await pass();
    sync.stop();

    const { refused } = (await launch()).view.get();
    expect(refused).toMatchObject([{ subject: 'Anna Weber', reason: 'taps.guestMoved' }]);
  });

  test('on a full phone is kept in memory, and flagged', async () => {
    server.sendTaps.mockImplementation(fail);
    const sync = await launchWithLeg();
    storage.setItem = fail;
    await sync.tap('leg', PICK_UP);
    expect(sync.view.get()).toMatchObject({ waiting: 1, unsaved: true });
  });

  test('refused just as the session ends is still shown at the next sign-in', async () => {
    server.sendTaps.mockImplementation((taps) => after(1000).then(() => refuse(taps)));
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    sync.stop();
    await pass(1000);

    const next = await launch();
    await pass(1000);
    expect(next.view.get().refused).toMatchObject([{ reason: 'taps.guestMoved' }]);
  });

  test('answered after the driver’s data was removed writes nothing back', async () => {
    server.sendTaps.mockImplementation((taps) => after(1000).then(() => refuse(taps)));
    const sync = await launchWithLeg();
    await sync.tap('leg', PICK_UP);
    await sync.tap('leg', { type: 'finish' });
    sync.stop();
    await forgetDriverData(store);

    await pass(10_000);
    expect(await store.names()).toEqual([]);
  });
});

describe('a phone whose clock is an hour fast', () => {
  const phoneNow = () => Date.now() + HOUR_MS;

  test('keeps the server’s time, also after a restart with no signal', async () => {
    await (await launch({ phoneNow })).checkIn();
    expect((await launch({ phoneNow })).now()).toBe(Date.now());
  });

  test('is not misled by a reply that it reads much later', async () => {
    const sync = await launch({ phoneNow });
    await sync.checkIn();
    server.sendTaps.mockImplementation((taps) => accept(taps).finally(() => after(HOUR_MS)));
    sync.checkIn();
    await pass(HOUR_MS);
    expect(sync.now()).toBe(Date.now());
  });
});

describe('fixes', () => {
  test('that hang do not hold up a tap', async () => {
    server.sendFixes.mockImplementation(hang);
    const sync = await launchWithLeg();
    await sync.reportFix(aReport(1));
    await sync.tap('leg', PICK_UP);
    await pass();
    expect(sync.view.get().waiting).toBe(0);
  });

  test('wait for a Start that is on its way', async () => {
    server.sendTaps.mockImplementation((taps) => after(300).then(() => accept(taps)));
    const sync = await launchWithLeg();
    await sync.tap('leg', { type: 'start' });
    await sync.reportFix(aReport(1));

    await pass(299);
    expect(server.sendFixes).not.toHaveBeenCalled();
    await pass(1);
    expect(server.sendFixes).toHaveBeenCalledTimes(1);
  });

  test('of a backlog go oldest first, with the newest in the first batch', async () => {
    server.sendFixes.mockImplementation(fail);
    const sync = await launchWithLeg();
    for (let at = 1; at <= 150; at += 1) await sync.reportFix(aReport(at));
    await pass();

    server.sendFixes.mockReset().mockImplementation(accept);
    sync.sendNow();
    await pass();
    const batches = server.sendFixes.mock.calls.map(([batch]) => batch);
    expect(batches.map((batch) => [batch.length, batch[0].at, batch.at(-1).at])).toEqual([
      [100, 1, 150],
      [51, 100, 150],
    ]);
  });

  test('past the limit push the oldest out', async () => {
    const options = { store, name: 'fixes', pageSize: 2, maxPages: 2 };
    const list = storedList(options);
    for (const fix of [1, 2, 3, 4, 5]) await list.append([fix]);

    const reread = storedList(options);
    await reread.load();
    expect(reread.pages.get().flatMap(({ items }) => items)).toEqual([3, 4, 5]);
  });
});
