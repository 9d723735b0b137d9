import { isCoach } from '@kerbtime/domain/route';
import { expect, test } from 'vitest';
import { planRoutes } from '../planRoutes.js';

// Hotels lie along one road, each so many `minutes` from the meeting point.
const NEAR = { id: 'near', minutes: 10, parties: [{ seats: 6 }] };
const FAR = { id: 'far', minutes: 30, parties: [{ seats: 6 }] };

const VAN = { id: 'van', seats: 8 };
const COACH = { id: 'coach', seats: 50 };

const tableSeconds = (from, to) => 60 * Math.abs(from.minutes - to.minutes);

/** Plans the hotels where a vehicle's real drive takes `secondsOf(from, to, vehicle)`. */
async function planWith({
  stops = [NEAR, FAR],
  vehicles,
  maxRideMin = 30,
  secondsOf = tableSeconds,
}) {
  function hopBetween(from, to, vehicle) {
    const seconds = secondsOf(from, to, vehicle);
    return seconds === null ? null : { seconds };
  }
  const { routes, unplaced } = await planRoutes({
    stops,
    vehicles,
    meeting: { minutes: 0 },
    bufferMin: 0,
    maxRideMin,
    tableOf: (points) => points.map((from) => points.map((to) => tableSeconds(from, to))),
    roads: {
      hops: async (points, vehicle) =>
        points.slice(1).map((to, index) => hopBetween(points[index], to, vehicle)),
    },
  });
  return {
    routes: routes.map(({ vehicle, stops }) => `${vehicle.id}: ${stops.map(({ id }) => id)}`),
    unplaced: unplaced.map(({ stop, reason }) => `${stop.id}: ${reason}`),
  };
}

function withFarClosedToCoaches(from, to, vehicle) {
  return isCoach(vehicle.seats) && [from, to].includes(FAR) ? null : tableSeconds(from, to);
}

test('a ride of exactly the limit is allowed', async () => {
  const { routes } = await planWith({ vehicles: [VAN, COACH] });
  expect(routes).toEqual(['coach: far,near']);
});

test('a ride that is too long only on its real route is planned again', async () => {
  const secondsOf = (from, to) => tableSeconds(from, to) + 1;
  const { routes, unplaced } = await planWith({ vehicles: [VAN, COACH], secondsOf });
  expect([routes.length, unplaced]).toEqual([2, []]);
});

test('a hotel that a coach cannot reach gets a van', async () => {
  const { routes } = await planWith({ vehicles: [VAN, COACH], secondsOf: withFarClosedToCoaches });
  expect(routes).toEqual(['coach: near', 'van: far']);
});

test('with no van for it, that hotel is listed with the reason', async () => {
  const plan = await planWith({ vehicles: [COACH], secondsOf: withFarClosedToCoaches });
  expect(plan).toEqual({ routes: ['coach: near'], unplaced: ['far: needs_van'] });
});

test('a hotel that only the table has a road to is not left on a route', async () => {
  const secondsOf = (from, to) => (from === FAR ? null : tableSeconds(from, to));
  const plan = await planWith({ vehicles: [{ id: 'minibus', seats: 16 }], secondsOf });
  expect(plan).toEqual({ routes: ['minibus: near'], unplaced: ['far: unreachable'] });
});

test('a stop pinned so early that others would ride too long goes first', async () => {
  const stops = [{ ...NEAR, pinnedMin: 80 }, FAR];
  const { routes } = await planWith({ stops, vehicles: [COACH], maxRideMin: 90 });
  expect(routes).toEqual(['coach: near,far']);
});

test('a stop pinned too late for any further pickup goes last', async () => {
  const stops = [
    { ...NEAR, minutes: -10 },
    { ...FAR, pinnedMin: 35 },
  ];
  const { routes } = await planWith({ stops, vehicles: [COACH], maxRideMin: 90 });
  expect(routes).toEqual(['coach: near,far']);
});

test('one vehicle is not sent to two hotels that are pinned to the same time', async () => {
  const stops = [NEAR, FAR].map((stop) => ({ ...stop, pinnedMin: 40 }));
  const { unplaced } = await planWith({ stops, vehicles: [COACH], maxRideMin: 90 });
  expect(unplaced).toEqual(['far: pinned_time']);
});
