import { findGuest } from '@kerbtime/domain/route';
import withDraft from '../../../../components/plans/withDraft';
import useLeaveWhen from '../../../../hooks/useLeaveWhen';

function subjectOf({ stops }, { stopId, guestId }) {
  if (guestId) return findGuest(stops, guestId);
  const stop = stops.find(({ id }) => id === stopId);
  return stop && { stop };
}

/** As `withDraft`, with the route's `stop` and `guest` too. The screen closes once they are gone. */
export default function withStop(Screen) {
  return withDraft(function StopRoute(props) {
    const subject = subjectOf(props.draft.plan, props.route.params);
    useLeaveWhen(!subject);
    return subject && <Screen {...subject} {...props} />;
  });
}
