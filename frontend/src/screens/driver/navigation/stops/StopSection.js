import { arrivalToUndo } from '@kerbtime/domain/driving';
import { headCounts, isStandingAt, openHaltOf, waitingAt } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbText, ScrollSheet } from '../../../../components/ui';
import MapAppButtons from '../sheet/MapAppButtons';
import ArrivedButton from './ArrivedButton';
import BookingRow from './BookingRow';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import UndoButton from './UndoButton';
import VisitHeading from './VisitHeading';

/** The next step at a stop of a leg under way: drive there, arrive, pick everyone up, or undo. */
function StopStepButton({ visit }) {
  const { t } = useTranslation();
  const { leg, nextId, actions } = useTimeline();
  const { stop, name: subject, boarding } = visit;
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
      isShared && (
        <UndoButton label={t('driver.stop.undoAll')} subject={subject} guests={boarding} />
      )
    );
  }
  if (stop.id !== nextId) return step('driveHere', () => actions.driveTo(stop));
  if (!isStandingAt(leg, stop)) return <ArrivedButton visit={visit} />;
  if (openHaltOf(leg).fromAfar && arrivalToUndo(leg)) {
    return step('undoArrival', () => actions.undoArrival(stop), { icon: 'arrow-undo' });
  }
  const pickUpAll = () => actions.pickUp(stop, waitingAt(stop));
  return isShared && step('allPickedUp', pickUpAll, { tone: 'good' });
}

/** Offers directions back to a finished leg's hotel, in another app. */
function DirectionsButton({ visit }) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  const close = () => setOpen(false);
  return (
    <>
      <ThumbButton
        label={t('driver.stop.directions')}
        subject={visit.name}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <ScrollSheet title={t('driver.banner.towards', { place: visit.name })} onClose={close}>
          <KerbText tone="quiet">{visit.address}</KerbText>
          <MapAppButtons visit={visit} onChosen={close} />
        </ScrollSheet>
      )}
    </>
  );
}

const BUTTON_BY_STATE = { in_progress: StopStepButton, done: DirectionsButton };

/** A stop on the timeline: its time, where to wait, and its guests. */
export default function StopSection({ visit, isCurrent }) {
  const { stop, isServed } = visit;
  const { t } = useTranslation();
  const { leg } = useTimeline();
  const StopButton = BUTTON_BY_STATE[leg.state];
  const people = t('common.people', { count: headCounts([stop]).booked });
  const unservedState = isCurrent ? 'current' : 'ahead';

  return (
    <>
      <VisitHeading
        visit={visit}
        state={isServed ? 'done' : unservedState}
        icon={isServed && 'checkmark'}
        detail={people}
      >
        {StopButton && <StopButton visit={visit} />}
      </VisitHeading>
      {stop.guests.map((guest) => (
        <BookingRow key={guest.id} stop={stop} guest={guest} />
      ))}
    </>
  );
}
