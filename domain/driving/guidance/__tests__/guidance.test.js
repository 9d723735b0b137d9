import { describe, expect, test } from 'vitest';
import { fakeGeo, PLACES } from '../../../../test/fakes/geo.js';
import { followFix, guidanceStatus, rerouteGuidance, startGuidance } from '../guidance.js';
import { encodeLine, lineMetres, pointAlong } from '../line.js';
import { pointAt } from './samples.js';

const SPEED = 10;

const hopThrough = (...points) => ({ line: encodeLine(points), seconds: 100, turns: [] });

function driving({ line }, from = 0, to = lineMetres(line)) {
  const length = Math.ceil((to - from) / SPEED) + 1;
  return Array.from({ length }, (_, second) => ({
    ...pointAlong(line, from + second * SPEED),
    speed: SPEED,
  }));
}

const waiting = (point, seconds) => Array(seconds).fill({ ...point, heading: -1, speed: 0 });

/** Feeds guidance a fix a second, and gives its status after each. */
function replay(start, fixes) {
  let guidance = startGuidance(start);
  return fixes.map((fix, second) => {
    guidance = followFix(guidance, { accuracy: 8, at: second * 1000, ...fix });
    return guidanceStatus(guidance);
  });
}

const statusAfter = (start, fixes) => replay(start, fixes).at(-1);
const everOffRoute = (start, fixes) => replay(start, fixes).some(({ isOffRoute }) => isOffRoute);

const KERB = pointAt(1000, 0);
const straight = { hop: hopThrough(pointAt(0, 0), KERB), destination: pointAt(1000, 15) };
const hairpin = {
  hop: hopThrough(pointAt(0, 0), pointAt(300, 0), pointAt(300, 20), pointAt(0, 20)),
  destination: pointAt(0, 30),
};
const [realHop] = await fakeGeo.route({ points: [PLACES.babot, PLACES.jaume], lang: 'en' });
const mountain = { hop: realHop, destination: PLACES.jaume };

describe('on the route', () => {
  test('the first turn is known before any fix', () => {
    expect(guidanceStatus(startGuidance(mountain)).nextTurn).toBe(realHop.turns[0]);
  });

  test('each turn of a mountain road is given in order', () => {
    const statuses = replay(mountain, driving(realHop));
    const shown = statuses.map(({ nextTurn }) => nextTurn);
    expect([...new Set(shown.filter(Boolean))]).toEqual(realHop.turns);
  });

  test('a mountain road driven as planned is never left', () => {
    expect(everOffRoute(mountain, driving(realHop))).toBe(false);
  });

  test('the distance to a turn is measured along the road', () => {
    const hop = { ...hairpin.hop, turns: [{ kind: 'arrive', pointIndex: 3 }] };
    expect(statusAfter({ ...hairpin, hop }, driving(hop, 0, 100)).metresToTurn).toBe(520);
  });

  test('metres and seconds count down', () => {
    const status = statusAfter(straight, driving(straight.hop, 0, 250));
    expect(status).toMatchObject({ metresLeft: 750, secondsLeft: 75 });
  });

  test('the line that is left starts at the vehicle', () => {
    const { lineLeft } = statusAfter(hairpin, driving(hairpin.hop, 0, 100));
    expect(lineMetres(encodeLine(lineLeft))).toBeCloseTo(520, 0);
  });

  test('a fix that is closer to the other arm of a hairpin does not skip the bend', () => {
    const drifted = { ...pointAt(280, 14), heading: 90, speed: SPEED };
    expect(statusAfter(hairpin, [...driving(hairpin.hop, 0, 270), drifted]).metresLeft).toBe(340);
  });

  test('a fix thrown far up the road is not believed', () => {
    const fixes = [...driving(straight.hop, 0, 200), ...driving(straight.hop, 330, 330)];
    expect(statusAfter(straight, fixes).metresLeft).toBe(790);
  });

  test('an app started halfway finds its place', () => {
    expect(statusAfter(straight, driving(straight.hop, 600, 600)).metresLeft).toBe(400);
  });

  test('a vehicle is found again after a tunnel', () => {
    const exit = { ...pointAt(900, 0), heading: 90, speed: 3, at: 60_000 };
    expect(statusAfter(straight, [...driving(straight.hop, 0, 100), exit]).metresLeft).toBe(100);
  });
});

describe('a roundabout whose exit is 3 m after its entry', () => {
  const turns = ['roundabout', 'roundaboutExit', 'arrive'].map((kind, index) => ({
    kind,
    pointIndex: index + 1,
  }));
  const hop = { ...hopThrough(pointAt(0, 0), pointAt(101, 0), pointAt(104, 0), KERB), turns };
  const turnAfter = (fixes) =>
    statusAfter({ ...straight, hop }, [...driving(hop, 0, 100), ...fixes]).nextTurn.kind;

  test('shows the exit even if both went by between two fixes', () => {
    expect(turnAfter(driving(hop, 115, 115))).toBe('roundaboutExit');
  });

  test('moves on at the fix after that', () => {
    expect(turnAfter(driving(hop, 115, 125))).toBe('arrive');
  });

  test('does not show an exit that is far behind', () => {
    const [farOn] = driving(hop, 400, 400);
    expect(turnAfter([{ ...farOn, at: 40_000 }])).toBe('arrive');
  });
});

