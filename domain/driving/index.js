export { advanceApproach, driveAhead } from './guidance/approach.js';
export { signDistance, turnCue } from './guidance/cues.js';
export { directionsSchema, visitsForOneCall } from './guidance/directions.js';
export { followFix, guidanceStatus, startGuidance } from './guidance/guidance.js';
export { decodeLine, encodeLine, lineMetres, pointAlong } from './guidance/line.js';
export { endsBetween, findRoute, withRoutes } from './guidance/storedRoutes.js';
export { updateKnownLegs, withdrawnLegs } from './myRuns/knownLegs.js';
export { legChanges } from './myRuns/legChanges.js';
export { isInMyRuns, legWithTaps } from './myRuns/listedLegs.js';
export { myRunsSections } from './myRuns/sections.js';
export { isDriverOf, spellAt } from './taps/formerDrivers.js';
export { undoDeadline, undoTap } from './taps/guestTaps.js';
export { arrivalToUndo, undoTapsFor } from './taps/haltTaps.js';
export { judgeTaps } from './taps/judgeTaps.js';
export {
  arrivalIfThere,
  arrivalTaps,
  dropOffTap,
  dropOffTaps,
  marksToFinish,
  noShowTaps,
  pickUpTap,
  pickUpTaps,
  watchDeparture,
} from './taps/kerb.js';
export { canFinish, canUndoStart, isEarlyToStart, LONGEST_RUN_UP_MS } from './taps/legTaps.js';
export {
  correctedTapId,
  dispatcherTapSchema,
  driverTapSchema,
  isWorkTap,
  TAPS_PER_CALL,
} from './taps/schemas.js';
export { fixFromReading, fixStillHolds, GPS_SILENCE_MS, isReportDue } from './tracking/fixes.js';
export { FIXES_PER_CALL, fixReportSchema } from './tracking/schemas.js';
