export {
  clockInZone,
  dayInZone,
  dayPlus,
  daysAround,
  daysOfMonth,
  dayText,
  instantAtClock,
  monthOf,
  monthPlus,
  runTimeText,
  timeText,
} from './calendar.js';
export { compassHeading, metresBetween } from './distance.js';
export {
  clockField,
  contactFields,
  dateField,
  emailField,
  idField,
  instantField,
  langField,
  nameField,
  noteField,
  optionalEmailField,
  optionalPhoneField,
  phoneField,
  pointFields,
  pointSchema,
} from './fields.js';
export { fingerprint } from './fingerprint.js';
export { instantNear, meetingInstant, utcOffsetAt } from './instants.js';
export {
  APP_LANGUAGES,
  baseLanguage,
  firstSupported,
  GUEST_LANGUAGES,
  LANGUAGE_LABELS,
  withoutExtensions,
} from './languages.js';
export { DEFAULT_MAX_RIDE_MIN, LIMITS } from './limits.js';
export { agencyLink, guestLink } from './links.js';
export { findById, groupedBy, indexById, keepsOrder, pickFields } from './lists.js';
export { compareNames } from './nameOrder.js';
export { toE164 } from './phone.js';
export { isSamePoint, pointKey, pointOf } from './points.js';
export { seededRandom } from './random.js';
export { finding, Refusal, refusal, refuseIfAny } from './refusal.js';
export { requireSettings } from './settings.js';
export { dotted, fillPlaceholders, foldText, matchesQuery } from './text.js';
export { FULL_DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from './units.js';
export { APP_VERSION, appVersionIn, isOlderApp } from './version.js';
export { minutesBetweenClocks, shiftClock } from './wallClock.js';
export { countryOfZone, knownZone, TIME_ZONES } from './zones.js';
