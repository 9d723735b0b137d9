import { localServer } from '@kerbtime/functions/src/geo/__tests__/localServer.js';
import { expect, test } from 'vitest';
import { requireFreePorts } from '../../dev/ports.js';

test('a taken port is named', async () => {
  const { port } = new URL((await localServer(() => null)).url);
  await expect(requireFreePorts({ links: port })).rejects.toThrow(`Port ${port} (links) is taken`);
});

test('a port that has been given up is free', async () => {
  const { url, stop } = await localServer(() => null);
  stop();
  await expect(requireFreePorts({ links: new URL(url).port })).resolves.toBeUndefined();
});
