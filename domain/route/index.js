export { departureOf } from './departure.js';
export { isCoach, withTraffic } from './driving.js';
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
  headCounts,
  lastGiven,
  mapGuests,
  noShowFrom,
  seatsNeeded,
  seatsOf,
  timeAndPlaceOf,
  toldIsOutdated,
  waitingAt,
} from './guests.js';
export { isSeriouslyLate, minutesAfter, punctualityOf } from './lateness.js';
export { advancePosition, fixOfReport, isDatedPlausibly, isStale } from './position.js';
export {
  isLatestArrival,
  isOpenLeg,
  isVisited,
  OPEN_LEG_STATES,
  openLegsWith,
  runStateOf,
  stopsToServe,
} from './progress.js';
export { legStanding, ROAD_STATUSES, roadStatusOf } from './standing.js';
export { countFromMeeting, followVehicle, timetable, timetabledMin } from './timetable.js';
export { meetingClock, PIN_GRACE_MS, timeRoute } from './timing.js';
export {
  drivesOf,
  inDrivingOrder,
  MEETING_ID,
  nextVisitOf,
  spanOf,
  visitsAlong,
  visitsLeft,
  visitsOf,
} from './visits.js';
