import { localServer } from '@kerbtime/functions/src/geo/__tests__/localServer.js';
import { expect, test } from 'vitest';
import { requireRouting } from '../../dev/routing.js';

test('routing that does not answer is named by its address', async () => {
  const { url, stop } = await localServer(() => null);
  stop();
  await expect(requireRouting(url)).rejects.toThrow(`Routing does not answer at ${url}`);
});

test('routing for another country will not do for the demo', async () => {
  const { url } = await localServer(() => [400, { error_code: 171 }]);
  await expect(requireRouting(url)).rejects.toThrow('has no roads in Andorra');
});

test('routing that finds the demo’s road will do', async () => {
  const legs = [{ summary: { time: 1500, length: 17 }, shape: 'road' }];
  const { url } = await localServer(() => [200, { trip: { legs } }]);
  await expect(requireRouting(url)).resolves.toBeUndefined();
});
