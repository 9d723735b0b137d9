import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { expect, test } from 'vitest';
import { z } from 'zod';
import { requestJson } from '../request.js';
import { localServer } from './localServer.js';

const ask = (address, more) =>
  requestJson({
    service: 'Photon',
    address,
    path: 'api',
    schema: z.any(),
    timeoutMs: 5000,
    ...more,
  });

const withLogin = (url) => url.replace('//', '//kerbtime:s%40cret@');

test.each([
  ['GET', {}],
  ['POST', { body: {} }],
])('a %s carries the user and password of the address', async (_, request) => {
  const { url } = await localServer((body, path, headers) => [200, headers]);
  const { authorization } = await ask(withLogin(url), request);
  expect(authorization).toBe(`Basic ${btoa('kerbtime:s@cret')}`);
});

test('an address keeps its own path and query', async () => {
  const { url, requests } = await localServer(() => [200, {}]);
  await ask(`${url}/photon/?key=k1`, { query: { q: 'sol' } });
  expect(requests).toMatchObject([{ path: '/photon/api', query: { key: 'k1', q: 'sol' } }]);
});

test('a failure is logged, without the password or what was searched for', async () => {
  const { url } = await localServer(() => [401, 'No search for isard']);
  // Firebase's logger keeps hold of the real console, so its output is read from another process.
  const script = `
    import { createPhoton } from './functions/src/geo/photon.js';
    await createPhoton('${withLogin(url)}').search({ query: 'isard' }).catch(() => {});`;
  const node = promisify(execFile)(process.execPath, ['--input-type=module', '--eval', script]);
  const { stderr } = await node;
  expect(JSON.parse(stderr)).toMatchObject({ severity: 'ERROR', path: 'api', status: 401 });
  expect(stderr).not.toMatch(/cret|isard/);
});
