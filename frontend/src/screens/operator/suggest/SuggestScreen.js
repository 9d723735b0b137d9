import { planTotals } from '@kerbtime/domain/plan';
import { DEFAULT_MAX_RIDE_MIN } from '@kerbtime/domain/shared';
import {
  acceptanceEdits,
  proposalOf,
  suggestionObstacle,
  suggestionRequest,
} from '@kerbtime/domain/suggest/proposal';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, ScrollView } from 'react-native';
import useTotalsText from '../../../components/stops/useTotalsText';
import { BlankSlate, HStack, KerbButton, PageFrame, ScrollPage } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { usePalette } from '../../../context/LookContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import useFormat from '../../../hooks/useFormat';
import useStored from '../../../hooks/useStored';
import AdjustSheet from './AdjustSheet';
import ProposalView from './ProposalView';

/** Shows that a suggestion is being worked out, or why that failed. */
function SuggestionWait({ error, onRetry }) {
  const { t } = useTranslation();
  const format = useFormat();
  const palette = usePalette();

  return (
    <ScrollView aria-live="polite">
      {error ? (
        <BlankSlate
          icon="cloud-offline-outline"
          tone="bad"
          title={t('suggest.cannot')}
          text={format.error(error)}
        >
          <KerbButton fill="wash" label={t('common.retry')} onPress={onRetry} />
        </BlankSlate>
      ) : (
        <BlankSlate icon="sparkles" title={t('suggest.wait.title')} text={t('suggest.wait.text')}>
          <ActivityIndicator aria-label={t('common.loading')} size="large" color={palette.accent} />
        </BlankSlate>
      )}
    </ScrollView>
  );
}

/** Asks for a suggestion at once, and shows it to be accepted, adjusted or discarded. */
function SuggestionPage({ draft, choices, onChoose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const totalsText = useTotalsText();
  const { newId, suggestions } = useServices();
  const { vehicles, drivers } = useCompany();
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const [isAdjusting, setAdjusting] = useState(false);
  // Accepting changes the draft, which must not start another search as the screen slides away.
  const [replacedPlan, setReplacedPlan] = useState(null);
  const plan = replacedPlan ?? draft.plan;

  const request = suggestionRequest(plan, choices);
  const { data: suggestion, error, retry } = useAnswer(suggestions.suggest, request);
  const proposal = useMemo(
    () => suggestion && proposalOf(plan, suggestion, newId),
    [plan, suggestion, newId],
  );
  const canAccept = !replacedPlan && proposal?.suggested.routes.length > 0;
  const { stopCount, peopleCount } = planTotals(plan);

  function accept() {
    setReplacedPlan(plan);
    draft.edit(...acceptanceEdits(proposal, { vehicles, drivers, legs }));
    navigation.goBack();
  }

  const footer = proposal && (
    <HStack wrap>
      <KerbButton fill="none" label={t('suggest.discard')} onPress={() => navigation.goBack()} />
      <KerbButton
        grow
        fill="wash"
        label={t('suggest.adjust.action')}

        onPress={() => setAdjusting(true)}
      />
      <KerbButton grow label={t('suggest.accept')} disabled={!canAccept} onPress={accept} />
    </HStack>
  );

  return (
    <PageFrame
      title={t('suggest.title')}
      subtitle={totalsText({ stopCount, peopleCount })}
      footer={footer}
    >
      {proposal ? (
        <ProposalView proposal={proposal} maxRideMin={choices.maxRideMin} />
      ) : (
        <SuggestionWait error={error} onRetry={retry} />
      )}
      {proposal && isAdjusting && (
        <AdjustSheet
          proposal={proposal}
          choices={choices}
          onChoose={onChoose}
          onClose={() => setAdjusting(false)}
        />
      )}
    </PageFrame>
  );
}

/** Suggest a plan. The longest ride is remembered for later runs; a choice of vehicles is not. */
export default function SuggestScreen({ draft }) {
  const { t } = useTranslation();
  const format = useFormat();
  const [rideLimit, keepRideLimit] = useStored(useCurrentUser().store, 'longestRideMin');
  const [vehicleIds, setVehicleIds] = useState(null);
  const obstacle = suggestionObstacle(draft.plan);

  function choose(choices) {
    setVehicleIds(choices.vehicleIds);
    keepRideLimit(choices.maxRideMin);
  }

  if (obstacle || rideLimit === undefined) {
    return (
      <ScrollPage title={t('suggest.title')}>
        {obstacle && (
          <BlankSlate icon="sparkles" title={t('suggest.cannot')} text={format.error(obstacle)} />
        )}
      </ScrollPage>
    );
  }
  const choices = { vehicleIds, maxRideMin: rideLimit ?? DEFAULT_MAX_RIDE_MIN };
  return <SuggestionPage draft={draft} choices={choices} onChoose={choose} />;
}
