import {
  findGuest,
  mapGuests,
  meetingClock,
  startsAtMeeting,
  timeAndPlaceOf,
  timeRoute,
} from '@kerbtime/domain/route';
import { APP_VERSION, clockInZone } from '@kerbtime/domain/shared';
import { at } from '../../route/__tests__/samples.js';
import { applyEdits } from '../edits/replay.js';
import { withGuest, withLeg } from '../edits/subjects.js';
import { stopsOfLeg } from '../parts.js';
import { timesEdit, timingRequest } from '../routes.js';
import { saveRunSchema } from '../schemas.js';
import { blankPlan } from '../shapes.js';
import { settlePlan } from '../storage/settle.js';

// Small plans for unit tests. Stop 'a' is Hotel A, and its one guest is 'guest-a'.

export const FLEET = {
  vehicles: [
    { id: 'van', plate: 'VAN', seats: 8 },
    { id: 'car', plate: 'CAR', seats: 4 },
    { id: 'bus', plate: 'BUS', seats: 30 },
  ],
  drivers: [
    { id: 'marc', name: 'Marc', active: true },
    { id: 'laia', name: 'Laia', active: true },
    { id: 'pau', name: 'Pau', active: false },
    { id: 'nuria', name: 'Núria', active: true },
  ].map((driver) => ({ ...driver, appVersion: APP_VERSION })),
};

export const hotel = (id, fields) => ({
  id,
  hotelName: `Hotel ${id.toUpperCase()}`,
  lat: 42 + id.charCodeAt(0) / 1000,
  lng: 1.5,
  guests: [{ id: `guest-${id}`, name: `Guest ${id.toUpperCase()}`, partySize: 2 }],
  ...fields,
});

/** What `computeRun` answers where every drive takes `seconds`. */
export function timingAnswer(request, { seconds = 600, departure } = {}) {
  const { date, meetingTime, routes, ...run } = request;
  const clock = meetingClock(request, null, 'Europe/Andorra');
  function answer({ stops, ...route }) {
    const hops = [0, ...stops.map(() => seconds)];
    return { ...route, ...timeRoute({ stops, hops, departure }, { ...run, ...clock }) };
  }
  return { date, meetingTime, ...clock, routes: routes.map(answer) };
}

export const timesFor = (plan, roads) => timingAnswer(timingRequest(plan), roads);

export const edited = (plan, ...edits) => applyEdits(plan, edits);

export const timed = (plan, roads) => edited(plan, timesEdit(plan, timesFor(plan, roads)));

export const planOf = ({ legs = [], stops = [], ...fields }) =>
  applyEdits(blankPlan(fields), [
    ...legs.map((leg) => ({ type: 'addLeg', leg })),
    ...stops.map((stop) => ({ type: 'addStop', stop })),
  ]);

export function aDraft(stops = [hotel('a'), hotel('b'), hotel('c')], legs = []) {
  const meeting = { name: 'Caldea', address: '', lat: 42.5, lng: 1.53 };
  return planOf({ id: 'run', date: '2027-01-08', meetingTime: '09:00', meeting, legs, stops });
}

/** The draft as a run that leaves the meeting point at 09:00. */
export const asDropoff = (plan) =>
  edited(plan, { type: 'setDetails', details: { direction: 'dropoff' } });

/** Leg 'north' calls at a, b and c at 08:21, 08:34 and 08:47, and leg 'south' at d. */
export function aDispatchedPlan(details = {}) {
  const stops = [
    ...['a', 'b', 'c'].map((id) => hotel(id, { legId: 'north' })),
    hotel('d', { legId: 'south' }),
  ];
  const draft = aDraft(stops, [
    { id: 'north', vehicleId: 'van', driverId: 'marc' },
    { id: 'south', vehicleId: 'car', driverId: 'laia' },
  ]);
  const plan = timed(edited(draft, { type: 'setDetails', details }));
  const withToken = (guest) => ({ ...guest, trackToken: `token-${guest.id}` });
  return {
    ...plan,
    version: 1,
    state: 'dispatched',
    legs: plan.legs.map((leg) => ({ ...leg, state: 'dispatched' })),
    stops: mapGuests(plan.stops, withToken),
  };
}

/** What the server makes of a `plan` that is saved over the `stored` one. */
export function settle(stored, plan, now = 0) {
  const submitted = { ...plan, ...saveRunSchema.parse({ saveId: 'save', plan }).plan };
  return settlePlan(stored, submitted, { now, newToken: () => 'fresh' });
}

/** The plan after a driver's tap. */
export const marked = (plan, guestId, status, statusTapId = 'tap') =>
  withGuest(plan, findGuest(plan.stops, guestId), {
    status,
    statusTapId,
    statusAt: at('08:25'),
    markedAtMeeting: startsAtMeeting(plan),
  });

export const finished = (plan, legId) => withLeg(plan, legId, { state: 'done' });

/** The plan after the guest was told their present time and place. */
export function told(plan, guestId) {
  const found = findGuest(plan.stops, guestId);
  return withGuest(plan, found, { told: timeAndPlaceOf(found.stop) });
}

export const orderOf = (plan, legId = null) =>
  stopsOfLeg(plan, legId)
    .map(({ id }) => id)
    .join('');

export const clocksOf = (stops) =>
  stops.map(
    ({ pickupTime }) => pickupTime && clockInZone(pickupTime, { timezone: 'Europe/Andorra' }),
  );

export const reasonsOf = (findings) => findings.map(({ reason }) => reason);
