import { spawnSync } from 'node:child_process';
import { chunk } from 'es-toolkit';
import * as endpoints from '../src/endpoints.js';

// `npm run deploy`. A plain `firebase deploy` starts 40 functions at once, each with a processor of
// its own, and a new project may have only 20.

const FUNCTIONS_AT_ONCE = 5;

const functions = Object.keys(endpoints).map((name) => `functions:${name}`);
const steps = [['firestore'], ...chunk(functions, FUNCTIONS_AT_ONCE), ['hosting']];

for (const [index, targets] of steps.entries()) {
  const command = `firebase deploy --only ${targets.join(',')}`;
  console.log(`\nStep ${index + 1} of ${steps.length}: ${command}`);
  if (spawnSync(command, { shell: true, stdio: 'inherit' }).status !== 0) {
    console.error('The deploy is unfinished. See "If a step fails" in docs/deploy.md.');
    process.exit(1);
  }
}