describe('leaving the route', () => {
  const toJunction = driving(straight.hop, 0, 300);
  const sideRoad = driving(hopThrough(pointAt(300, 0), pointAt(300, 150)));

  test('a wrong turn is noticed', () => {
    expect(statusAfter(straight, [...toJunction, ...sideRoad]).isOffRoute).toBe(true);
  });

  test('turning back along the same road is noticed', () => {
    const back = driving(hopThrough(pointAt(300, 0), pointAt(200, 0)));
    expect(statusAfter(straight, [...toJunction, ...back]).isOffRoute).toBe(true);
  });

  test('rejoining further on needs no new route', () => {
    const detour = driving(
      hopThrough(pointAt(300, 150), pointAt(700, 150), pointAt(700, 0), pointAt(800, 0)),
    );
    const status = statusAfter(straight, [...toJunction, ...sideRoad, ...detour]);
    expect(status).toMatchObject({ isOffRoute: false, metresLeft: 200 });
  });

  test('a few reflected fixes are not a wrong turn', () => {
    const reflected = driving(hopThrough(pointAt(310, 90), pointAt(340, 90)));
    const fixes = [...toJunction, ...reflected, ...driving(straight.hop, 350, 400)];
    expect(everOffRoute(straight, fixes)).toBe(false);
  });

  test('vague fixes are not a wrong turn', () => {
    const vague = sideRoad.map((fix) => ({ ...fix, lat: fix.lat + 0.01, accuracy: 400 }));
    expect(everOffRoute(straight, [...toJunction, ...vague])).toBe(false);
  });

  test('the driveway before the line begins is not a wrong turn', () => {
    const driveway = driving(hopThrough(pointAt(0, 140), pointAt(0, 0)));
    expect(everOffRoute(straight, [...driveway, ...toJunction])).toBe(false);
  });
});

describe('arriving', () => {
  const arrives = (start, fixes) => statusAfter(start, fixes).hasArrived;
  const toKerb = [...driving(straight.hop), ...waiting(KERB, 8)];
  const pastKerb = driving(hopThrough(pointAt(0, 0), pointAt(1300, 0)));

  test('stopping at the hotel is an arrival', () => {
    expect(arrives(straight, toKerb)).toBe(true);
  });

  test('driving past is no arrival', () => {
    expect(arrives(straight, pastKerb)).toBe(false);
  });

  test.each([null, -1, 0])(
    'driving past is no arrival, on a phone that gives speed as %s',
    (speed) => {
      const fixes = pastKerb.map((fix) => ({ ...fix, speed }));
      expect(arrives(straight, fixes)).toBe(false);
    },
  );

  test('a red light on the hairpin below the hotel is no arrival', () => {
    expect(arrives(hairpin, waiting(pointAt(0, 0), 45))).toBe(false);
  });

  test('a long wait at the hotel next door is no arrival', () => {
    expect(arrives(straight, waiting(pointAt(900, 0), 300))).toBe(false);
  });

  test('the end of the route counts when the pin is far from the road', () => {
    expect(arrives({ ...straight, destination: pointAt(1000, 400) }, toKerb)).toBe(true);
  });

  test('it is noticed with no route', () => {
    expect(arrives({ ...straight, hop: null }, toKerb)).toBe(true);
  });

  test('with no route, a pin some way off takes a minute of standing', () => {
    const statuses = replay({ hop: null, destination: pointAt(1000, 110) }, waiting(KERB, 70));
    expect(statuses.findIndex(({ hasArrived }) => hasArrived)).toBe(60);
  });

  test('a new route does not restart the wait', () => {
    const stopped = followFix(startGuidance(straight), { ...KERB, speed: 0, at: 0 });
    const rerouted = rerouteGuidance(stopped, hopThrough(KERB, KERB));
    const later = followFix(rerouted, { ...KERB, speed: 0, at: 6000 });
    expect(guidanceStatus(later).hasArrived).toBe(true);
  });

  test('moving to a car park afterwards asks for no new route', () => {
    const toCarPark = driving(hopThrough(KERB, pointAt(1000, 140)));
    const status = statusAfter(straight, [...toKerb, ...toCarPark]);
    expect(status).toMatchObject({ hasArrived: true, isOffRoute: false });
  });

  test('driving away afterwards asks for a new route', () => {
    const away = driving(hopThrough(KERB, pointAt(1300, 0)));
    expect(statusAfter(straight, [...toKerb, ...away]).isOffRoute).toBe(true);
  });
});
