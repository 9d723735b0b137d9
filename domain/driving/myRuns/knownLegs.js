import { isOpenLeg } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { isRecentLeg } from './listedLegs.js';

/** The legs that a driver knew of, and that dispatch has since taken off their list. */
export function withdrawnLegs(knownLegs, legs, now) {
  const current = indexById(legs);
  return knownLegs.filter((leg) => !current.has(leg.id) && isRecentLeg(leg, now));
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
