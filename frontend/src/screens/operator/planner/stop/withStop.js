import { currentStop } from '@kerbtime/domain/plan';
import { findGuest } from '@kerbtime/domain/route';
import withDraft from '../../../../components/plans/withDraft';
import useLeaveWhen from '../../../../hooks/useLeaveWhen';
import useDraftAsOpened from '../../../../hooks/useDraftAsOpened';

function subjectOf(plan, { stopId, guestId }) {
  if (guestId) return findGuest(plan.stops, guestId);
  const stop = currentStop(plan, stopId);
  return stop && { stop };
}

function StopRoute({ Screen, ...props }) {
  const subject = subjectOf(props.draft.plan, props.route.params);
  useLeaveWhen(!subject);
  return subject && <Screen {...subject} {...props} />;
}

/** As `withDraft`, with the route's `stop` and `guest` too. The screen closes once they are gone. */
export default function withStop(Screen) {
  return withDraft(function LiveStopRoute(props) {
    return <StopRoute Screen={Screen} {...props} />;
  });
}

/** As `withStop`, for a form: see `useDraftAsOpened`. */
export function withStopAsOpened(Screen) {
  return withDraft(function StopFormRoute({ draft, ...props }) {
    return <StopRoute Screen={Screen} draft={useDraftAsOpened(draft)} {...props} />;
  });
}
