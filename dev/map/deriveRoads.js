// Rewrites roads.json from a GeoJSON file of OpenStreetMap's roads:
//   node dev/map/deriveRoads.js andorra-roads.geojson
import { readFileSync, writeFileSync } from 'node:fs';
import { encodeLine } from '@kerbtime/domain/driving';
import { simplified } from '../../test/fakes/simplified.js';

const CREDIT = '© OpenStreetMap contributors, ODbL 1.0. Simplified by deriveRoads.js.';

function rankOf({ highway, tunnel }) {
  if (tunnel) return 'tunnel';
  if (/^(trunk|primary)/.test(highway)) return 'main';
  return /^(secondary|tertiary)/.test(highway) ? 'minor' : 'street';
}

const { features } = JSON.parse(readFileSync(process.argv[2], 'utf8'));
const lines = { tunnel: [], street: [], minor: [], main: [] };
for (const { geometry, properties } of features) {
  const points = geometry.coordinates.map(([lng, lat]) => ({ lat, lng }));
  lines[rankOf(properties)].push(encodeLine(simplified(points)));
}
writeFileSync(new URL('roads.json', import.meta.url), JSON.stringify({ credit: CREDIT, lines }));
