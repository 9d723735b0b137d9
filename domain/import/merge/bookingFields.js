/** The fields that a column can be mapped to. */
export const BOOKING_FIELDS = [
  'name',
  'firstName',
  'lastName',
  'pickup',
  'partySize',
  'adults',
  'children',
  'phone',
  'dialCode',
  'email',
  'date',
  'pickupTime',
  'tour',
  'startTime',
  'reference',
  'agency',
  'lang',
  'status',
  'cancelled',
  'room',
  'luggage',
  'note',
  'coordinates',
  'latitude',
  'longitude',
  'meetingPoint',
  'dropoff',
  'returnTime',
  'vehicleStays',
  'lastDate',
  'dayCount',
  'transfer',
  'airport',
  'flight',
  'flightTime',
];

export const NAME_FIELDS = ['name', 'firstName', 'lastName'];

export const COUNT_FIELDS = ['partySize', 'adults', 'children'];

/** Several columns can be mapped to each of these fields at once. */
export const SHARED_FIELDS = [
  'lastName',
  'adults',
  'children',
  'phone',
  'status',
  'cancelled',
  'luggage',
  'note',
];

/** The mapping with one column changed. A field that only one column can feed moves to it. */
export function remapColumn(mapping, index, field) {
  return mapping.map((current, column) => {
    if (column === index) return field;
    return current === field && !SHARED_FIELDS.includes(field) ? null : current;
  });
}
