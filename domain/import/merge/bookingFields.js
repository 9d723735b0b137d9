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
  'note',
];

export const NAME_FIELDS = ['name', 'firstName', 'lastName'];

/** Several columns can be mapped to each of these fields at once. */
export const SHARED_FIELDS = [
  'lastName',
  'adults',
  'children',
  'phone',
  'status',
  'cancelled',
  'note',
];

/** The mapping with one column changed. A field that only one column can feed moves to it. */
export function remapColumn(mapping, index, field) {
  return mapping.map((current, column) => {
    if (column === index) return field;
    return current === field && !SHARED_FIELDS.includes(field) ? null : current;
  });
}
