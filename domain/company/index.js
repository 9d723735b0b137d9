export {
  DELETION_WORD,
  deletionSchema,
  emailFormSchema,
  MAGIC_CODE_DIGITS,
  MAGIC_CODE_MINUTES,
  magicCodeSchema,
  newAccountSchema,
  signInSchema,
} from './accounts/schemas.js';
export { signInLink, signInTokenOf } from './accounts/signInLink.js';
export { agenciesOnRecord, agencyFormSchema, agencyNamesake, agencySchema } from './agency.js';
export { daysOffAfter, daysOffAhead, daysOffSchema, isOffOn, periodSchema } from './daysOff.js';
export { readRegistration } from './fleet/readRegistration.js';
export { registrationWarning, vehicleDuty } from './fleet/status.js';
export { samePlateAs, vehicleOnLeg, vehicleSchema } from './fleet/vehicle.js';
export { flightMinutesOf, MOST_FLIGHT_MINUTES } from './flights.js';
export {
  latestPlace,
  meetingFieldsOf,
  placeChoices,
  searchSaved,
  stopFieldsOf,
} from './places/choices.js';
export { coordinatesText, readCoordinates } from './places/coordinates.js';
export { placeMatcher, withConfirmedNames } from './places/matching.js';
export { placeKey } from './places/names.js';
export {
  addressQuerySchema,
  ALIAS_LIMITS,
  PLACE_NAME_LENGTH,
  placeFormSchema,
  placeSchema,
  SEARCH_FROM_LENGTH,
} from './places/schemas.js';
export { isSavedIn, saveOf, saveSchema } from './saves.js';
export { CODE_ALPHABET, COMPANY_CODE_LENGTH, INVITE_CODE_LENGTH } from './team/codes.js';
export { INVITATION_DAYS, invitationExpiry, invitationIsOpen } from './team/invitations.js';
export {
  companySettingsSchema,
  driverJoinSchema,
  invitationCodeSchema,
  invitationSchema,
  MAX_TRAFFIC_PERCENT,
  newCompanySchema,
} from './team/schemas.js';
