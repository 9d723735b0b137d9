export { departureOf } from './departure.js';
export { isCoach, withTraffic } from './driving.js';
export { arrivalTimes, ETA_REFRESH_MS, legEtas, placesAhead, straightLineSeconds } from './etas.js';
export {
  boardedInPart,
  bookedAt,
  findGuest,
  guestIndex,
  guestsAt,
  headCounts,
  mapGuests,
  noShowFrom,
  seatsNeeded,
  seatsOf,
  timeAndPlaceOf,
  toldIsOutdated,
  waitingAt,
} from './guests.js';
export { isSeriouslyLate, minutesAfter, nearestMinute } from './lateness.js';
export { advancePosition, fixOfReport, isDatedPlausibly, isStale } from './position.js';
export {
  isLatestArrival,
  isOpenLeg,
  isVisited,
  nextStopOf,
  OPEN_LEG_STATES,
  openLegsWith,
  remainingStops,
  runStateOf,
  stopsToServe,
} from './progress.js';
export { legStanding, ROAD_STATUSES, roadStatusOf, stopsToReach } from './standing.js';
export { pickupBefore, pickupTimes, timetabledMin } from './timetable.js';
export { meetingClock, timeRoute } from './timing.js';
