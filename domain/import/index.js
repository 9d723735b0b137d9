// The list reader, which runs on the server. The phone's half is in merge/.

export { isBookingHeader } from './read/columns/labels.js';
export { readBookings } from './read/readBookings.js';
