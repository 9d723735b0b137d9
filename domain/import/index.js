export { isBookingHeader } from './read/columns/labels.js';
export { readBookings } from './read/readBookings.js';
