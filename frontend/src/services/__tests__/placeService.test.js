import { initializeApp } from 'firebase/app';
import { getFunctions } from 'firebase/functions';
import { createBackend } from '../backend';
import { createPlaceService } from '../placeService';

beforeEach(() => jest.useFakeTimers());
afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

test('a search waits out a cold start of 10 s and a slow answer', async () => {
  const reply = { status: 200, json: async () => ({ result: { places: ['Hotel Isard'] } }) };
  const slowReply = new Promise((resolve) => setTimeout(resolve, 15_000, reply));
  jest.spyOn(globalThis, 'fetch').mockReturnValue(slowReply);
  const functions = getFunctions(initializeApp({ projectId: 'demo-kerbtime' }));

  const search = createPlaceService(createBackend({ functions })).search({ query: 'isard' });
  await jest.advanceTimersByTimeAsync(15_000);

  expect(await search).toEqual(['Hotel Isard']);
});
