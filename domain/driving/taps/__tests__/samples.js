import { MEETING_ID, replannedLeg } from '@kerbtime/domain/route';
import { aDropoff, at } from '../../../route/__tests__/samples.js';
import { applyTap } from '../applyTap.js';

// A morning is told as steps: `after(leg, tapAt('08:40', 'arrive'), changedAt('08:41', NEW_VAN))`.

export const NEW_DRIVER = { driverId: 'spare' };
export const NEW_VAN = { vehicleId: 'other', vehicle: { plate: 'L 9000', seats: 8 } };

/** A tap on the sample stop and guest, unless `fields` name others. */
export const aTap = (type, time, fields) => ({
  id: `${type} at ${time}`,
  type,
  at: at(time),
  stopId: 'stop',
  guestId: 'guest',
  ...fields,
});

/** A step that must be accepted. It is the driver's, unless `fields` have another `role`. */
export const tapAt = (time, type, fields) => (leg) => {
  const verdict = applyTap(leg, aTap(type, time, fields), fields?.role);
  if (verdict.reason) throw new Error(verdict.reason);
  return verdict.leg;
};

export const changedAt = (time, changes) => (leg) => replannedLeg(leg, changes, at(time));

/** A re-plan that gives every stop this pickup time. */
export const putOffAt = (time, pickupTime) => (leg) => {
  const stops = leg.stops.map((stop) => ({ ...stop, pickupTime: at(pickupTime) }));
  return changedAt(time, { stops })(leg);
};

export const after = (leg, ...steps) => steps.reduce((current, step) => step(current), leg);

// The sample dropoff at each stage of its drive.

export const AT_MEETING = after(
  aDropoff(),
  tapAt('16:40', 'start'),
  tapAt('16:50', 'arrive', { stopId: MEETING_ID }),
);
export const ANNA_BOARDED = after(AT_MEETING, tapAt('16:55', 'pick_up', { guestId: 'anna' }));
export const ALL_BOARDED = after(ANNA_BOARDED, tapAt('16:56', 'pick_up', { guestId: 'ben' }));

export const leaveMeetingAt = (time) => tapAt(time, 'leave', { stopId: MEETING_ID, isTimed: true });
export const dropOffAt = (time, guestId) => tapAt(time, 'drop_off', { guestId });
