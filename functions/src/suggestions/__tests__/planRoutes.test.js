import { isCoach } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { planRoutes } from '../planRoutes.js';

// Hotels lie along one road, and `lat` is their minutes from the meeting, which is at minute 0.
const partyAt = (id, lat) => ({ id, seats: 6, place: { lat, lng: 0 } });
const NEAR = partyAt('near', 10);
const FAR = partyAt('far', 30);

const VAN = { id: 'van', seats: 8 };
const MINIBUS = { id: 'minibus', seats: 16 };
const COACH = { id: 'coach', seats: 50 };

const alongRoad = (from, to) => 60 * Math.abs(from.lat - to.lat);

/** Plans one run. A drive takes `inTable(from, to, vehicle)` in tables, and `onRoute` in truth. */
async function planWith({ vehicles, inTable = alongRoad, onRoute = inTable, ...fields }) {
  function hopBetween(from, to, vehicle) {
    const seconds = onRoute(from, to, vehicle);
    return seconds === null ? null : { seconds };
  }
  const roads = {
    table: async (points, vehicle) =>
      points.map((from) => points.map((to) => inTable(from, to, vehicle))),
    hops: async (points, vehicle) =>
      points.slice(1).map((to, index) => hopBetween(points[index], to, vehicle)),
  };
  const run = {
    place: { lat: 0, lng: 0 },
    atMin: 0,
    bufferMin: 0,
    maxRideMin: 90,
    parties: [NEAR, FAR],
  };
  const plan = await planRoutes({ runs: [{ ...run, ...fields }], vehicles, fixedLegs: [], roads });
  const nameOf = ([{ id, atMin }]) => (atMin === undefined ? id : `${id} at ${atMin}`);
  return {
    routes: plan.routes.map(
      ({ vehicle, stops }) => `${vehicle.id}: ${stops.map(nameOf).join(', ')}`,
    ),
    unseated: plan.unseated.map(({ party, reason }) => `${party.id}: ${reason}`),
  };
}

test('a ride of exactly the limit is allowed', async () => {
  const { routes } = await planWith({ vehicles: [VAN, COACH], maxRideMin: 30 });
  expect(routes).toEqual(['coach: far, near']);
});

test.each(['pickup', 'dropoff'])(
  'a %s that is too long only on its real route is planned again',
  async (direction) => {
    const onRoute = (from, to) => alongRoad(from, to) + 1;
    const { routes, unseated } = await planWith({
      vehicles: [VAN, COACH],
      direction,
      maxRideMin: 30,
      onRoute,
    });
    expect([routes.length, unseated]).toEqual([2, []]);
  },
);

test('a hotel that only the table has a road to is not left on a route', async () => {
  const onRoute = (from, to) => (from === FAR.place ? null : alongRoad(from, to));
  const plan = await planWith({ vehicles: [MINIBUS], onRoute });
  expect(plan).toEqual({ routes: ['minibus: near'], unseated: ['far: unreachable'] });
});

describe('a hotel that a coach cannot reach', () => {
  const isClosed = (ends, vehicle) => isCoach(vehicle?.seats) && ends.includes(FAR.place);
  const inTable = (from, to, vehicle) =>
    isClosed([from, to], vehicle) ? null : alongRoad(from, to);

  test('gets a van', async () => {
    const { routes } = await planWith({ vehicles: [VAN, COACH], inTable });
    expect(routes).toEqual(['van: far', 'coach: near']);
  });

  test('is listed with the reason if there is no van', async () => {
    const plan = await planWith({ vehicles: [COACH], inTable });
    expect(plan).toEqual({ routes: ['coach: near'], unseated: ['far: needs_van'] });
  });
});

test('a pin is never given up, though it leaves someone without a seat', async () => {
  const parties = [NEAR, FAR].map((party) => ({ ...party, atMin: -40 }));
  const { unseated } = await planWith({ parties, vehicles: [COACH] });
  expect(unseated).toEqual([expect.stringContaining('pinned_time')]);
});

describe('a promised time', () => {
  const parties = [NEAR, FAR].map((party) => ({ ...party, promisedMin: -40 }));

  test('is kept, though it takes another vehicle', async () => {
    const { routes } = await planWith({ parties, vehicles: [MINIBUS, MINIBUS] });
    expect(routes.sort()).toEqual(['minibus: far at -40', 'minibus: near at -40']);
  });

  test('is given up only for the party that would have no seat', async () => {
    const { routes } = await planWith({
      parties: parties.with(0, { ...parties[0], seats: 2 }),
      vehicles: [MINIBUS],
    });
    expect(routes).toEqual(['minibus: far at -40, near']);
  });

  test('is not kept if the meeting could not be reached from it', async () => {
    const { routes } = await planWith({ parties: [{ ...FAR, promisedMin: -20 }], vehicles: [VAN] });
    expect(routes).toEqual(['van: far']);
  });
});
