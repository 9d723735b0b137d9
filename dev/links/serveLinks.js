import { once } from 'node:events';
import { createServer } from 'node:http';
import { extname } from 'node:path';
import { fileURLToPath } from 'node:url';
import { bundleSite, PUBLIC_FOLDER } from '@kerbtime/links/tools/bundleSite.mjs';
import { readSettings } from '@kerbtime/links/tools/settings.mjs';
import compression from 'compression';
import { mapValues } from 'es-toolkit';
import express from 'express';
import { PROJECT_ID, REGION } from '../emulators.js';
import { drawTile } from '../map/drawTile.js';

/**
 * Builds the link pages as for production, but from the dev entry, and serves them compressed as
 * Hosting does. Resolves to `{ url, close }`.
 */
export async function serveLinks({
  port = 0,
  host = '127.0.0.1',
  functionsPort,
  mapboxToken = readSettings().LINKS_MAPBOX_TOKEN,
}) {
  const files = await bundleSite({
    entry: fileURLToPath(new URL('index.js', import.meta.url)),
    settings: { FUNCTIONS_PORT: functionsPort, LINKS_MAPBOX_TOKEN: mapboxToken },
    functionsOrigin: `http://*:${functionsPort}`,
  });

  const app = express().use(compression(), express.static(PUBLIC_FOLDER));
  app.get('/settings.json', ({ hostname }, response) => {
    response.json({ functionsUrl: `http://${hostname}:${functionsPort}/${PROJECT_ID}/${REGION}` });
  });
  app.get('/privacy', (request, response) => {
    response.type('text').sendFile('privacy.md', { root: 'docs' });
  });
  app.get('/tiles/:look/:zoom/:x/:y', ({ params: { look, ...numbers } }, response) => {
    response.type('svg').send(drawTile({ look, ...mapValues(numbers, Number) }));
  });
  app.get('/{*path}', (request, response, next) => {
    const name = request.path.slice(1) || 'index.html';
    if (files.has(name)) response.type(extname(name)).send(files.get(name));
    else next();
  });

  const server = createServer(app).listen(port, host);
  await once(server, 'listening');
  return {
    url: `http://${host}:${server.address().port}`,
    close() {
      server.close();
      server.closeAllConnections();
    },
  };
}
