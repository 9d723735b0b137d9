import { replannedLeg } from '@kerbtime/domain/route';
import { at } from '../../../route/__tests__/samples.js';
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
