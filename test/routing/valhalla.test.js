import { decodeLine, lineMetres, pointAlong } from '@kerbtime/domain/driving';
import { timetable } from '@kerbtime/domain/route';
import { APP_LANGUAGES, meetingInstant, metresBetween } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { createValhalla } from '../../functions/src/geo/valhalla.js';
import { fakeGeo, PLACES, UNREACHABLE } from '../fakes/geo.js';

const valhalla = createValhalla(process.env.VALHALLA_URL);
const { bringue, babot, jaume, caldea, busStation } = PLACES;

const SOLDEU_BESIDE_A_TRACK = { lat: 42.575803, lng: 1.668095 };
const NEW_YORK = { lat: 40.7, lng: -74 };

const at = (time) => meetingInstant({ date: '2027-06-01', time, timezone: 'Europe/Andorra' });

describe.each([
  ['Valhalla', valhalla],
  ['the fake', fakeGeo],
])('%s', (_, geo) => {
  test.each([false, true])('times three hotels to Caldea (coach: %s)', async (coach) => {
    const hops = await geo.route({ points: [bringue, babot, jaume, caldea], coach });
    const driveSec = hops.map(({ seconds }) => seconds);
    const times = timetable({ meetingAt: at('09:00'), bufferMin: 3, driveSec });
    expect(times).toEqual(['08:20', '08:36', '08:53'].map(at));
  });

  test('draws a line as long as the hop', async () => {
    const [hop] = await geo.route({ points: [babot, jaume] });
    expect(lineMetres(hop.line) / hop.metres).toBeCloseTo(1, 1);
  });

  test('gives no turns without a language', async () => {
    const [hop] = await geo.route({ points: [jaume, caldea] });
    expect(hop.turns).toEqual([]);
  });

  test('ends with an arrival on the last point', async () => {
    const [hop] = await geo.route({ points: [jaume, caldea], lang: 'en' });
    const pointIndex = decodeLine(hop.line).length - 1;
    expect(hop.turns.at(-1)).toMatchObject({ kind: 'arrive', pointIndex });
  });

  test('words turns in each of the app’s languages, whatever the region', async () => {
    const texts = new Set();
    for (const language of APP_LANGUAGES) {
      const [hop] = await geo.route({ points: [jaume, caldea], lang: `${language}-CH` });
      texts.add(hop.turns[0].text);
    }
    expect(texts.size).toBe(APP_LANGUAGES.length);
  });

  test('gives a vehicle the rest of its way', async () => {
    const [whole] = await geo.route({ points: [bringue, babot] });
    const vehicle = { ...pointAlong(whole.line, 4000), moving: true };
    const [rest] = await geo.route({ points: [vehicle, babot] });
    expect(rest.metres).toBeCloseTo(whole.metres - 4000, -2);
  });

  test('computes the hops around an unreachable stop', async () => {
    const hops = await geo.route({ points: [bringue, babot, UNREACHABLE, jaume, caldea] });
    expect(hops.map((hop) => hop && hop.seconds)).toEqual([761, null, null, 212]);
  });

  test('computes the cells around an unreachable stop', async () => {
    expect(await geo.table({ points: [jaume, UNREACHABLE, caldea] })).toEqual([
      [0, null, expect.closeTo(212, -1)],
      [null, 0, null],
      [expect.any(Number), null, 0],
    ]);
  });
});

describe('Valhalla', () => {
  const manyPoints = (length) => {
    const places = Object.values(PLACES);
    return Array.from({ length }, (_, index) => places[index % places.length]);
  };

  test('starts from the road, not the track beside a stop', async () => {
    const [hop] = await valhalla.route({ points: [SOLDEU_BESIDE_A_TRACK, busStation] });
    expect(hop.seconds).toBeLessThan(1500);
  });

  test('starts a vehicle in the tunnel where it is', async () => {
    const [throughTunnel] = await valhalla.route({ points: [PLACES.paris, PLACES.anyos] });
    const vehicle = { ...pointAlong(throughTunnel.line, 4000), moving: true };
    const [rest] = await valhalla.route({ points: [vehicle, PLACES.anyos] });
    expect(metresBetween(decodeLine(rest.line)[0], vehicle)).toBeLessThan(5);
  });

  test('treats another continent as unreachable', async () => {
    const table = await valhalla.table({ points: [jaume, NEW_YORK, caldea] });
    expect(table[0]).toEqual([0, null, expect.any(Number)]);
  });

  test('routes 201 points', async () => {
    const hops = await valhalla.route({ points: manyPoints(201) });
    expect(hops.filter(Boolean)).toHaveLength(200);
  });

  test('fills a table that takes several requests', async () => {
    const table = await valhalla.table({ points: manyPoints(60) });
    expect(table.flat().filter(Number.isFinite)).toHaveLength(60 * 60);
  });
});
