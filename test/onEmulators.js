import { spawnSync } from 'node:child_process';
import { EMULATOR_OPTIONS } from '../dev/emulators.js';

// Runs the command in its arguments against fresh Auth and Firestore emulators. Queries slow down
// with each document that the emulator has ever held, so the two test runners do not share one.

// In a run this short, Java's optimising compiler and its usual garbage collector take more
// processor time than they save.
const env = { JAVA_TOOL_OPTIONS: '-XX:TieredStopAtLevel=1 -XX:+UseSerialGC', ...process.env };

const command = process.argv.slice(2).join(' ');
const args = ['emulators:exec', ...EMULATOR_OPTIONS, command];
const { status, error } = spawnSync('firebase', args, { stdio: 'inherit', env });
if (error) console.error('The Firebase CLI was not found: see the README.');
process.exitCode = status ?? 1;
