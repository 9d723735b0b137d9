import { FULL_DAY_MS } from '@kerbtime/domain/shared';

// A link is one booking's. Each of the booking's rides is a guest in some run, with the link's token.

export const rideKey = (runId, id) => `${runId}/${id}`;

/** A link lasts until a day after the last of the `runs` that it has a ride in. */
export const hasLinkExpired = (runs, now) =>
  runs.every((run) => now >= run.meetingAt + FULL_DAY_MS);

/** What a guest has in common with their copies, also on a leg, which holds no link. */
export const bookingIdOf = (guest) => guest.firstRideId ?? guest.id;
