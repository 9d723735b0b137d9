import { isVisited } from '@kerbtime/domain/route';
import { isSkippedStop, openLegsOf, stopsOfLeg } from './parts.js';

/** A stop whose bookings were all cancelled, or moved away after the vehicle had called. */
const isEmptied = (stop) => isSkippedStop(stop) || (isVisited(stop) && stop.guests.length === 0);

/** The dispatched legs that have nobody left to fetch or carry. */
export const idleLegsOf = (plan) =>
  openLegsOf(plan).filter((leg) => leg.state !== null && stopsOfLeg(plan, leg.id).every(isEmptied));

/** Every save cancels its idle legs, so that their drivers know to stay. */
export const idleLegEdits = (plan) =>
  idleLegsOf(plan).map((leg) => ({ type: 'cancelLeg', legId: leg.id }));
