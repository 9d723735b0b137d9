import { planTotals } from '@kerbtime/domain/plan';
import {
  acceptanceEdits,
  proposalOf,
  suggestionObstacle,
  suggestionRequest,
} from '@kerbtime/domain/suggest/proposal';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useTotalsText from '../../../components/stops/useTotalsText';
import { BlankSlate, PageFrame, ScrollPage } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import useFormat from '../../../hooks/useFormat';
import AdjustSheet from './AdjustSheet';
import ProposalView from './ProposalView';
import SuggestionFooter from './SuggestionFooter';
import SuggestionWait from './SuggestionWait';
import useSuggestionChoices from './useSuggestionChoices';
import useVehicleConcerns from './useVehicleConcerns';

function RunAdjustSheet({ proposal, ...sheet }) {
  return (
    <AdjustSheet
      offeredIds={proposal.vehicleIds}
      concernsOf={useVehicleConcerns(proposal)}
      {...sheet}
    />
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
    <SuggestionFooter canAccept={canAccept} onAdjust={() => setAdjusting(true)} onAccept={accept} />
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
        <RunAdjustSheet
          proposal={proposal}
          choices={choices}
          onChoose={onChoose}
          onClose={() => setAdjusting(false)}
        />
      )}
    </PageFrame>
  );
}

/** Suggest a plan, for one run. */
export default function SuggestScreen({ draft }) {
  const { t } = useTranslation();
  const format = useFormat();
  const [choices, choose] = useSuggestionChoices();
  const obstacle = suggestionObstacle(draft.plan);

  if (obstacle || !choices) {
    return (
      <ScrollPage title={t('suggest.title')}>
        {obstacle && (
          <BlankSlate icon="sparkles" title={t('suggest.cannot')} text={format.error(obstacle)} />
        )}
      </ScrollPage>
    );
  }
  return <SuggestionPage draft={draft} choices={choices} onChoose={choose} />;
}
