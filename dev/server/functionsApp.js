import './useEmulators.js';
import { createFunctions } from '@kerbtime/functions/src/createFunctions.js';
import express from 'express';
import { PROJECT_ID, REGION } from '../emulators.js';

/** Cloud Functions also hands a function the bytes of its request. */
const keepRawBody = (request, response, rawBody) => Object.assign(request, { rawBody });

/**
 * Serves the functions from one process, as a production instance does, at the Functions
 * emulator's paths. That emulator forks a process for each open call, and so for each guest page.
 */
export function functionsApp(services) {
  const app = express().use(express.json({ limit: '32mb', verify: keepRawBody }));
  for (const [name, handler] of Object.entries(createFunctions(services))) {
    app.all(`/${PROJECT_ID}/${REGION}/${name}`, handler);
  }
  return app;
}
