import { OPEN_STREET_MAP } from '@kerbtime/frontend/src/components/map/tiles.js';

/** Stands in for Mapbox in a browser. The local links site draws these tiles: see drawTile.js. */
export const roadTiles = (linksUrl) => ({
  urlFor: (look) => `${linksUrl}/tiles/${look}/{z}/{x}/{y}`,
  owners: [OPEN_STREET_MAP],
});
