import { basename, resolve } from 'node:path';
import { fileURLToPath } from 'node:url';
import { build } from 'esbuild';
import { pageHtml } from './pageHtml.mjs';

const LINKS_FOLDER = fileURLToPath(new URL('..', import.meta.url));

/** This folder is served as it is, beside the bundle. */
export const PUBLIC_FOLDER = resolve(LINKS_FOLDER, 'public');

/**
 * Gives the files that a guest's page needs. Naming them all saves round trips on a slow network.
 */
function firstFiles({ outputs }, entry) {
  function filesOf(source) {
    const isOwn = ({ entryPoint = '' }) => resolve(LINKS_FOLDER, entryPoint) === source;
    const name = Object.keys(outputs).find((each) => isOwn(outputs[each]));
    const imports = outputs[name].imports.filter(({ kind }) => kind === 'import-statement');
    return [name, ...imports.map(({ path }) => path)];
  }
  const screens = resolve(LINKS_FOLDER, 'src/showSite.js');
  const [script, ...chunks] = new Set([...filesOf(entry), ...filesOf(screens)]);
  return { script, chunks, stylesheet: outputs[script].cssBundle };
}

/**
 * Bundles the site from an `entry`, with `settings` as its `process.env`. Resolves to a Map from
 * each file's path to its contents.
 */
export async function bundleSite({ entry, settings, functionsOrigin }) {
  const constants = Object.entries({ ...settings, NODE_ENV: 'production' }).map(([name, value]) => [
    `process.env.${name}`,
    JSON.stringify(value),
  ]);
  const { outputFiles, metafile } = await build({
    absWorkingDir: LINKS_FOLDER,
    entryPoints: [entry],
    outdir: 'assets',
    entryNames: '[name]-[hash]',
    alias: { 'react-native': 'react-native-web' },
    define: { ...Object.fromEntries(constants), global: 'globalThis' },
    loader: { '.js': 'jsx', '.png': 'file', '.woff': 'file', '.woff2': 'file' },
    jsx: 'automatic',
    format: 'esm',
    target: ['chrome90', 'firefox90', 'safari15'],
    charset: 'utf8',
    legalComments: 'linked',
    bundle: true,
    splitting: true,
    minify: true,
    metafile: true,
    write: false,
  });

  const html = pageHtml({ ...firstFiles(metafile, entry), functionsOrigin });
  const assets = outputFiles.map(({ path, contents }) => [`assets/${basename(path)}`, contents]);
  return new Map([['index.html', html], ...assets]);
}
