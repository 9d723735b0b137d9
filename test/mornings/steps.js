import { canUndoStart } from '@kerbtime/domain/driving';
import { legWith } from '@kerbtime/domain/plan';
import { hasGuestsToServe, isOpenLeg, isVisited, waitingAt } from '@kerbtime/domain/route';
import { clockInZone, dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import * as fc from 'fast-check';
import { isDriven } from './phone.js';
import { HOTELS, TICK_MS } from './roads.js';
import { DISPATCHER, DRIVERS, VEHICLES } from './server.js';

// This file lists what can happen in a morning. `pick` chooses among guests, stops or amounts.

const picked = (items, pick) => items[pick % items.length];

/** The one of `items` that `pick` chooses, as a list that is empty if they are. */
const oneOf = (items, pick) => (items.length > 0 ? [picked(items, pick)] : []);

const waitingOn = (leg) => leg.stops.flatMap(waitingAt);

const stopsAhead = (leg) => leg.stops.filter((stop) => !isVisited(stop));

const unused = (items, field, plan) => items.find(({ id }) => !legWith(plan, field, id)).id;

export const aBooking = (id) => ({ id, name: id, partySize: 2, agencyId: 'agency' });

export const aHotel = (id, point, fields) => ({ id, hotelName: id, ...point, ...fields });

const forWaitingGuest = (editOf) => (facts) =>
  oneOf(waitingOn(facts.leg), facts.pick).map((guest) => ({
    guestId: guest.id,
    ...editOf(facts),
  }));

/** The edits of each kind of re-plan, on one leg. */
const REPLANS = {
  reorder: ({ leg }) => [
    {
      type: 'orderStops',
      stopIds: stopsAhead(leg)
        .map(({ id }) => id)
        .reverse(),
    },
  ],
  addStop({ leg, pick, newId }) {
    const stop = aHotel(newId(), picked(HOTELS, pick), {
      legId: leg.id,
      guests: [aBooking(newId())],
    });
    return [{ type: 'addStop', stop, index: pick }];
  },
  addGuest: ({ leg, pick, newId }) =>
    oneOf(leg.stops, pick).map(({ id }) => ({
      type: 'addGuest',
      stopId: id,
      guest: aBooking(newId()),
    })),
  giveStopAway({ plan, leg, pick }) {
    const { id: legId } = plan.legs.find(({ id }) => id !== leg.id);
    return oneOf(stopsAhead(leg), pick).map(({ id }) => ({
      type: 'moveStop',
      stopId: id,
      legId,
      index: pick,
    }));
  },
  pinTime: ({ leg, pick }) =>
    oneOf(stopsAhead(leg), pick).map((stop) => ({
      type: 'pinStop',
      stopId: stop.id,
      time: clockInZone(stop.pickupTime, leg),
    })),
  cancelGuest: forWaitingGuest(() => ({ type: 'cancelGuest' })),
  resizeParty: forWaitingGuest(({ pick }) => ({
    type: 'updateGuest',
    changes: { partySize: pick + 1 },
  })),
  changeDriver: ({ plan, leg }) => [
    { type: 'updateLeg', legId: leg.id, changes: { driverId: unused(DRIVERS, 'driverId', plan) } },
  ],
  changeVehicle: ({ plan, leg }) => [
    {
      type: 'updateLeg',
      legId: leg.id,
      changes: { vehicleId: unused(VEHICLES, 'vehicleId', plan) },
    },
  ],
  putMeetingOff({ plan, pick, now }) {
    const meetingAt =
      Math.max(now, plan.meetingAt) + picked([5, 10, 15, 15, 20, 120], pick) * MINUTE_MS;
    const details = { date: dayInZone(meetingAt, plan), meetingTime: clockInZone(meetingAt, plan) };
    return [{ type: 'setDetails', details }];
  },
};

/** Each step is given the morning and one `van` of it. */
export const STEPS = {
  timePasses: {
    weight: 10,
    fields: { ticks: fc.integer({ min: 1, max: 15 }) },
    run({ time, vans }, { ticks, pick }) {
      const areDriversIdle = pick === 0;
      for (let tick = 0; tick < ticks; tick += 1) {
        time.now += TICK_MS;
        vans.forEach((van) => van.drive());
        if (!areDriversIdle) vans.forEach((van) => van.work({ areGuestsAbsent: pick <= 2 }));
      }
    },
  },
  driverStarts: { weight: 1, run: ({ van }) => van.start() },
  driverUndoesStart: {
    weight: 1,
    run({ van }) {
      if (isDriven(van.phone.leg) && canUndoStart(van.phone.leg))
        van.phone.tap({ type: 'undo_start' });
    },
  },
  driverChoosesStop: {
    weight: 2,
    run({ van: { phone } }, { pick }) {
      const chosen = isDriven(phone.leg)
        ? oneOf(phone.leg.stops.filter(hasGuestsToServe), pick)
        : [];
      phone.tap(...chosen.map((stop) => ({ type: 'drive_next', stopId: stop.id })));
    },
  },
  driverMarksFromAnywhere: {
    weight: 2,
    fields: { isNoShow: fc.boolean() },
    run({ van }, { isNoShow }) {
      for (const guest of oneOf(waitingOn(van.phone.leg), 0)) van.mark(guest, isNoShow);
    },
  },
  signalGoes: {
    weight: 3,
    run({ van }) {
      van.phone.hasSignal = false;
    },
  },
  signalReturns: { weight: 3, run: ({ van }) => van.findSignal() },
  dispatcherUndoesStart: {
    weight: 1,
    run({ server, van, time, newId }) {
      const tap = { id: newId(), legId: van.legId, type: 'undo_start', at: time.now };
      server.receiveTaps(van.legId, [tap], DISPATCHER);
    },
  },
  dispatcherReplans: {
    weight: 6,
    fields: { kind: fc.constantFrom(...Object.keys(REPLANS)) },
    run({ server, van, time, newId, onSave }, { kind, pick }) {
      const leg = server.legOf(van.legId);
      if (!isOpenLeg(leg)) return;
      const edits = REPLANS[kind]({ plan: server.storedPlan(), leg, pick, newId, now: time.now });
      const timedLegIds = server.save(edits);
      if (timedLegIds) onSave(timedLegIds);
    },
  },
};

export const anyStep = fc.oneof(
  ...Object.entries(STEPS).map(([name, { weight, fields }]) => ({
    weight,
    arbitrary: fc.record({
      name: fc.constant(name),
      vanIndex: fc.constantFrom(0, 0, 1),
      pick: fc.nat(5),
      ...fields,
    }),
  })),
);
