// Rewrites roads.js from a Valhalla server that holds Andorra:
//   VALHALLA_URL=http://127.0.0.1:8002 node test/fakes/recordRoads.js
import { writeFileSync } from 'node:fs';
import { decodeLine, encodeLine } from '@kerbtime/domain/driving';
import { APP_LANGUAGES } from '@kerbtime/domain/shared';
import { createValhalla } from '../../functions/src/geo/valhalla.js';
import { PLACES } from './places.js';
import { simplified } from './simplified.js';

const CREDIT = '© OpenStreetMap contributors, ODbL 1.0. Computed with Valhalla by recordRoads.js.';

const valhalla = createValhalla(process.env.VALHALLA_URL);
const roads = { turns: [], lines: [], hops: {} };

/** Hops share most of their roads, so each line and turn is stored once and named by its index. */
function indexIn(list, item) {
  const index = list.findIndex((known) => JSON.stringify(known) === JSON.stringify(item));
  return index >= 0 ? index : list.push(item) - 1;
}

async function recordHop(points) {
  const inLanguage = {};
  for (const lang of APP_LANGUAGES) [inLanguage[lang]] = await valhalla.route({ points, lang });

  const { seconds, metres, line, turns } = inLanguage.en;
  const shape = decodeLine(line);
  const steps = turns.map(({ kind, pointIndex }, index) => {
    const approach = shape.slice(turns[index - 1]?.pointIndex ?? 0, pointIndex + 1);
    const texts = APP_LANGUAGES.map((lang) => [lang, inLanguage[lang].turns[index].text]);
    return [
      indexIn(roads.lines, encodeLine(simplified(approach))),
      indexIn(roads.turns, { kind, ...Object.fromEntries(texts) }),
    ];
  });
  return { seconds, metres, steps };
}

for (const from of Object.keys(PLACES)) {
  roads.hops[from] = {};
  for (const to of Object.keys(PLACES).filter((key) => key !== from)) {
    roads.hops[from][to] = await recordHop([PLACES[from], PLACES[to]]);
  }
}
const source = `// ${CREDIT}\nexport const ROADS = ${JSON.stringify(roads)};\n`;
writeFileSync(new URL('./roads.js', import.meta.url), source);
