import { aLeg, at } from '../../route/__tests__/samples.js';

export const aMovingLeg = (fields) =>
  aLeg({ state: 'in_progress', startedAt: at('08:10'), seenVersion: 1, ...fields });

/** A position reported at `time`, with routed arrivals at the sample stop and the meeting point. */
export const aPosition = ({
  time = '08:30',
  stops = { stop: '08:42' },
  meeting = '09:00',
} = {}) => ({
  lat: 42.58,
  lng: 1.53,
  at: at(time),
  reportedAt: at(time),
  etas: {
    at: at(time),
    stops: Object.fromEntries(Object.entries(stops).map(([id, eta]) => [id, at(eta)])),
    meeting: at(meeting),
  },
});
