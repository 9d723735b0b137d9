import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { cpSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { difference } from 'es-toolkit';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { callFunction } from '../../dev/client/account.js';
import { PORTS, PROJECT_ID, REGION } from '../../dev/emulators.js';
import { untilPrinted } from '../../dev/processes.js';
import { startMailCatcher } from '../../dev/server/mailCatcher.js';
import { readJson } from '../project/sources.js';
import { newAccount } from '../support/company.js';
import { SETTINGS } from '../support/companyRecords.js';

// The deploy bundle, installed outside the checkout and loaded by Firebase's Functions emulator.

const project = mkdtempSync(join(tmpdir(), 'kerbtime-functions-'));
const source = join(project, 'functions');
const inbox = [];
let emulators;

function writeSettings(name, settings) {
  const lines = Object.entries(settings).map(([key, value]) => `${key}=${value}\n`);
  writeFileSync(join(source, name), lines.join(''));
}

beforeAll(async () => {
  execFileSync('npm', ['run', 'build:functions']);
  cpSync('functions/dist', source, { recursive: true });
  execFileSync('npm', ['ci'], { cwd: source });
  writeSettings('.env', {
    REGION,
    VALHALLA_URL: 'https://routing.invalid',
    PHOTON_URL: 'https://search.invalid',
    MAIL_FROM: 'pickup@example.com',
    LINKS_URL: 'https://pickup.example.com',
    WARM_INSTANCES: 0,
    MAX_INSTANCES: 10,
  });
  writeSettings('.secret.local', { SMTP_URL: await startMailCatcher((mail) => inbox.push(mail)) });

  const config = {
    functions: { source: 'functions' },
    emulators: { ...readJson('firebase.json').emulators, functions: { port: PORTS.functions } },
  };
  writeFileSync(join(project, 'firebase.json'), JSON.stringify(config));
  const args = ['emulators:start', '--only', 'auth,firestore,functions', '--project', PROJECT_ID];
  emulators = spawn('firebase', args, { cwd: project });
  await untilPrinted(emulators, 'All emulators ready');
});

afterAll(async () => {
  if (emulators?.kill('SIGINT')) await once(emulators, 'exit');
  rmSync(project, { recursive: true });
});

test('the bundle installs only versions that the project has locked', () => {
  const versionsIn = (folder) =>
    Object.entries(readJson(join(folder, 'package-lock.json')).packages)
      .filter(([path]) => path !== '')
      .map(([path, { version }]) => `${path.split('node_modules/').at(-1)}@${version}`);
  expect(difference(versionsIn(source), versionsIn('.'))).toEqual([]);
});

test('the bundle creates a company', async () => {
  const owner = await newAccount();
  expect((await owner.call('createCompany', SETTINGS)).code).toHaveLength(6);
});

test('the bundle sends mail with its settings', async () => {
  await callFunction('requestMagicCode', { email: 'ana@example.com', lang: 'en' });
  expect(inbox[0].text).toContain('https://pickup.example.com/signin/');
});
