import { createPhoton } from './photon.js';
import { createValhalla } from './valhalla.js';

/** Makes the real `geo`: `{ search, route, table }`, as described in docs/routing.md. */
export function createGeo({ valhallaUrl, photonUrl }) {
  return { ...createPhoton(photonUrl), ...createValhalla(valhallaUrl) };
}
