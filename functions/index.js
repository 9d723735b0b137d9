import { requireSettings } from '@kerbtime/domain/shared';
import { onInit } from 'firebase-functions/core';
import { setGlobalOptions } from 'firebase-functions/options';
import { defineInt, defineSecret, defineString } from 'firebase-functions/params';
import { createFunctions } from './src/createFunctions.js';
import { createGeo } from './src/geo/index.js';
import { createMail } from './src/mail/smtp.js';

// This is the production entry.

const REQUIRED_SETTINGS = ['VALHALLA_URL', 'PHOTON_URL', 'MAIL_FROM', 'LINKS_URL'];

// A deploy stops at a declared setting that is missing. The CLI loads this file without any, so
// an empty one is caught only when an instance starts.
REQUIRED_SETTINGS.forEach((name) => defineString(name));
onInit(() => requireSettings(process.env, REQUIRED_SETTINGS));
setGlobalOptions({
  region: defineString('REGION'),
  memory: '512MiB',
  maxInstances: defineInt('MAX_INSTANCES', { default: 10 }),
  secrets: [defineSecret('SMTP_URL')],
});

const { VALHALLA_URL, PHOTON_URL, SMTP_URL, MAIL_FROM, LINKS_URL } = process.env;

const keptWarm = { minInstances: defineInt('WARM_INSTANCES', { default: 0 }) };

export default createFunctions(
  {
    geo: createGeo({ valhallaUrl: VALHALLA_URL, photonUrl: PHOTON_URL }),
    mail: createMail({ smtpUrl: SMTP_URL, from: MAIL_FROM }),
    linksUrl: LINKS_URL,
  },
  { sendTaps: keptWarm, sendFixes: keptWarm, guestView: keptWarm },
);
