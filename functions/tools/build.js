import { cpSync, existsSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { build } from 'esbuild';

// Writes functions/dist, the one folder that a deploy uploads.

process.chdir(import.meta.dirname);

const FIREBASE_SDKS = ['firebase-admin', 'firebase-functions'];

rmSync('dist', { recursive: true, force: true });

await build({
  // Cloud Functions looks for each function among the module's own exports.
  stdin: { contents: "module.exports = require('./index.js').default;", resolveDir: '.' },
  absWorkingDir: process.cwd(),
  outfile: 'dist/index.js',
  bundle: true,
  platform: 'node',
  external: FIREBASE_SDKS,
});

const { dependencies } = JSON.parse(readFileSync('package.json', 'utf8'));
const manifest = {
  name: 'kerbtime-functions',
  private: true,
  main: 'index.js',
  engines: { node: '24' },
  dependencies: Object.fromEntries(FIREBASE_SDKS.map((name) => [name, dependencies[name]])),
};
writeFileSync('dist/package.json', JSON.stringify(manifest, null, 2));

if (existsSync('.env')) cpSync('.env', 'dist/.env');
