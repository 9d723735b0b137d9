import { describe, expect, test } from 'vitest';
import { GeoUnavailable } from '../unavailable.js';
import { createValhalla } from '../valhalla.js';
import { localServer } from './localServer.js';

const SUMMIT = { lat: 80, lng: 0 };
const ISLAND = { lat: 70, lng: 0 };
const numberedPoints = (length) => Array.from({ length }, (_, index) => ({ lat: 0, lng: index }));

/** Gives drive times that tell which pair they belong to: 3,004 s from point 3 to point 4. */
const secondsBetween = (from, to) => (from === to ? 0 : from * 1000 + to);

/** Answers as Valhalla does, with its limits. */
function engine({ locations, sources, targets }, path) {
  if (path === '/locate') {
    return [200, locations.map(({ lat }) => ({ edges: lat === SUMMIT.lat ? [] : [{}] }))];
  }
  const points = locations ?? [...sources, ...targets];
  const isTooBig = locations ? locations.length > 20 : sources.length * targets.length > 2500;
  if (isTooBig) return [400, { error_code: 150 }];
  if (points.some(({ lat }) => lat === SUMMIT.lat)) return [400, { error_code: 171 }];
  if (points.some(({ lat }) => lat === ISLAND.lat)) return [400, { error_code: 170 }];
  if (sources) {
    const durations = sources.map((from) => targets.map((to) => secondsBetween(from.lon, to.lon)));
    return [200, { sources_to_targets: { durations } }];
  }
  const legs = locations.slice(1).map((to, index) => ({
    summary: { time: secondsBetween(locations[index].lon, to.lon) + 0.2, length: 1.234 },
    shape: '????',
  }));
  return [200, { trip: { legs } }];
}

async function valhallaWith(answer = engine) {
  const { url, requests } = await localServer(answer);
  return { ...createValhalla(url), firstSent: () => requests[0].body };
}

async function sentFor(request) {
  const valhalla = await valhallaWith();
  await valhalla.route({ points: numberedPoints(2), ...request });
  return valhalla.firstSent();
}

async function turnsFor(maneuvers) {
  const legs = [{ summary: { time: 1, length: 1 }, shape: '????', maneuvers }];
  const valhalla = await valhallaWith(() => [200, { trip: { legs } }]);
  const [hop] = await valhalla.route({ points: numberedPoints(2), lang: 'en' });
  return hop.turns;
}

describe('a route', () => {
  test('gives whole seconds, metres and a line for a hop', async () => {
    const { route } = await valhallaWith();
    expect(await route({ points: numberedPoints(2) })).toEqual([
      { seconds: 1, metres: 1234, line: '????', turns: [] },
    ]);
  });

  test('of one point has no hops', async () => {
    const { route } = await valhallaWith();
    expect(await route({ points: numberedPoints(1) })).toEqual([]);
  });

  test.each([20, 21, 201])('of %i points has every hop in order', async (count) => {
    const { route } = await valhallaWith();
    const hops = await route({ points: numberedPoints(count) });
    const expected = numberedPoints(count - 1).map(({ lng }) => secondsBetween(lng, lng + 1));
    expect(hops.map(({ seconds }) => seconds)).toEqual(expected);
  });

  test('keeps its other hops when one stop is unreachable', async () => {
    const { route } = await valhallaWith();
    const hops = await route({ points: numberedPoints(5).with(2, SUMMIT) });
    expect(hops.map((hop) => hop && hop.seconds)).toEqual([1, null, null, 3004]);
  });
});

describe('a route request', () => {
  test('keeps a hotel off tracks, tunnels and far-away roads', async () => {
    expect((await sentFor({})).locations[1]).toEqual({
      lat: 0,
      lon: 1,
      search_cutoff: 1000,
      search_filter: { min_road_class: 'residential', exclude_tunnel: true },
    });
  });

  test('lets a vehicle be in a tunnel', async () => {
    const points = numberedPoints(2).with(0, { lat: 0, lng: 0, moving: true });
    expect((await sentFor({ points })).locations[0].search_filter.exclude_tunnel).toBe(false);
  });

  test.each([
    [90.4, 90],
    [359.8, 0],
    [-1, undefined],
    [null, undefined],
  ])('sends a vehicle’s heading of %s as %s', async (heading, sent) => {
    const points = numberedPoints(2).with(0, { lat: 0, lng: 0, moving: true, heading });
    expect((await sentFor({ points })).locations[0].heading).toBe(sent);
  });

  test('uses the rules for buses for a coach', async () => {
    expect((await sentFor({ coach: true })).costing).toBe('bus');
  });

  test('asks for no directions without a language', async () => {
    expect((await sentFor({})).directions_type).toBe('none');
  });

  test.each([
    ['de-AT', 'de'],
    ['pt-BR', 'pt-BR'],
  ])('in %s asks for %s', async (lang, language) => {
    expect((await sentFor({ lang })).language).toBe(language);
  });
});

describe('turns', () => {
  test('begin after the departure, and have our own kinds', async () => {
    const turns = await turnsFor([
      { type: 1, instruction: 'Drive north.', begin_shape_index: 0 },
      {
        type: 15,
        instruction: 'Left onto A/B.',
        verbal_pre_transition_instruction: 'Left onto A, B.',
        begin_shape_index: 1,
      },
    ]);
    expect(turns).toEqual([
      { kind: 'left', text: 'Left onto A/B.', spoken: 'Left onto A, B.', pointIndex: 1 },
    ]);
  });

  test('tell of the arrival as still to come', async () => {
    const turns = await turnsFor([
      {
        type: 4,
        instruction: 'You have arrived.',
        verbal_transition_alert_instruction: 'You will arrive.',
        begin_shape_index: 1,
      },
    ]);
    expect(turns).toMatchObject([{ kind: 'arrive', text: 'You will arrive.' }]);
  });
});

describe('a table', () => {
  test.each([0, 1, 51, 201])('of %i points has every cell in its place', async (count) => {
    const { table } = await valhallaWith();
    const points = numberedPoints(count);
    const expected = points.map((from) => points.map((to) => secondsBetween(from.lng, to.lng)));
    expect(await table({ points })).toEqual(expected);
  });

  test.each([
    ['with no road', SUMMIT],
    ['on an island', ISLAND],
  ])('has nulls only for a point %s', async (_, point) => {
    const { table } = await valhallaWith();
    expect(await table({ points: numberedPoints(3).with(1, point) })).toEqual([
      [0, null, 2],
      [null, 0, null],
      [2000, null, 0],
    ]);
  });
});

describe.each(['route', 'table'])('%s is unavailable when the server', (call) => {
  const request = { points: numberedPoints(2) };

  test.each([
    ['fails', [502, 'Bad Gateway']],
    ['refuses for a reason other than the points', [400, { error_code: 125 }]],
    ['leaves results out', [200, { trip: { legs: [] }, sources_to_targets: { durations: [[0]] } }]],
    ['hangs', undefined],
  ])('%s', async (_, answer) => {
    const { url } = await localServer((body, path) =>
      path === '/locate' ? engine(body, path) : answer,
    );
    const valhalla = createValhalla(url, { timeoutMs: 100 });
    await expect(valhalla[call](request)).rejects.toThrow(GeoUnavailable);
  });

  test('is down', async () => {
    const { url, stop } = await localServer(engine);
    stop();
    await expect(createValhalla(url)[call](request)).rejects.toThrow(GeoUnavailable);
  });
});
