import { mapboxTiles } from '@kerbtime/frontend/src/components/map/tiles.js';
import { startSite } from '@kerbtime/links/src/startSite.js';
import { openFunctions } from '@kerbtime/links/src/stream/openFunctions.js';
import { connectFunctionsEmulator } from 'firebase/functions';
import { PROJECT_ID, REGION } from '../emulators.js';
import { roadTiles } from '../map/roadTiles.js';

// This entry runs the link pages on the local stack. It is on the page's own host, also for a phone
// on the network.

const functions = openFunctions({ projectId: PROJECT_ID, region: REGION });
connectFunctionsEmulator(functions, globalThis.location.hostname, process.env.FUNCTIONS_PORT);

startSite({ functions, tiles: mapboxTiles(process.env.LINKS_MAPBOX_TOKEN) ?? roadTiles('.') });
