import { minutesAfter } from '@kerbtime/domain/route';
import { SECOND_MS } from '@kerbtime/domain/shared';

/** How a drive of `seconds` that begins `now` keeps a target's time. `lateMin` is negative when early. */
export function timeOutlook({ target, seconds, now }) {
  const arrivesAt = now + seconds * SECOND_MS;
  return {
    arrivesAt,
    leaveBy: target.dueAt - seconds * SECOND_MS,
    lateMin: minutesAfter(arrivesAt, target.dueAt),
  };
}
