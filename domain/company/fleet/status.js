import { openLegsWith } from '@kerbtime/domain/route';
import { dayPlus } from '@kerbtime/domain/shared';

const EXPIRY_WARNING_DAYS = 30;

/** Whether a vehicle is 'free', 'assigned' or 'onRoad'. */
export function vehicleDuty(vehicle, legs) {
  const open = openLegsWith('vehicleId', vehicle.id, legs);
  if (open.some((leg) => leg.state === 'in_progress')) return 'onRoad';
  return open.length > 0 ? 'assigned' : 'free';
}

/** Gives 'expired', 'expiring' or null. A registration holds through the day that it names. */
export function registrationWarning({ regExpiry }, today) {
  if (!regExpiry) return null;
  if (regExpiry < today) return 'expired';
  return regExpiry <= dayPlus(today, EXPIRY_WARNING_DAYS) ? 'expiring' : null;
}
