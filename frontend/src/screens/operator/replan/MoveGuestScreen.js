import { stopFieldsOf } from '@kerbtime/domain/company';
import { applyEdits, guestMoveEdits, placeOfStop } from '@kerbtime/domain/plan';
import { findGuest } from '@kerbtime/domain/route';
import { isSamePoint } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import PlaceChoice from '../../../components/places/PlaceChoice';
import useNewId from '../../../hooks/useNewId';
import CannotReplan from './CannotReplan';
import { guestObstacle } from './guestObstacle';
import GuestSummaryCard from './GuestSummaryCard';
import OfferList from './OfferList';
import { offerSummary } from './offerSummary';
import ReplanPage from './ReplanPage';
import useReplan from './useReplan';

/** Asks where a guest is, and offers the vehicles that could fetch them from there. */
function GuestMove({ replan, stop, guest }) {
  const { t } = useTranslation();
  const newStopId = useNewId();
  const [place, setPlace] = useState(placeOfStop(stop));
  const guestId = guest.id;
  // Offers are weighed as if the guest had already left their seats and their stop.
  const without = applyEdits(replan.plan, [{ type: 'cancelGuest', guestId }]);
  const isExpectedThere = guest.status === 'pending' && isSamePoint(place, stop);

  function choose(offer) {
    replan.submit({
      edits: guestMoveEdits(replan.plan, { offer, guestId, stop: { ...place, id: newStopId } }),
      summary: offerSummary(t, replan.plan, offer, [guest]),
      guestId,
    });
  }

  return (
    <OfferList
      plan={without}
      place={place}
      seats={guest.partySize}
      exceptLegId={isExpectedThere ? stop.legId : undefined}
      onPick={choose}
    >
      <GuestSummaryCard plan={replan.plan} stop={stop} guest={guest} />
      <PlaceChoice
        label={t('replan.pickUpAt', { context: replan.plan.direction })}
        hint={t('replan.guest.hint', { context: replan.plan.direction })}
        text={place.hotelName}
        near={stop}
        onPick={(picked) => setPlace(stopFieldsOf(picked))}
      />
    </OfferList>
  );
}

/** Moves a guest to another hotel or vehicle. A no-show who has been found waits again. */
export default function MoveGuestScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const found = replan.plan && findGuest(replan.plan.stops, params.guestId);
  const obstacle = guestObstacle(found);
  return (
    <ReplanPage replan={replan} title={t('replan.guest.title')}>
      {obstacle ? <CannotReplan {...obstacle} /> : <GuestMove replan={replan} {...found} />}
    </ReplanPage>
  );
}
