export { pickupMessage } from './messages/message.js';
export {
  RECIPIENT_KINDS,
  recipientsIn,
  recipientsOf,
  TOLD_STATES,
  toldStateOf,
} from './messages/recipients.js';
export {
  addToldRecords,
  toldRecordsOf,
  unsavedToldRecords,
  withToldRecords,
} from './messages/records.js';
export { viewForAgency } from './views/agencyView.js';
export { viewForGuest } from './views/guestView.js';
export { mayFollowVehicle } from './views/pickup.js';
export { LINK_INVALID, VIEW_PULSE_MS, VIEW_STREAM_MS } from './views/stream.js';
