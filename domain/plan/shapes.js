import { pickFields } from '@kerbtime/domain/shared';
import { omit } from 'es-toolkit';
import { fieldValues, GUEST, STOP } from './fields.js';

// The shapes of a plan and its parts. The fields of its stops and guests are in fields.js.

const DEFAULT_BUFFER_MIN = 3;

export const UNMARKED = fieldValues(GUEST.tapped, {});

export const DETAIL_FIELDS = [
  'name',
  'direction',
  'date',
  'meetingTime',
  'meeting',
  'staysUntil',
  'bufferMin',
  'lang',
];
export const CLOCK_FIELDS = ['meetingAt', 'timezone', 'utcOffsetMin'];
export const CREW_FIELDS = ['vehicleId', 'driverId'];

/** A stop's leg and pin have edits of their own. Its other editable fields describe its place. */
export const PLACE_FIELDS = Object.keys(omit(STOP.editable, ['legId', 'pinnedTime']));

export const placeOfStop = (stop) => pickFields(stop, PLACE_FIELDS);

/** Those of `fields` that `source` gives a value, null included. */
export function givenFields(source, fields) {
  const given = fields.filter((field) => source[field] !== undefined);
  return Object.fromEntries(given.map((field) => [field, source[field]]));
}

/** What a run that was never saved starts from. */
export const blankPlan = (fields) => ({
  version: 0,
  saveIds: [],
  state: 'draft',
  cancelled: false,
  name: '',
  direction: 'pickup',
  date: null,
  meetingTime: null,
  meeting: null,
  staysUntil: null,
  returnOf: null,
  bufferMin: DEFAULT_BUFFER_MIN,
  lang: 'en',
  meetingAt: null,
  timezone: null,
  utcOffsetMin: null,
  timedFor: [],
  legs: [],
  stops: [],
  ...fields,
});

export const newGuest = (guest) => ({
  id: guest.id,
  ...fieldValues(GUEST.all, fieldValues(GUEST.editable, guest)),
});

export const newStop = (stop) => ({
  id: stop.id,
  ...fieldValues(STOP.all, fieldValues(STOP.editable, stop)),
  guests: [],
});

export const newLeg = ({ id, vehicleId = null, driverId = null }) => ({
  id,
  vehicleId,
  driverId,
  expected: null,
  cancelled: false,
  isPastMeeting: false,
  chosenStopId: null,
  state: null,
});
