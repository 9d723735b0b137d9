import { VIEW_PULSE_MS } from '@kerbtime/domain/guests';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { serveView } from '@kerbtime/functions/src/views/serveView.js';
import { STILL_LOADING } from '@kerbtime/functions/src/views/watchView.js';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { expectRefusal } from '../../support/refusals.js';

beforeEach(() => vi.useFakeTimers());
afterEach(() => vi.useRealTimers());

function streamOf(build) {
  const page = new AbortController();
  const sent = [];
  const response = { signal: page.signal, sendChunk: async ({ changes }) => sent.push(changes) };
  const ended = serveView(build, { request: { acceptsStreaming: true }, response });
  return { sent, ended, closePage: () => page.abort() };
}

test('a view that stays the same is sent once, and then only pulses', () => {
  const { sent } = streamOf(() => ({ stop: { hotelName: 'Isard' } }));
  vi.advanceTimersByTime(2 * VIEW_PULSE_MS);
  expect(sent).toEqual([{ stop: { hotelName: 'Isard' } }, {}, {}]);
});

test('a stream ends itself after two minutes', async () => {
  const { ended } = streamOf(() => ({ stage: 'planned' }));
  vi.advanceTimersByTime(2 * MINUTE_MS);
  await expect(ended).resolves.toBeNull();
});

test('a closed page leaves no timer running', async () => {
  const { ended, closePage } = streamOf(() => ({ stage: 'planned' }));
  closePage();
  await ended;
  expect(vi.getTimerCount()).toBe(0);
});

test('a view that never loads fails, and is not passed off as live by pulses', async () => {
  const { sent, ended } = streamOf(() => {
    throw STILL_LOADING;
  });
  vi.advanceTimersByTime(2 * MINUTE_MS);
  await expectRefusal(ended, 'common.unreachable');
  expect(sent).toEqual([]);
});
