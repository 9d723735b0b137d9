import { mapboxTiles } from '@kerbtime/frontend/src/components/map/tiles';
import { openFunctions } from './src/stream/openFunctions';
import { startSite } from './src/startSite';

// The build writes these settings into the bundle: see tools/settings.mjs.

const functions = openFunctions({
  projectId: process.env.EXPO_PUBLIC_FIREBASE_PROJECT_ID,
  region: process.env.EXPO_PUBLIC_FUNCTIONS_REGION,
});

startSite({ functions, tiles: mapboxTiles(process.env.LINKS_MAPBOX_TOKEN) });
