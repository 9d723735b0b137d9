import { execFile } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import * as endpoints from '@kerbtime/functions/src/endpoints.js';
import { localServer } from '@kerbtime/functions/src/geo/__tests__/localServer.js';
import { describe, expect, onTestFinished, test } from 'vitest';
import { functionUrl } from '../../dev/client/account.js';

/** Runs a script of functions/tools. Gives its `stdout`, and its exit `code` if it failed. */
const runTool = (name, { args = [], env = {} }) =>
  promisify(execFile)(process.execPath, [`functions/tools/${name}.js`, ...args], { env }).catch(
    (failure) => failure,
  );

describe('a deploy', () => {
  /** The only program on its PATH is a stand-in for the Firebase CLI. Gives each step's targets. */
  async function deployedSteps({ exitCode }) {
    const folder = mkdtempSync(join(tmpdir(), 'kerbtime-deploy-'));
    onTestFinished(() => rmSync(folder, { recursive: true }));
    const script = `#!/bin/sh\necho "Deploying $3"\nexit ${exitCode}`;
    writeFileSync(join(folder, 'firebase'), script, { mode: 0o755 });
    const { stdout } = await runTool('deploy', { env: { PATH: folder } });
    return stdout.match(/(?<=Deploying ).+/g).map((targets) => targets.split(','));
  }

  test('sends the rules, then every function five at a time, then the site', async () => {
    const steps = await deployedSteps({ exitCode: 0 });
    const functions = Object.keys(endpoints).map((name) => `functions:${name}`);
    expect(steps.flat()).toEqual(['firestore', ...functions.sort(), 'hosting']);
    expect(Math.max(...steps.map((targets) => targets.length))).toBe(5);
  });

  test('stops at a step that fails', async () => {
    expect(await deployedSteps({ exitCode: 1 })).toEqual([['firestore']]);
  });
});

describe('the check of a deployment', () => {
  const check = (url) => runTool('checkDeployment', { args: [url] });

  test('passes when every callable answers', async () => {
    expect((await check(functionUrl(''))).stdout).toMatch(/^All \d+ callables answer/);
  });

  test('names the callables that are private, missing or broken', async () => {
    const faults = { '/eta': [403, 'Forbidden'], '/loadRun': [404, ''], '/saveRun': [500, ''] };
    const refused = [401, { error: { details: { reason: 'common.signedOut' } } }];
    const { url } = await localServer((body, path) => faults[path] ?? refused);
    expect(await check(url)).toMatchObject({
      code: 1,
      stdout: expect.stringMatching(
        /^eta is not public.+\nloadRun is not deployed.\nsaveRun answered 500.+\n$/,
      ),
    });
  });
});
