import { isStale } from '@kerbtime/domain/route';

/** A position, and the ETA that comes of it, is live only while both the van and the page are. */
export const isLivePosition = (position, { connection, now }) =>
  connection === 'live' && !isStale(position, now);
