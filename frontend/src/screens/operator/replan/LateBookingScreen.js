import { stopFieldsOf } from '@kerbtime/domain/company';
import { lateBookingEdits } from '@kerbtime/domain/plan';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import GuestFields from '../../../components/guests/GuestFields';
import useGuestForm from '../../../components/guests/useGuestForm';
import PlaceChoice from '../../../components/places/PlaceChoice';
import PlaceSearch from '../../../components/places/PlaceSearch';
import { LeaveGuard } from '../../../components/ui';
import useNewId from '../../../hooks/useNewId';
import FixBody from './FixBody';
import FixPage from './FixPage';
import OfferList from './OfferList';
import { pickupSummary } from './pickupSummary';
import SubjectCard from './SubjectCard';
import useQuickFix from './useQuickFix';

/** Adds a guest to a saved run: first where, then who, then which vehicle. */
export default function LateBookingScreen({ route: { params } }) {
  const { t } = useTranslation();
  const fix = useQuickFix(params.runId);
  const { control, handleSubmit, formState } = useGuestForm();
  const guestId = useNewId();
  const stopId = useNewId();
  const [place, setPlace] = useState(null);
  const [guest, setGuest] = useState(null);
  const near = fix.plan?.meeting;
  const isAskingWho = place !== null && guest === null;

  function choose(offer) {
    const stop = { ...stopFieldsOf(place), id: stopId };
    fix.propose({
      edits: lateBookingEdits(fix.plan, { offer, stop, guest }),
      summary: pickupSummary(t, offer, [guest]),
      guestId,
    });
  }
  const findSeats = handleSubmit((fields) => setGuest({ ...fields, id: guestId }));

  return (
    <FixPage
      fix={fix}
      title={t('planner.lateBooking')}
      button={isAskingWho ? { label: t('replan.booking.findSeats'), onPress: findSeats } : null}
      onBack={guest ? () => setGuest(null) : undefined}
    >
      <LeaveGuard when={formState.isDirty && !fix.flow.busy} />
      {!place && <PlaceSearch near={near} onPick={setPlace} />}
      {isAskingWho && (
        <FixBody>
          <PlaceChoice
            label={t('replan.pickUpAt')}
            text={place.name}
            near={near}
            onPick={setPlace}
          />
          <GuestFields control={control} />
        </FixBody>
      )}
      {guest && (
        <OfferList plan={fix.plan} place={place} seats={guest.partySize} onPick={choose}>
          <SubjectCard
            icon="person-add"
            title={guest.name}
            facts={[t('common.people', { count: guest.partySize }), place.name]}
          />
        </OfferList>
      )}
    </FixPage>
  );
}
