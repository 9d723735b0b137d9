import { randomUUID } from 'node:crypto';
import { blankPlan, compareWithSaved } from '@kerbtime/domain/plan';
import { edited, hotel } from '../../../../domain/plan/__tests__/samples';
import { userStore } from '../../utils/userStore';
import { openDraftStore } from '../draftStore';

const RUN_DAY = '2027-01-01';

function aPhone() {
  const items = new Map();
  const storage = {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => items.set(key, value),
    removeItem: async (key) => items.delete(key),
    getAllKeys: async () => [...items.keys()],
  };
  const open = (options) =>
    openDraftStore({
      services: { newId: randomUUID },
      store: userStore(storage, 'dispatcher'),
      companyId: 'valira',
      today: RUN_DAY,
      ...options,
    });

  async function keepDraft(name, options) {
    const draftStore = await open(options);
    draftStore.start({ date: RUN_DAY, edits: [{ type: 'setDetails', details: { name } }] });
  }
  return { items, open, keepDraft };
}

const namesOn = (draftStore) => draftStore.summaries.get().map(({ name }) => name);

describe('a draft', () => {
  test('is still there 90 days after its run', async () => {
    const { open, keepDraft } = aPhone();
    await keepDraft('Ski day');

    expect(namesOn(await open({ today: '2027-04-01' }))).toEqual(['Ski day']);
  });

  test('is removed from the phone the day after that', async () => {
    const { items, open, keepDraft } = aPhone();
    await keepDraft('Ski day');

    expect(namesOn(await open({ today: '2027-04-02' }))).toEqual([]);
    expect(items.size).toBe(0);
  });

  test('that is damaged does not take the others with it', async () => {
    const { items, open, keepDraft } = aPhone();
    await keepDraft('Ski day');
    const [key] = items.keys();
    await keepDraft('Spa morning');
    items.set(key, '{"summary":');

    const draftStore = await open();
    expect(namesOn(draftStore)).toEqual(['Spa morning']);
    expect(draftStore.isIncomplete).toBe(true);
  });
});

test('a new run that was never edited leaves no draft', async () => {
  const draftStore = await aPhone().open();
  draftStore.start({ date: RUN_DAY, meetingTime: '09:00' });

  expect(namesOn(draftStore)).toEqual([]);
});

describe('the draft of a saved run', () => {
  async function phoneWithDraft() {
    const phone = aPhone();
    const saved = blankPlan({ id: 'run', date: RUN_DAY, version: 1, state: 'planned' });
    const runs = { watchPlan: (companyId, runId, listener) => listener.next(saved) };
    const draft = (await phone.open({ services: { newId: randomUUID, runs } })).draftOf('run');
    draft.watch({ next() {} });
    draft.edit({ type: 'setDetails', details: { name: 'Ski day' } });
    return phone;
  }

  test('opens after a restart without the server', async () => {
    const draftStore = await (await phoneWithDraft()).open();

    expect(draftStore.draftOf('run').get().plan).toMatchObject({ name: 'Ski day', version: 1 });
  });

  test('does not pass off the run that it kept as the saved one', async () => {
    const runs = { watchPlan() {} };
    const draftStore = await (await phoneWithDraft()).open({ services: { runs } });
    const next = jest.fn();
    draftStore.watchSaved('run', { next });

    expect(next).not.toHaveBeenCalled();
  });

  test('leaves nothing on the phone once discarded', async () => {
    const { items, open } = await phoneWithDraft();
    (await open()).draftOf('run').discard();

    expect(items.size).toBe(0);
  });
});

test('a new run that a colleague saved first still asks about their bookings after a restart', async () => {
  const { open } = aPhone();
  const blank = blankPlan({ id: 'run', date: RUN_DAY });
  const booking = (id) => ({
    type: 'addStop',
    stop: hotel('a', { id, guests: [{ id, name: 'Eva' }] }),
  });
  const draft = (await open()).draftOf('run');
  draft.editFrom(blank, [booking('mine')]);
  draft.rebase({ ...edited(blank, booking('theirs')), version: 1 });

  const { conflicts } = compareWithSaved((await open()).draftOf('run').get());
  expect(conflicts).toMatchObject([{ kind: 'guest', id: 'mine' }]);
});

test('a second screen gets a run from the listeners of the first', async () => {
  const saved = blankPlan({ id: 'run', date: RUN_DAY, version: 1, state: 'planned' });
  const watchPlan = jest.fn((companyId, runId, listener) => listener.next(saved));
  const { watchSaved } = await aPhone().open({ services: { runs: { watchPlan } } });
  const next = jest.fn();
  watchSaved('run', { next() {} });
  watchSaved('run', { next });

  expect(next).toHaveBeenCalledWith(saved);
  expect(watchPlan).toHaveBeenCalledTimes(1);
});

test('a run is not shown anew when the same plan comes again', async () => {
  const saved = blankPlan({ id: 'run', date: RUN_DAY, version: 1, state: 'planned' });
  const watchPlan = (companyId, runId, listener) => listener.next(saved);
  const draft = (await aPhone().open({ services: { runs: { watchPlan } } })).draftOf('run');
  draft.watch({ next() {} });
  const shown = draft.get();
  draft.rebase({ ...saved });

  expect(draft.get()).toBe(shown);
});

describe('a listed draft that catches up with its run', () => {
  const saved = blankPlan({ id: 'run', date: RUN_DAY, version: 1, state: 'planned' });

  async function listedAfter(changes) {
    const runs = { load: async () => ({ ...saved, ...changes, version: 2 }) };
    const draftStore = await aPhone().open({ services: { newId: () => 'mine', runs } });
    const draft = draftStore.draftOf('run');
    draft.editFrom(saved, [{ type: 'setDetails', details: { name: 'Ski day' } }]);
    await draft.catchUp(2);
    return draftStore.summaries.get();
  }

  test('shows what a colleague has saved', async () => {
    const listed = await listedAfter({ saveIds: ['theirs'], meetingTime: '10:00' });
    expect(listed).toMatchObject([{ name: 'Ski day', meetingTime: '10:00' }]);
  });

  test('is gone if its own save arrived without a reply', async () => {
    expect(await listedAfter({ saveIds: ['mine'] })).toEqual([]);
  });
});

describe('a draft for a former company', () => {
  test('is not listed', async () => {
    const { open, keepDraft } = aPhone();
    await keepDraft('Ski day', { companyId: 'former' });

    expect(namesOn(await open())).toEqual([]);
  });

  test('is removed in time too', async () => {
    const { items, open, keepDraft } = aPhone();
    await keepDraft('Ski day', { companyId: 'former' });
    await open({ today: '2027-04-02' });

    expect(items.size).toBe(0);
  });
});

test('the store opens, incomplete, where the phone’s storage cannot be listed', async () => {
  const store = { names: () => Promise.reject(new Error('Disk error')) };

  expect(await aPhone().open({ store })).toMatchObject({ isIncomplete: true });
});
