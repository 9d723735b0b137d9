import { createValhalla } from '@kerbtime/functions/src/geo/valhalla.js';
import { PLACES } from '../test/fakes/places.js';

/** Throws, saying why, if the Valhalla server at `url` cannot time the demo's runs. */
export async function requireRouting(url) {
  const failure = (fault) => new Error(`${fault}. Correct or unset VALHALLA_URL.`);
  const [hop] = await createValhalla(url)
    .route({ points: [PLACES.bringue, PLACES.caldea] })
    .catch(() => {
      throw failure(`Routing does not answer at ${url}`);
    });
  if (!hop) throw failure(`Routing at ${url} has no roads in Andorra, where the demo is`);
}
