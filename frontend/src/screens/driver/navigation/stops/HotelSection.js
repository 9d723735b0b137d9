import { headCounts, waitingAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { Glyph, HStack, KerbText } from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';
import BookingRow from './BookingRow';
import PlaceHeading from './PlaceHeading';
import RideHomeButton from './RideHomeButton';
import StopStepButton from './StopStepButton';
import { useTimeline } from './TimelineContext';

const BUTTON_BY_STATE = { in_progress: StopStepButton, done: RideHomeButton };

/** A stop on the timeline: its time, where to wait, and its guests. */
export default function HotelSection({ stop, number, isCurrent }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { leg } = useTimeline();
  const StopButton = BUTTON_BY_STATE[leg.state];
  const people = t('common.people', { count: headCounts([stop]).booked });
  const isServed = waitingAt(stop).length === 0;
  const unservedState = isCurrent ? 'current' : 'ahead';

  return (
    <>
      <PlaceHeading
        state={isServed ? 'done' : unservedState}
        icon={isServed && 'checkmark'}
        number={number}
        name={stop.hotelName}
        time={format.runTime(stop.pickupTime, leg)}
        detail={people}
      >
        {StopButton && <StopButton stop={stop} />}
      </PlaceHeading>
      {Boolean(stop.note) && (
        <HStack gap="xs" align="flex-start">
          <Glyph name="information-circle" size={18} tone="warn" />
          <KerbText kind="detailStrong" tone="warn" grow>
            {stop.note}
          </KerbText>
        </HStack>
      )}
      {stop.guests.map((guest) => (
        <BookingRow key={guest.id} stop={stop} guest={guest} />
      ))}
    </>
  );
}
