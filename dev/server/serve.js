import { createPhoton } from '@kerbtime/functions/src/geo/photon.js';
import { createValhalla } from '@kerbtime/functions/src/geo/valhalla.js';
import { createMail } from '@kerbtime/functions/src/mail/smtp.js';
import { fakeGeo } from '../../test/fakes/geo.js';
import { PORTS } from '../emulators.js';
import { functionsApp } from './functionsApp.js';
import { startMailCatcher } from './mailCatcher.js';
import { deleteRecordsOf, storeRecords } from './records.js';

// This is the functions' dev entry. `forkFunctions` starts it, and hears of its port and of each
// mail.

const {
  HOST = '127.0.0.1',
  PORT = 0,
  LINKS_URL = `http://localhost:${PORTS.links}`,
  VALHALLA_URL,
  PHOTON_URL,
  SMTP_URL,
} = process.env;

const inbox = [];
const catcherUrl = await startMailCatcher((mail) => {
  inbox.push(mail);
  process.send({ mail });
});

const app = functionsApp({
  geo: {
    ...fakeGeo,
    ...(VALHALLA_URL && createValhalla(VALHALLA_URL)),
    ...(PHOTON_URL && createPhoton(PHOTON_URL)),
  },
  mail: createMail({ smtpUrl: SMTP_URL ?? catcherUrl, from: 'Kerbtime <mail@kerbtime.example>' }),
  linksUrl: LINKS_URL,
});
app.get('/inbox/:address', (request, response) => {
  response.json(inbox.filter((mail) => mail.to === request.params.address));
});
app.put('/records', async (request, response) => {
  await storeRecords(request.body);
  response.end();
});
app.delete('/records/:companyIds', async (request, response) => {
  await deleteRecordsOf(request.params.companyIds.split(','));
  response.end();
});

const server = app.listen(PORT, HOST, (error) => {
  if (error) throw error;
  process.send({ port: server.address().port });
});
// On a busy machine, Node would close an idle socket just as a client reuses it.
server.keepAliveTimeout = 0;
process.on('disconnect', () => process.exit());
