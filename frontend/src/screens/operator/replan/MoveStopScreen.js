import { stopMoveEdits } from '@kerbtime/domain/plan';
import { headCounts, markedIfKept, waitingAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useFormat from '../../../hooks/useFormat';
import useNewId from '../../../hooks/useNewId';
import ReplanPage from './ReplanPage';
import CannotReplan from './CannotReplan';
import OfferList from './OfferList';
import { offerSummary } from './offerSummary';
import SummaryCard from './SummaryCard';
import useReplan from './useReplan';

/** Hands everyone who waits at a stop to another vehicle. */
export default function MoveStopScreen({ route: { params } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const replan = useReplan(params.runId);
  const newStopId = useNewId();
  const { plan } = replan;
  const source = plan?.stops.find(({ id }) => id === params.stopId);
  const seats = source ? headCounts([source]).waiting : 0;

  function choose(offer) {
    const guests = waitingAt(source);
    replan.submit({
      edits: stopMoveEdits(plan, { offer, source, newStopId }),
      summary: offerSummary(t, plan, offer, guests),
      guestId: guests[0].id,
    });
  }

  return (
    <ReplanPage replan={replan} title={t('replan.stop.title')}>
      {seats === 0 ? (
        <CannotReplan reason="replan.nobodyWaiting" />
      ) : (
        <OfferList
          plan={plan}
          place={source}
          seats={seats}
          exceptLegId={source.legId}
          onPick={choose}
        >
          <SummaryCard
            icon="bed"
            title={source.hotelName}
            facts={[
              markedIfKept(source, format.runTime(source.pickupTime, plan)),
              t('common.people', { count: seats }),
            ]}
          />
        </OfferList>
      )}
    </ReplanPage>
  );
}
