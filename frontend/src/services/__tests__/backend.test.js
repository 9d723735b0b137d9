import { initializeApp } from 'firebase/app';
import { getFunctions } from 'firebase/functions';
import { createBackend } from '../backend';

jest.mock('firebase/firestore', () => ({ runTransaction: () => new Promise(() => {}) }));

afterEach(() => jest.restoreAllMocks());

test('a call that times out lets go of its request', async () => {
  const hangingFetch = jest.spyOn(globalThis, 'fetch').mockReturnValue(new Promise(() => {}));
  const functions = getFunctions(initializeApp({ projectId: 'demo-kerbtime' }));

  const call = createBackend({ functions }).call('sendTaps', {}, { timeoutMs: 1 });

  await expect(call).rejects.toMatchObject({ reason: 'common.unreachable' });
  const [, { signal }] = hangingFetch.mock.lastCall;
  expect(signal.aborted).toBe(true);
});

test('a write that gets no answer fails in the end', async () => {
  jest.useFakeTimers();
  const write = createBackend({}).update('drivers/marc', { name: 'Marc' });
  jest.runAllTimers();
  await expect(write).rejects.toMatchObject({ reason: 'common.unreachable' });
});
