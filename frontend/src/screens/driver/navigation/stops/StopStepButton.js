import { bookedAt, isLatestArrival, waitingAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import UndoButton from './UndoButton';

/** The next step at a stop of a leg under way: drive there, arrive, pick everyone up, take it back. */
export default function StopStepButton({ stop }) {
  const { t } = useTranslation();
  const { leg, targetId, actions } = useTimeline();
  const subject = stop.hotelName;
  const [booked, waiting] = [bookedAt(stop), waitingAt(stop)];
  const isShared = booked.length > 1;

  const step = (name, onPress, look) => (
    <ThumbButton
      key={name}
      label={t(`driver.stop.${name}`)}
      subject={subject}
      onPress={onPress}
      {...look}
    />
  );

  if (waiting.length === 0) {
    return (
      isShared && <UndoButton label={t('driver.stop.undoAll')} subject={subject} guests={booked} />
    );
  }
  if (stop.id !== targetId) return step('driveHere', () => actions.driveTo(stop));
  if (!isLatestArrival(leg, stop)) return step('arrived', () => actions.arrive(stop));
  return isShared && step('allPickedUp', () => actions.pickUp(stop, waiting), { tone: 'good' });
}
