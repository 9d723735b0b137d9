import { undoDeadline } from '@kerbtime/domain/driving';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { VStack } from '../../../../components/ui';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import useEachSecond from './useEachSecond';

/** How long the marks of all these guests can still be undone, as '1:58'; else null. */
function useUndoTimeLeft(guests) {
  const { now } = useTimeline().actions;
  const deadline = Math.min(...guests.map((guest) => undoDeadline(guest) ?? 0));
  const seconds = useEachSecond(() => Math.max(0, Math.floor((deadline - now()) / SECOND_MS)));
  if (seconds === 0) return null;
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
}

/** Takes back the marks of some guests, and counts down. Afterwards its place stays empty. */
export default function UndoButton({ label, subject, guests }) {
  const { actions } = useTimeline();
  const timeLeft = useUndoTimeLeft(guests);
  if (!timeLeft) return <VStack grow />;
  return (
    <ThumbButton
      label={label}
      subject={subject}
      icon="arrow-undo"
      caption={timeLeft}
      onPress={() => actions.undo(guests)}
    />
  );
}
