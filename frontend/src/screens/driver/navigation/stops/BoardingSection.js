import { arrivalToUndo } from '@kerbtime/domain/driving';
import {
  boardingStop,
  guestIndex,
  headCounts,
  isStandingAt,
  isWaiting,
  openHaltOf,
} from '@kerbtime/domain/route';
import { compareNames } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import ArrivedButton from './ArrivedButton';
import BookingRow from './BookingRow';
import DirectionsButton from './DirectionsButton';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import UndoButton from './UndoButton';
import VisitHeading from './VisitHeading';

/** The next step at a visit of a leg under way: drive there, arrive, pick everyone up, or undo. */
function BoardingStepButton({ visit }) {
  const { t } = useTranslation();
  const { leg, nextId, actions } = useTimeline();
  const { name: subject, boarding } = visit;
  const isShared = boarding.length > 1;

  const step = (name, onPress, look) => (
    <ThumbButton
      key={name}
      label={t(`driver.stop.${name}`)}
      subject={subject}
      onPress={onPress}
      {...look}
    />
  );

  if (visit.isServed) {
    return (
      isShared &&
      !boarding.some((guest) => guest.droppedAt) && (
        <UndoButton label={t('driver.stop.undoAll')} subject={subject} guests={boarding} />
      )
    );
  }
  if (visit.id !== nextId) return step('driveHere', () => actions.driveTo(visit));
  if (!isStandingAt(leg, visit)) return <ArrivedButton visit={visit} />;
  if (openHaltOf(leg).fromAfar && arrivalToUndo(leg)) {
    return step('undoArrival', () => actions.undoArrival(visit), { icon: 'arrow-undo' });
  }
  const pickUpAll = () => actions.pickUp(visit, boarding.filter(isWaiting));
  return isShared && step('allPickedUp', pickUpAll, { tone: 'good' });
}

const BUTTON_BY_STATE = { in_progress: BoardingStepButton, done: DirectionsButton };

/** Everyone who boards at the meeting point, by name, each with their hotel. */
function MeetingGuests() {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  return [...guestIndex(leg.stops).values()]
    .sort((a, b) => compareNames(a.guest.name, b.guest.name))
    .map(({ stop, guest }) => (
      <BookingRow
        key={guest.id}
        stop={boardingStop(leg, stop)}
        guest={guest}
        detail={t('driver.banner.towards', { place: stop.hotelName })}
      />
    ));
}

/** A visit where guests board: its time, where to wait, and who they are. */
export default function BoardingSection({ visit, isCurrent }) {
  const { stop, isServed, boarding } = visit;
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const VisitButton = BUTTON_BY_STATE[leg.state];
  const people = t('common.people', { count: headCounts([{ guests: boarding }]).booked });

  return (
    <>
      <VisitHeading visit={visit} isDone={isServed} isCurrent={isCurrent} detail={people}>
        {VisitButton && <VisitButton visit={visit} />}
      </VisitHeading>
      {stop ? (
        stop.guests.map((guest) => <BookingRow key={guest.id} stop={stop} guest={guest} />)
      ) : (
        <MeetingGuests />
      )}
    </>
  );
}
