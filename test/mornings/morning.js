import { routesOf } from '@kerbtime/domain/plan';
import { DIRECTIONS, findGuest, legStanding } from '@kerbtime/domain/route';
import * as fc from 'fast-check';
import { at } from '../../domain/route/__tests__/samples.js';
import { checkNewTimes, CHECKS } from './checks.js';
import { HOTELS, MEETING } from './roads.js';
import { createServer, DRIVERS, VEHICLES } from './server.js';
import { aBooking, aHotel, anyStep, STEPS } from './steps.js';
import { createVan } from './van.js';

const LEG_IDS = ['north', 'south'];
const BOOKINGS_AT_STOPS = [
  ['north', ['anna', 'ben']],
  ['north', ['cleo']],
  ['north', ['dan']],
  ['south', ['eli', 'fay']],
  ['south', ['gus']],
];

const MEETING_TIMES = { pickup: '09:00', dropoff: '08:45' };

const firstPlan = (direction) => [
  {
    type: 'setDetails',
    details: {
      direction,
      date: '2027-01-08',
      meetingTime: MEETING_TIMES[direction],
      meeting: MEETING,
    },
  },
  ...LEG_IDS.map((id, index) => ({
    type: 'addLeg',
    leg: { id, vehicleId: VEHICLES[index].id, driverId: DRIVERS[index].id },
  })),
  ...BOOKINGS_AT_STOPS.map(([legId, names], index) => ({
    type: 'addStop',
    stop: aHotel(`hotel-${index}`, HOTELS[index], { legId, guests: names.map(aBooking) }),
  })),
];

/** Two vans stand at the depot, a few minutes before their first visits are due. */
function beginMorning(direction) {
  const time = { now: at('08:38') };
  const server = createServer(time);
  server.save(firstPlan(direction));
  let lastId = 0;
  const morning = {
    time,
    server,
    newId: () => `id-${(lastId += 1)}`,
    verdicts: new Map(),
    displaced: new Set(),
    saveCount: 0,
    onSave: (timedLegIds) => noteSave(morning, timedLegIds),
  };
  morning.vans = LEG_IDS.map((legId) => createVan(morning, legId));
  return morning;
}

function noteSave(morning, timedLegIds) {
  const { server, time, vans, displaced } = morning;
  morning.saveCount += 1;
  const timed = routesOf(server.storedPlan()).filter(({ legId }) => timedLegIds.includes(legId));
  timed.forEach((route) => checkNewTimes(route, time.now));
  for (const { legId, validMarks } of vans) {
    for (const { guestId, stopId } of validMarks) {
      const { stop, guest } = findGuest(server.legOf(legId).stops, guestId) ?? {};
      if (stop?.id !== stopId || guest.cancelled) displaced.add(guestId);
    }
  }
}

function syncAndCheck({ server, vans, time: { now }, verdicts, displaced }) {
  for (const van of vans) {
    van.sync();
    const journey = { leg: server.legOf(van.legId), position: server.positionOf(van.legId), now };
    const facts = { ...journey, van, standing: legStanding(journey), verdicts, displaced };
    CHECKS.forEach((check) => check(facts));
  }
}

/** Plays the steps, with every check after each. In the end all phones find signal. */
function playMorning(direction, steps) {
  const morning = beginMorning(direction);
  for (const step of steps) {
    // No two things happen at the very same instant.
    morning.time.now += 1;
    STEPS[step.name].run({ ...morning, van: morning.vans[step.vanIndex] }, step);
    syncAndCheck(morning);
  }
  morning.vans.forEach((van) => van.findSignal());
  syncAndCheck(morning);
  return morning;
}

/** The property that all that is said of a vehicle is true. `onMorning` hears each one played. */
export const everyScreenIsTrue = (onMorning = () => {}) =>
  fc.property(
    fc.constantFrom(...DIRECTIONS),
    fc.array(anyStep, { maxLength: 60, size: 'max' }),
    (direction, steps) => {
      onMorning(playMorning(direction, steps));
    },
  );
