import { at } from '../../../route/__tests__/samples.js';

/** Words that are their own keys. */
const keys = new Proxy({}, { get: (_, key) => key });
export const words = { columns: keys, status: keys, directions: keys };

export const anEvent = (type, time, fields) => ({
  id: `${type} ${time}`,
  type,
  at: at(time),
  receivedAt: at(time),
  actorRole: 'driver',
  outcome: 'applied',
  stopId: null,
  guestId: null,
  ...fields,
});
