import { bookedAt, headCounts, toDropAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { HStack, KerbText } from '../../../../components/ui';
import { TIGHT_TEXT } from '../../../../theme/theme';
import AtVisitButton from './AtVisitButton';
import DirectionsButton from './DirectionsButton';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import UndoButton from './UndoButton';
import VisitHeading from './VisitHeading';

/** The next step at a hotel of a leg under way: drive there, drop everyone off, or undo that. */
function DropOffStepButton({ visit }) {
  const { t } = useTranslation();
  const { nextId, actions } = useTimeline();
  const { name: subject, alighting } = visit;

  if (toDropAt(visit.stop).length === 0) {
    const dropped = alighting.filter((guest) => guest.droppedAt);
    if (dropped.length === 0) return null;
    return <UndoButton label={t('driver.guest.undo')} subject={subject} guests={dropped} />;
  }
  if (visit.id !== nextId) {
    const driveHere = () => actions.driveTo(visit);
    return <ThumbButton label={t('driver.stop.driveHere')} subject={subject} onPress={driveHere} />;
  }
  return (
    <AtVisitButton
      visit={visit}
      label={t('common.status.dropped_off')}
      tone="good"
      fill="solid"
      onPress={actions.dropOff}
    />
  );
}

const BUTTON_BY_STATE = { in_progress: DropOffStepButton, done: DirectionsButton };

/** A hotel where guests get off, all at one tap. A no-show keeps their row, so that none moves. */
export default function DropOffSection({ visit, isCurrent }) {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const isDone = visit.isServed && !visit.isSkipped;
  const VisitButton = BUTTON_BY_STATE[leg.state];
  const { waiting, pickedUp } = headCounts([visit.stop]);
  const count = waiting + pickedUp;
  const detail = count > 0 ? t('common.people', { count }) : t('driver.stop.nobodyToDrop');

  return (
    <>
      <VisitHeading visit={visit} isDone={isDone} isCurrent={isCurrent} detail={detail}>
        {VisitButton && <VisitButton visit={visit} />}
      </VisitHeading>
      {bookedAt(visit.stop).map((guest) => (
        <HStack key={guest.id} align="flex-start">
          <KerbText kind="strong" grow {...TIGHT_TEXT}>
            {guest.name}
          </KerbText>
          <KerbText tone="quiet" {...TIGHT_TEXT}>
            {guest.status === 'no_show'
              ? t('common.status.no_show')
              : t('common.people', { count: guest.boarded ?? guest.partySize })}
          </KerbText>
        </HStack>
      ))}
    </>
  );
}
