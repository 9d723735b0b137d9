import { once } from 'node:events';
import { createServer as createHttpServer } from 'node:http';
import { connect, createServer } from 'node:net';
import { json } from 'node:stream/consumers';
import { forkFunctions } from '../../../dev/server/forkFunctions.js';
import { startMailCatcher } from '../../../dev/server/mailCatcher.js';
import { fakeGeo } from '../../fakes/geo.js';
import { openRelay } from '../../support/relay.js';

// A connection that was kept alive would outlast its server's stop.
const CLOSING = { connection: 'close' };

const listen = (server, port) => once(server.listen(port, '127.0.0.1'), 'listening');

const jsonServer = (reply) =>
  createHttpServer(async (request, response) => {
    const body = JSON.stringify(await reply(request));
    response.writeHead(200, CLOSING).end(body);
  });

async function valhallaRoute(request) {
  const { locations } = await json(request);
  const hops = await fakeGeo.route({
    points: locations.map(({ lat, lon }) => ({ lat, lng: lon })),
  });
  const asLeg = ({ seconds, metres, line }) => ({
    summary: { time: seconds, length: metres / 1000 },
    shape: line,
  });
  return { trip: { legs: hops.map(asLeg) } };
}

async function photonSearch(request) {
  const query = new URL(request.url, 'http://127.0.0.1').searchParams.get('q');
  const asFeature = ({ name, lat, lng }) => ({
    geometry: { coordinates: [lng, lat] },
    properties: { name },
  });
  return { features: (await fakeGeo.search({ query })).map(asFeature) };
}

async function smtpServer(inbox) {
  const { port } = new URL(await startMailCatcher((mail) => inbox.push(mail)));
  return createServer((sender) => sender.pipe(connect(port, '127.0.0.1')).pipe(sender));
}

/** Starts a server on loopback. After `stop`, `start` brings it back on the same `port`. */
async function stoppable(server) {
  await listen(server, 0);
  const { port } = server.address();
  return {
    port,
    stop: () => server.close(),
    start: () => server.listening || listen(server, port),
  };
}

/**
 * Starts functions behind a gateway, which answers 503 while they are stopped, as a cloud's does.
 * Calls under way finish: killing the process would leave their documents locked for a minute.
 */
async function stoppableFunctions(settings) {
  const { port, child } = await forkFunctions(settings);
  const gateway = await openRelay(port);
  return {
    port: gateway.port,
    stop: () => gateway.set('busy'),
    start: () => gateway.set('up'),
    end() {
      gateway.close();
      child.kill();
    },
  };
}

/**
 * Starts functions for one test file alone, whose real adapters reach local servers. Gives
 * `routing`, `search`, `mail` and `functions`, each with `stop` and `start`. There are also
 * `mail.inbox` and `functions.end`.
 */
export async function startOwnStack() {
  const inbox = [];
  const routing = await stoppable(jsonServer(valhallaRoute));
  const search = await stoppable(jsonServer(photonSearch));
  const mail = await stoppable(await smtpServer(inbox));
  const functions = await stoppableFunctions({
    VALHALLA_URL: `http://127.0.0.1:${routing.port}`,
    PHOTON_URL: `http://127.0.0.1:${search.port}`,
    SMTP_URL: `smtp://127.0.0.1:${mail.port}`,
  });
  process.env.FUNCTIONS_PORT = String(functions.port);
  return { routing, search, mail: { ...mail, inbox }, functions };
}
