import { stopFieldsOf } from '@kerbtime/domain/company';
import { lateBookingEdits } from '@kerbtime/domain/plan';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import GuestFields from '../../../components/guests/GuestFields';
import useGuestForm from '../../../components/guests/useGuestForm';
import PlaceChoice from '../../../components/places/PlaceChoice';
import PlaceSearch from '../../../components/places/PlaceSearch';
import useNewId from '../../../hooks/useNewId';
import ReplanForm from './ReplanForm';
import ReplanPage from './ReplanPage';
import OfferList from './OfferList';
import { offerSummary } from './offerSummary';
import SummaryCard from './SummaryCard';
import useReplan from './useReplan';

/** Adds a guest to a saved run: first where, then who, then which vehicle. */
export default function LateBookingScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const { control, handleSubmit, formState } = useGuestForm();
  const guestId = useNewId();
  const stopId = useNewId();
  const [place, setPlace] = useState(null);
  const [guest, setGuest] = useState(null);
  const near = replan.plan?.meeting;
  const isAskingWho = place !== null && guest === null;

  function choose(offer) {
    const stop = { ...stopFieldsOf(place), id: stopId };
    replan.submit({
      edits: lateBookingEdits(replan.plan, { offer, stop, guest }),
      summary: offerSummary(t, replan.plan, offer, [guest]),
      guestId,
    });
  }
  const findSeats = handleSubmit((fields) => setGuest({ ...fields, id: guestId }));

  return (
    <ReplanPage
      replan={replan}
      unsaved={formState.isDirty}
      title={t('planner.lateBooking')}
      button={isAskingWho ? { label: t('replan.booking.findSeats'), onPress: findSeats } : null}
      onBack={guest ? () => setGuest(null) : undefined}
    >
      {!place && <PlaceSearch near={near} onPick={setPlace} />}
      {isAskingWho && (
        <ReplanForm>
          <PlaceChoice
            label={t('replan.pickUpAt', { context: replan.plan?.direction })}
            text={place.name}
            near={near}
            onPick={setPlace}
          />
          <GuestFields control={control} />
        </ReplanForm>
      )}
      {guest && (
        <OfferList plan={replan.plan} place={place} seats={guest.partySize} onPick={choose}>
          <SummaryCard
            icon="person-add"
            title={guest.name}
            facts={[t('common.people', { count: guest.partySize }), place.name]}
          />
        </OfferList>
      )}
    </ReplanPage>
  );
}
