import { aGuest, aLeg, aStop } from '@kerbtime/domain/route/__tests__/samples';
import { withPreloading } from '../preloading';

const PLAN = { id: 'run', version: 1 };
const LARGE = { runs: [{ id: 'run', peopleCount: 150 }] };

const hang = () => new Promise(() => {});
const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

beforeEach(() => jest.useFakeTimers());

/** A phone with these `cached` records. `open()` watches the run, and gives `{ next, leave }`. */
function aPhone(cached, load = async () => PLAN) {
  const stopListening = jest.fn();
  const runs = { load: jest.fn(load), watchPlan: jest.fn(() => stopListening) };
  const service = withPreloading(runs, { cachedRecords: async (path) => cached[path] ?? [] });

  async function open() {
    const next = jest.fn();
    const leave = service.watchPlan('company', 'run', { next });
    await pass();
    return { next, leave };
  }
  return { ...runs, stopListening, open };
}

test.each([
  ['small', { runs: [{ id: 'run', peopleCount: 149 }] }],
  ['new', {}],
])('a %s run is only listened to', async (size, cached) => {
  const { open, load, watchPlan } = aPhone(cached);
  await open();

  expect(watchPlan).toHaveBeenCalledTimes(1);
  expect(load).not.toHaveBeenCalled();
});

describe('a large run', () => {
  const coach = aLeg({ stops: [aStop({ guests: [aGuest({ partySize: 50 })] })] });

  test.each([
    ['a list', LARGE],
    ['the board', { legs: [coach, coach, coach] }],
  ])('that is opened from %s shows before any listener has answered', async (place, cached) => {
    const { next } = await aPhone(cached).open();

    expect(next).toHaveBeenCalledWith(PLAN);
  });

  test('is listened to until its screen is left', async () => {
    const { open, stopListening } = aPhone(LARGE);
    const { leave } = await open();
    leave();

    expect(stopListening).toHaveBeenCalledTimes(1);
  });

  test('is not fetched for a second screen', async () => {
    const { open, load } = aPhone(LARGE);
    await open();
    await open();

    expect(load).toHaveBeenCalledTimes(1);
  });

  test.each([
    ['fails', () => Promise.reject(new Error('No signal'))],
    ['takes a second', hang],
  ])('is listened to if the call %s', async (outcome, load) => {
    const { open, watchPlan } = aPhone(LARGE, load);
    await open();
    await pass(1000);

    expect(watchPlan).toHaveBeenCalledTimes(1);
  });

  test('is not listened to if its screen was left during the call', async () => {
    const { open, watchPlan } = aPhone(LARGE, hang);
    const { leave } = await open();
    leave();
    await pass(1000);

    expect(watchPlan).not.toHaveBeenCalled();
  });
});
