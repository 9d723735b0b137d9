import { isOpenLeg } from '@kerbtime/domain/route';
import { HOUR_MS, indexById } from '@kerbtime/domain/shared';

const WITHDRAWAL_TOLD_FOR_MS = 6 * HOUR_MS;

/** The legs that a driver knew of, and that dispatch has since taken off their list. */
export function withdrawnLegs(knownLegs, legs, now) {
  const current = indexById(legs);
  return knownLegs.filter(
    (leg) => !current.has(leg.id) && now < leg.meetingAt + WITHDRAWAL_TOLD_FOR_MS,
  );
}

/**
 * The open legs as the driver last saw them, which a re-plan is compared with. A leg that they have
 * never opened is taken as it is now. If nothing is new, the same list comes back.
 */
export function updateKnownLegs(knownLegs, legs, now) {
  const known = indexById(knownLegs);
  function asKnown(leg) {
    const earlier = known.get(leg.id);
    const stillHolds = earlier && (leg.seenVersion > 0 || earlier.version === leg.version);
    return stillHolds ? earlier : leg;
  }
  const updated = [...legs.filter(isOpenLeg).map(asKnown), ...withdrawnLegs(knownLegs, legs, now)];
  const isSame = updated.length === known.size && updated.every((leg) => knownLegs.includes(leg));
  return isSame ? knownLegs : updated;
}
