export { haltFor, hasLeftMeeting, isPastMeeting, leftUnmarked, plateFor } from './boarding.js';
export { awaitsTakeOver, crewAt, crewsOf } from './crews.js';
export { departureOf, placesAhead, unfinishedIdsOf } from './departure.js';
export { isCoach, needsNewerApp, withTraffic } from './driving.js';
export {
  dutyOf,
  keptUntil,
  LONGEST_EMPTY_DRIVE_MS,
  overrunMin,
  releasedAt,
  staysFor,
  TURNAROUND_MS,
} from './duty.js';
export {
  arrivalTimes,
  ETA_REFRESH_MS,
  etasToStore,
  straightLineSeconds,
  visitsToDriveTo,
} from './etas.js';
export {
  boardedInPart,
  bookedAt,
  findGuest,
  guestIndex,
  guestsAt,
  hasGuestsToServe,
  headCounts,
  isOnBoard,
  isWaiting,
  lastGiven,
  mapGuests,
  noShowFrom,
  seatsNeeded,
  seatsOf,
  timeAndPlaceOf,
  toDropAt,
  toldTimeOf,
  toldIsOutdated,
  waitingAt,
} from './guests.js';
export {
  haltsAt,
  haltsOf,
  hasVehicleStanding,
  isStandingAt,
  newHalt,
  openHaltOf,
  stopsAsLeft,
  withHalts,
  withHaltsEnded,
} from './halts.js';
export {
  boardingStopFor,
  overrulesChoice,
  pastTimeAt,
  pastTimesAfter,
  recordsWithout,
  replannedLeg,
} from './history.js';
export { markedIfKept } from './keptTimes.js';
export {
  isSeriouslyLate,
  LATE_FROM_MIN,
  minutesAfter,
  nearestMinute,
  punctualityOf,
} from './lateness.js';
export {
  advancePosition,
  fixOfReport,
  isDatedPlausibly,
  isPreciseEnough,
  isStale,
  routeStartAt,
} from './position.js';
export {
  isBoundToLeg,
  isOpenLeg,
  isStopAhead,
  isVisited,
  OPEN_LEG_STATES,
  openLegsWith,
  runStateOf,
  stopsToServe,
  UNSTARTED,
} from './progress.js';
export { hasLapsed, isLongOver, isStartOverdue, plannedSpan, startDueAt } from './schedule.js';
export { legStanding, reachedAt, ROAD_STATUSES, roadStatusOf } from './standing.js';
export {
  countFromMeeting,
  followVehicle,
  rideMinAt,
  spanOf,
  timetable,
  timetabledMin,
} from './timetable.js';
export { meetingClock, OUTLOOK_FIELDS, PIN_GRACE_MS, timeRoute } from './timing.js';
export { runTitle, runTitleOfLeg } from './titles.js';
export {
  boardingStop,
  boardsAtStops,
  destinationOf,
  directionOf,
  DIRECTIONS,
  drivesOf,
  inDrivingOrder,
  lastArrivalAt,
  lastMarkAt,
  MEETING_ID,
  nextVisitOf,
  outFromMeeting,
  startsAtMeeting,
  visitsAlong,
  visitsLeft,
  visitsOf,
} from './visits.js';
