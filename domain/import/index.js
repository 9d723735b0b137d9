// The list reader, which runs on the server. The phone's half is in merge/.

export { FAILED_FORMULA } from './read/cells/text.js';
export { isBookingHeader } from './read/columns/labels.js';
export { readBookings } from './read/readBookings.js';
export { splitSideBySide } from './read/sideBySide.js';
