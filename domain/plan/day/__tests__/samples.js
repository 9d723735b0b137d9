import { aPosition } from '../../../board/__tests__/samples.js';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';

// Legs of one van and its driver. The straight line from Caldea to their hotel takes 10 minutes.

/** A leg that is due at its hotel `from` one time, and at Caldea by another. */
export const legFrom = (id, from, until, fields) =>
  aLeg({
    id,
    runId: id,
    runName: id,
    meetingAt: at(until),
    stops: [aStop({ pickupTime: at(from) })],
    ...fields,
  });

/** Arrives at 09:00, and stays until 17:00. */
export const aDayTour = (fields) =>
  legFrom('tour', '08:30', '09:00', { staysUntilAt: at('17:00'), ...fields });

/** Was due at Caldea at 09:00, and still has people on board. */
export const aLegWithPeopleOnBoard = () =>
  legFrom('spa', '08:30', '09:00', {
    state: 'in_progress',
    startedAt: at('08:20'),
    seenVersion: 1,
    stops: [aStop({ pickupTime: at('08:30'), guests: [aGuest({ status: 'picked_up' })] })],
  });

/** Where that leg is at 09:15, with its ETA. */
export const lateUntil = (eta) => ({
  now: at('09:15'),
  positions: new Map([['spa', aPosition({ time: '09:15', stops: {}, meeting: eta })]]),
});
