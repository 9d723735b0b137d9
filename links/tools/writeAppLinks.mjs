import { mkdirSync, writeFileSync } from 'node:fs';
import { requireSettings } from '@kerbtime/domain/shared';
import { readSettings } from './settings.mjs';

// Adds to the built site the two files by which phones let the app open its sign-in links.

const { APP_ID, APPLE_TEAM_ID, ANDROID_CERT_SHA256 } = readSettings();
requireSettings({ APP_ID });

const folder = new URL('../dist/.well-known/', import.meta.url);
mkdirSync(folder, { recursive: true });
const write = (name, content) => writeFileSync(new URL(name, folder), JSON.stringify(content));

if (APPLE_TEAM_ID) {
  const details = [{ appIDs: [`${APPLE_TEAM_ID}.${APP_ID}`], components: [{ '/': '/signin*' }] }];
  write('apple-app-site-association', { applinks: { details } });
}

if (ANDROID_CERT_SHA256) {
  const target = {
    namespace: 'android_app',
    package_name: APP_ID,
    sha256_cert_fingerprints: ANDROID_CERT_SHA256.split(','),
  };
  write('assetlinks.json', [{ relation: ['delegate_permission/common.handle_all_urls'], target }]);
}
