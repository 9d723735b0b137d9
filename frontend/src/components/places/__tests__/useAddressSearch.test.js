import { refusal } from '@kerbtime/domain/shared';
import { act, renderHook } from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';
import { ServicesContext } from '../../../context/ServicesContext';
import { createTranslator } from '../../../i18n/createTranslator';
import { observable } from '../../../utils/observable';
import useAddressSearch from '../useAddressSearch';

const NEAR = { lat: 42.5, lng: 1.5 };
const translator = createTranslator('en');

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

const wait = (ms) => act(() => jest.advanceTimersByTime(ms));

/** The hook over a search whose `calls` the test answers, each by `resolve` or `reject`. */
async function openSearch({ online = true } = {}) {
  const calls = [];
  const search = (request) =>
    new Promise((resolve, reject) => calls.push({ ...request, resolve, reject }));
  const services = { places: { search }, connection: observable(online) };
  const wrapper = ({ children }) => (
    <ServicesContext value={services}>
      <I18nextProvider i18n={translator}>{children}</I18nextProvider>
    </ServicesContext>
  );
  const { result, rerender } = await renderHook((typed) => useAddressSearch(typed, NEAR), {
    wrapper,
    initialProps: '',
  });

  async function type(text, pauseMs = 300) {
    await rerender(text);
    await wait(pauseMs);
  }
  return { result, calls, type };
}

test('does not search for two characters', async () => {
  const { calls, type } = await openSearch();
  await type(' ba ');
  expect(calls).toEqual([]);
});

test('searches near the given point once typing has paused for 300 ms', async () => {
  const { calls, type } = await openSearch();
  await type('bab', 299);
  await type('babo', 300);
  expect(calls).toMatchObject([{ query: 'babo', near: NEAR }]);
});

test('never lets a slow reply replace a newer one', async () => {
  const { result, calls, type } = await openSearch();
  await type('par');
  await type('paris');
  await act(async () => calls[1].resolve(['Hotel Paris']));
  await act(async () => calls[0].resolve(['Anyós Park']));
  expect(result.current).toMatchObject({ found: ['Hotel Paris'], searching: false });
});

test('is unavailable at once when offline', async () => {
  const { result, type } = await openSearch({ online: false });
  await type('babot', 0);
  expect(result.current.error.reason).toBe('places.searchUnavailable');
});

test('can be tried again after a failure', async () => {
  const { result, calls, type } = await openSearch();
  await type('babot');
  await act(async () => calls[0].reject(refusal('common.unreachable')));
  await act(() => result.current.retry());
  await wait(300);
  await act(async () => calls[1].resolve(['Hotel Babot']));
  expect(result.current).toMatchObject({ found: ['Hotel Babot'], error: null });
});
