import { MINUTE_MS } from '@kerbtime/domain/shared';
import { renderHook } from '@testing-library/react-native';
import Surroundings from '../../components/ui/__tests__/Surroundings';
import useFormat from '../useFormat';

test.each([
  [0, '0 min'],
  [59, '59 min'],
  [59.6, '1 h'],
  [61, '1 h 1 min'],
  [120, '2 h'],
])('a span of %s minutes reads "%s"', async (minutes, text) => {
  const { result } = await renderHook(useFormat, { wrapper: Surroundings });
  expect(result.current.span(minutes * MINUTE_MS)).toBe(text);
});
