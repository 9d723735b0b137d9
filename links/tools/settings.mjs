import { existsSync, readFileSync } from 'node:fs';
import { parseEnv } from 'node:util';
import { requireSettings } from '@kerbtime/domain/shared';

const ENV_FILE = new URL('../../frontend/.env', import.meta.url);
const MAPBOX_LOGO = new URL('../public/mapbox-logo.png', import.meta.url);

const REQUIRED = ['EXPO_PUBLIC_FIREBASE_PROJECT_ID', 'EXPO_PUBLIC_FUNCTIONS_REGION'];
const OPTIONAL = [
  'LINKS_MAPBOX_TOKEN',
  'EXPO_PUBLIC_MAPBOX_TOKEN',
  'APP_ID',
  'APPLE_TEAM_ID',
  'ANDROID_CERT_SHA256',
];

/** The site's settings, from the environment or else the app's .env. One that is unset is ''. */
export function readSettings() {
  const stored = existsSync(ENV_FILE) ? parseEnv(readFileSync(ENV_FILE, 'utf8')) : {};
  const all = { ...stored, ...process.env };
  return Object.fromEntries([...REQUIRED, ...OPTIONAL].map((name) => [name, all[name] ?? '']));
}

/** Throws, naming it, if something stands in the way of a deploy. */
export function checkDeployable(settings) {
  requireSettings(settings, REQUIRED);
  const showsMapbox = settings.LINKS_MAPBOX_TOKEN || settings.EXPO_PUBLIC_MAPBOX_TOKEN;
  if (showsMapbox && !existsSync(MAPBOX_LOGO)) {
    throw new Error("Save Mapbox's logo as links/public/mapbox-logo.png: its terms require it.");
  }
}

/** Where the Firebase SDK sends its calls, or null without the settings. */
export function functionsOriginOf(settings) {
  const project = settings.EXPO_PUBLIC_FIREBASE_PROJECT_ID;
  const region = settings.EXPO_PUBLIC_FUNCTIONS_REGION;
  return project && region ? `https://${region}-${project}.cloudfunctions.net` : null;
}
