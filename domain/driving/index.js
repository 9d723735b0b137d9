export { advanceApproach, wayAhead } from './guidance/approach.js';
export { signDistance, turnCue } from './guidance/cues.js';
export { directionsSchema, targetsToJoin } from './guidance/directions.js';
export { followFix, guidanceStatus, startGuidance } from './guidance/guidance.js';
export { endsBetween, findRoute, withRoutes } from './guidance/keptRoutes.js';
export { decodeLine, encodeLine, lineMetres, pointAlong } from './guidance/line.js';
export { timeOutlook } from './guidance/outlook.js';
export {
  isInTheGrounds,
  MEETING_ID,
  meetingTarget,
  stopTarget,
  targetsAhead,
} from './guidance/targets.js';
export { updateKnownLegs, withdrawnLegs } from './myRuns/knownLegs.js';
export { legChanges } from './myRuns/legChanges.js';
export { isInMyRuns, legWithTaps } from './myRuns/listedLegs.js';
export { myRunsSections } from './myRuns/sections.js';
export { isWorkTap } from './taps/applyTap.js';
export { undoDeadline } from './taps/guestTaps.js';
export { judgeTaps } from './taps/judgeTaps.js';
export { canFinish } from './taps/legTaps.js';
export { dispatcherTapSchema, driverTapSchema, TAPS_PER_CALL } from './taps/schemas.js';
export { fixFromReading, fixStillHolds, GPS_SILENCE_MS, isReportDue } from './tracking/fixes.js';
export { FIXES_PER_CALL, fixReportSchema } from './tracking/schemas.js';
