export { driverlessLegs } from './crewProblems.js';
export { changeoversIn, clashesIn, crewIdsOf, newClashes } from './day/clashes.js';
export {
  awaitsLinksOf,
  bookingsTakenOn,
  comesFrom,
  commitsOf,
  tokensGivenUp,
} from './day/commits.js';
export { changesOfDay, vehiclesToStaff } from './day/dispatchAll.js';
export { awaitsDispatch, nextSteps } from './day/nextSteps.js';
export { emptyDriveBetween, isCloseCall, scheduleOf, withPlannedLegs } from './day/schedule.js';
export { legsStayingFor, stayAfter, stayEndOf } from './day/stay.js';
export { driverHours, spanOfDuties, vehicleDays } from './day/timeline.js';
export { drivesToTime, loneStopAt, reasonsOnDay, whyNotFree } from './day/whoIsFree.js';
export {
  crewEdits,
  onlyFreeDriverId,
  ownDriverEdits,
  ownDriverId,
  vehiclesToOffer,
} from './dispatch/crew.js';
export { meetsInThePast, newRunDetails } from './dispatch/newRuns.js';
export { pickupSlot } from './dispatch/placing.js';
export { dropEdit, planRows, stepEdit } from './dispatch/rows.js';
export {
  addVehicleEdits,
  isMovableStop,
  splitStopEdits,
  unseatedStops,
} from './dispatch/seating.js';
export {
  meetingForFlight,
  TRANSFER_DIRECTIONS,
  transferRun,
  transferSchema,
} from './dispatch/transfers.js';
export { planChanges, subjectsOf } from './drafts/changes.js';
export { compareWithSaved, keepingMine, keepingTheirs } from './drafts/conflicts.js';
export { rebaseDraft, recordStep, replayDraft, saveRequest, withStep } from './drafts/steps.js';
export { applyEdits, replayEdits } from './edits/replay.js';
export { currentStop } from './edits/surroundings.js';
export { fieldValues, GUEST, orNull, STOP } from './fields.js';
export {
  drivenStops,
  isClosedLeg,
  isEditablePlan,
  isSameHotel,
  isSkippedStop,
  isSplit,
  legWith,
  meetAtSameTime,
  openLegsOf,
  planTotals,
  stopsOfLeg,
  wasDispatched,
  wasServed,
} from './parts.js';
export { commitProblems, computeProblems, planProblems } from './problems.js';
export { arrivalEdit, awaitedVehicles } from './replan/arrivals.js';
export { spareDrivers, spareVehicles } from './replan/crewChoices.js';
export { bestDetour, detoursSchema } from './replan/detours.js';
export { detoursRequest, seatOffers, spareOffer } from './replan/offers.js';
export { guestMoveEdits, lateBookingEdits, stopMoveEdits } from './replan/replanEdits.js';
export { obstacleToUnseenSave, reviewPlan } from './review.js';
export { contactCorrections, withCorrections } from './rides/contacts.js';
export { joiningEdits, withEmptyRunCancelled } from './rides/copies.js';
export {
  bookingChanges,
  changesSinceDraft,
  mainReturnOf,
  offerEdits,
  stepOffers,
} from './rides/inStep.js';
export { bookingIdOf, hasLinkExpired, rideKey } from './rides/links.js';
export { withRebookings } from './rides/rebookings.js';
export { repeatsOf } from './rides/repeats.js';
export {
  emptyReturn,
  hasRoomFor,
  newReturn,
  otherReturns,
  returnDateOf,
  returnMove,
  roundTripWarnings,
} from './rides/returns.js';
export {
  guestsReturningTwice,
  isReturn,
  missedPickupUpdates,
  pickupIdOf,
  ridesByKey,
  ridesIn,
} from './rides/roundTrip.js';
export {
  awaitsRouting,
  hasOutdatedTimes,
  hasTimedLegs,
  needsCompute,
  outdatedStopIds,
  routesOf,
  timesEdit,
  timingRequest,
  untimedRoutes,
} from './routes.js';
export { routingFailures } from './routingFailures.js';
export {
  computeRunSchema,
  emptyDrivesSchema,
  guestSchema,
  RUN_NAME_LENGTH,
  runDetailsSchema,
  saveRunSchema,
} from './schemas.js';
export { blankPlan, CLOCK_FIELDS, CREW_FIELDS, placeOfStop, UNMARKED } from './shapes.js';
export { assemblePlan, meetingOf } from './storage/assemble.js';
export { checkMeetingMove } from './storage/checkTimes.js';
export {
  GUEST_RETENTION_DAYS,
  guestDocuments,
  legManifests,
  runDocument,
  stopDocuments,
} from './storage/documents.js';
export { mayHoldPromiseAsTold, upgradeDraft, upgradeRun } from './storage/format1.js';
export { settlePlan } from './storage/settle.js';
export { isWholeRun, runContents } from './storage/wholeRun.js';
export { toldChanges } from './told.js';
export { planWarnings } from './warnings.js';
