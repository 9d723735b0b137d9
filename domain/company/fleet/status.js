import { openLegsWith } from '@kerbtime/domain/route';
import { dayPlus } from '@kerbtime/domain/shared';
import { isOffOn } from '../daysOff.js';

const EXPIRY_WARNING_DAYS = 30;

/** Whether a vehicle is 'free', 'assigned', 'onRoad', or 'off' for today. */
export function vehicleDuty(vehicle, legs, today) {
  const open = openLegsWith('vehicleId', vehicle.id, legs);
  if (open.some((leg) => leg.state === 'in_progress')) return 'onRoad';
  if (isOffOn(vehicle, today)) return 'off';
  return open.length > 0 ? 'assigned' : 'free';
}

/** Gives 'expired', 'expiring' or null. A registration holds through the day that it names. */
export function registrationWarning({ regExpiry }, today) {
  if (!regExpiry) return null;
  if (regExpiry < today) return 'expired';
  return regExpiry <= dayPlus(today, EXPIRY_WARNING_DAYS) ? 'expiring' : null;
}
