import { isSplit, offerEdits, stepOffers, unseatedStops } from '@kerbtime/domain/plan';
import { groupedBy } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { difference } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import useChangeRuns from '../../../components/rides/useChangeRuns';
import useStepAlert from '../../../components/rides/useStepAlert';
import {
  BlankSlate,
  CardList,
  FailureNotice,
  HStack,
  KerbButton,
  LiveContent,
  PageFrame,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';
import useAnswer from '../../../hooks/useAnswer';
import useLeaveWhen from '../../../hooks/useLeaveWhen';
import OfferCard from './OfferCard';

/** How many offers a tall phone shows. */
const CARDS_ON_SCREEN = 5;

/** `apply` and `decline` each settle some of an alert's `offers`. */
function useSettling(alert, offers) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const toast = useToast();
  const { runs } = useServices();
  const { vehicles } = useCompany();
  const changeRuns = useChangeRuns();
  const { run, busy, error } = useAction((settle, chosen) => settle(chosen));

  async function apply(chosen) {
    const byTarget = groupedBy(chosen, ({ target }) => target.id);
    const targets = [...byTarget.values()].map(([{ target }]) => target);
    const [unsaved] = await changeRuns(targets, (plan) =>
      offerEdits(plan, byTarget.get(plan.id), vehicles),
    );
    toast(t(unsaved ? 'returns.offers.drafted' : 'replan.saved'));
    if (!unsaved || !navigation.isFocused()) return;
    const lacksSeats = isSplit(unsaved) && unseatedStops(unsaved, vehicles).length > 0;
    navigation.navigate(lacksSeats ? 'Dispatch' : 'Planner', { runId: unsaved.id });
  }

  // Changes that come too late to be offered go with the first that is declined.
  function decline(chosen) {
    const kept = difference(offers, chosen).map(({ change }) => change);
    return runs.declineOffers(
      alert.runId,
      difference(alert.changes, kept).map(({ id }) => id),
    );
  }

  return {
    busy,
    error,
    apply: (chosen) => run(apply, chosen),
    decline: (chosen) => run(decline, chosen),
  };
}

function OffersPage({ alert, plans, ...page }) {
  const { t } = useTranslation();
  const offers = stepOffers(plans, alert.changes);
  const { busy, error, apply, decline } = useSettling(alert, offers);
  const declineWords = offers.length > 0 ? 'returns.offers.declineAll' : 'board.actions.settle';

  const footer = (
    <>
      <FailureNotice error={error} />
      <HStack wrap>
        <KerbButton
          grow
          fill="wash"
          label={t(declineWords)}
          disabled={busy}
          onPress={() => decline(offers)}
        />
        {offers.length > 0 && (
          <KerbButton
            grow
            label={t('returns.offers.applyAll')}
            busy={busy}
            onPress={() => apply(offers)}
          />
        )}
      </HStack>
    </>
  );
  return (
    <PageFrame footer={footer} {...page}>
      <CardList
        data={offers}
        initialNumToRender={CARDS_ON_SCREEN}
        keyExtractor={({ change }) => change.id}
        renderItem={({ item }) => (
          <OfferCard
            offer={item}
            disabled={busy}
            onApply={() => apply([item])}
            onDecline={() => decline([item])}
          />
        )}
        ListEmptyComponent={<BlankSlate icon="checkmark-done" title={t('returns.offers.none')} />}
      />
    </PageFrame>
  );
}

/** Offers a run's changed bookings for its return, or for its pickup. It closes once all are settled. */
export default function OffersScreen({ route: { params } }) {
  const { t } = useTranslation();
  const alert = useStepAlert(params.runId);
  // With the alert's time in the request, the plans are loaded again after each change to a booking.
  const roundTrip = useAnswer(useServices().runs.loadRoundTrip, { ...params, at: alert?.at });
  useLeaveWhen(!alert);

  const page = {
    title: t('returns.offers.title', { context: alert?.direction }),
    subtitle: alert?.runName,
  };
  if (alert && roundTrip.data) return <OffersPage alert={alert} plans={roundTrip.data} {...page} />;
  return <PageFrame {...page}>{alert && <LiveContent live={roundTrip} />}</PageFrame>;
}
