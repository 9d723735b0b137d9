export {
  BOOKING_FIELDS,
  COUNT_FIELDS,
  NAME_FIELDS,
  remapColumn,
  SHARED_FIELDS,
} from './bookingFields.js';
export { dayEdits } from './day/dayEdits.js';
export { daysToCompare, reviewDay } from './day/reviewDay.js';
export { tourDetailsSchema, tourSchema } from './day/schemas.js';
export { toursToRemember } from './day/tourDetails.js';
export { importEdits } from './edits.js';
export { ENTRY_KINDS } from './entries.js';
export { matchFoundHotel, placesToRemember, savedHotelMatcher } from './hotels.js';
export { ANSWERS_FOR_ALL } from './mergeRow.js';
export { dividedFurther, sumOfParts } from './parties.js';
export { NO_IMPORT_CHOICES, reviewImport } from './review.js';
export {
  checkListBytes,
  correctionSchema,
  HOTELS_PER_SEARCH,
  hotelSearchSchema,
  MOST_LIST_COLUMNS,
  readImportSchema,
} from './schemas.js';
