import { readFileSync } from 'node:fs';
import { decodeLine } from '@kerbtime/domain/driving';
import { mapValues, round } from 'es-toolkit';

const TILE_PX = 256;
/** A road this far outside a tile can still reach into it. */
const MARGIN_PX = 100;

const COLOURS = {
  day: {
    land: '#E1EBDC',
    town: '#EFEEEA',
    edge: '#BAC3BB',
    tunnel: '#E7E3D3',
    street: '#FFFFFF',
    minor: '#FFFFFF',
    main: '#F5CE76',
    name: '#555E74',
  },
  night: {
    land: '#19222A',
    town: '#222A35',
    edge: '#12171E',
    tunnel: '#2A323E',
    street: '#394352',
    minor: '#465163',
    main: '#69758A',
    name: '#A9B1BD',
  },
};

/** Roads are drawn in this order, so a main road lies on top. */
const WIDTHS = { tunnel: 1.2, street: 0.8, minor: 1.2, main: 1.8 };

const TOWNS = [
  { name: 'Andorra la Vella', lat: 42.5045, lng: 1.5175, fromZoom: 9 },
  { name: 'Canillo', lat: 42.5667, lng: 1.5998, fromZoom: 10 },
  { name: 'Pas de la Casa', lat: 42.5424, lng: 1.7334, fromZoom: 10 },
  { name: 'Sant Julià de Lòria', lat: 42.4645, lng: 1.4913, fromZoom: 10 },
  { name: 'La Massana', lat: 42.5442, lng: 1.5144, fromZoom: 10 },
  { name: 'Arinsal', lat: 42.5722, lng: 1.4843, fromZoom: 11 },
  { name: 'El Serrat', lat: 42.6181, lng: 1.5394, fromZoom: 11 },
  { name: 'Encamp', lat: 42.536, lng: 1.5836, fromZoom: 11 },
  { name: 'Ordino', lat: 42.5562, lng: 1.5335, fromZoom: 11 },
  { name: 'Soldeu', lat: 42.5769, lng: 1.6678, fromZoom: 11 },
  { name: 'Escaldes', lat: 42.51, lng: 1.5404, fromZoom: 12 },
];

/** Web Mercator, in which the world spans 0 to 1 each way. */
const project = ({ lat, lng }) => [
  lng / 360 + 0.5,
  0.5 - Math.asinh(Math.tan((lat * Math.PI) / 180)) / (2 * Math.PI),
];

const { lines } = JSON.parse(readFileSync(new URL('roads.json', import.meta.url), 'utf8'));
const ROADS = mapValues(lines, (ofRank) => ofRank.map((line) => decodeLine(line).map(project)));

const touchesTile = (pixels) =>
  [0, 1].every(
    (axis) =>
      pixels.some((pixel) => pixel[axis] > -MARGIN_PX) &&
      pixels.some((pixel) => pixel[axis] < TILE_PX + MARGIN_PX),
  );

const stroke = (path, colour, width) =>
  `<path d="${path}" stroke="${colour}" stroke-width="${width}"/>`;

const label = (name, [x, y], colours) =>
  `<text x="${x}" y="${y}" dy="-18" fill="${colours.name}" stroke="${colours.land}">${name}</text>`;

/** Draws one map tile of Andorra's roads and towns as SVG. `look` is 'day' or 'night'. */
export function drawTile({ look, zoom, x, y }) {
  const colours = COLOURS[look];
  const toPixel = ([east, south]) =>
    [east * 2 ** zoom - x, south * 2 ** zoom - y].map((tiles) => round(tiles * TILE_PX, 1));
  const paths = mapValues(ROADS, (roads) =>
    roads
      .map((road) => road.map(toPixel))
      .filter(touchesTile)
      .map((pixels) => `M${pixels.join(' ')}`)
      .join(''),
  );
  const unit = Math.max(0.8, 1.55 ** (zoom - 12));
  const widths = Object.entries(WIDTHS);
  const towns = TOWNS.filter(({ fromZoom }) => zoom >= fromZoom);

  return [
    `<svg xmlns="http://www.w3.org/2000/svg" width="${TILE_PX}" height="${TILE_PX}" stroke-linecap="round" stroke-linejoin="round" fill="none">`,
    `<rect width="100%" height="100%" fill="${colours.land}"/>`,
    stroke(paths.street, colours.town, 9 * unit),
    ...widths.map(([rank, width]) => stroke(paths[rank], colours.edge, width * unit + 1)),
    ...widths.map(([rank, width]) => stroke(paths[rank], colours[rank], width * unit)),
    '<g font-family="sans-serif" font-size="11" font-weight="bold" text-anchor="middle" stroke-width="3" paint-order="stroke">',
    ...towns.map((town) => label(town.name, toPixel(project(town)), colours)),
    '</g></svg>',
  ].join('');
}
