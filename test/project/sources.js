import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

export const readJson = (path) => JSON.parse(readFileSync(path, 'utf8'));

/** Gives the shipped JavaScript under these folders, each file as `{ path, code }`. */
export function sourcesIn(...folders) {
  return folders
    .flatMap((folder) => readdirSync(folder, { recursive: true }).map((name) => join(folder, name)))
    .filter((path) => path.endsWith('.js') && !/__tests__|node_modules/.test(path))
    .map((path) => ({ path, code: readFileSync(path, 'utf8') }));
}
