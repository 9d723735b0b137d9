import { renderHook } from '@testing-library/react-native';
import useStored from '../useStored';

test('a value that cannot be read counts as never set', async () => {
  const store = { read: () => Promise.reject(new Error('The storage has failed')) };
  const { result } = await renderHook(() => useStored(store, 'mode'));
  const [mode] = result.current;
  expect(mode).toBeNull();
});
