export { marksOfFormat1, unsavedMarks, withKeptMark } from './messages/keptMarks.js';
export { claimOf, isDueByMail } from './messages/mailing.js';
export { messageFor } from './messages/message.js';
export { RECIPIENT_KINDS, recipientsIn, recipientsOf } from './messages/recipients.js';
export {
  guestKeyOf,
  isGuestKey,
  lastDayToTell,
  markOf,
  markReplaces,
  recipientKey,
  ridesAfterMark,
  runIdsToTell,
  undoOf,
} from './messages/records.js';
export { guestRidesOf, TOLD_STATES, toldCounts, toldStateOf } from './messages/rides.js';
export {
  MARKS_PER_CALL,
  markToldSchema,
  messageLineSchema,
  messageLinesSchema,
  sendMessagesSchema,
} from './messages/schemas.js';
export { viewForAgency } from './views/agencyView.js';
export { viewForGuest } from './views/guestView.js';
export { mayFollowVehicle } from './views/pickup.js';
export { LINK_INVALID, VIEW_PULSE_MS, VIEW_STREAM_MS } from './views/stream.js';
