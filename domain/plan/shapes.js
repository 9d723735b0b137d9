import { pickFields } from '@kerbtime/domain/shared';

// The fields of a plan. Those in the two DEFAULTS are the dispatcher's to edit. Times come from
// Compute, and statuses, arrivals and tokens from the server.

const DEFAULT_BUFFER_MIN = 3;

const STOP_DEFAULTS = {
  legId: null,
  placeId: null,
  hotelName: '',
  address: '',
  lat: null,
  lng: null,
  note: '',
  pinnedTime: null,
};

const GUEST_DEFAULTS = {
  name: '',
  partySize: 1,
  phone: null,
  lang: null,
  agencyId: null,
  note: '',
  reference: null,
  source: null,
  promisedTime: null,
  cancelled: false,
};

const UNTIMED = { pickupTime: null, driveSecToNext: null, notComputed: false, leftOut: false };

export const UNMARKED = { status: 'pending', statusAt: null, statusTapId: null, boarded: null };

export const DETAIL_FIELDS = ['name', 'date', 'meetingTime', 'meeting', 'bufferMin', 'lang'];
export const CLOCK_FIELDS = ['meetingAt', 'timezone', 'utcOffsetMin'];
export const CREW_FIELDS = ['vehicleId', 'driverId'];
export const PLACE_FIELDS = ['placeId', 'hotelName', 'address', 'lat', 'lng', 'note'];
export const STOP_FIELDS = [...Object.keys({ ...STOP_DEFAULTS, ...UNTIMED }), 'arrivedAt'];
export const EDITABLE_GUEST_FIELDS = Object.keys(GUEST_DEFAULTS);
export const PROGRESS_FIELDS = [...Object.keys(UNMARKED), 'told'];
export const GUEST_FIELDS = [...EDITABLE_GUEST_FIELDS, ...PROGRESS_FIELDS, 'trackToken'];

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
  date: null,
  meetingTime: null,
  meeting: null,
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
  ...GUEST_DEFAULTS,
  ...givenFields(guest, EDITABLE_GUEST_FIELDS),
  ...UNMARKED,
  told: null,
  trackToken: null,
});

export const newStop = (stop) => ({
  id: stop.id,
  ...STOP_DEFAULTS,
  ...givenFields(stop, Object.keys(STOP_DEFAULTS)),
  ...UNTIMED,
  arrivedAt: null,
  guests: [],
});

export const newLeg = ({ id, vehicleId = null, driverId = null }) => ({
  id,
  vehicleId,
  driverId,
  cancelled: false,
  state: null,
});
