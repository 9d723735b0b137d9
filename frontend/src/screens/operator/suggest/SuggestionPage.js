import { planTotals } from '@kerbtime/domain/plan';
import { acceptanceEdits, proposalOf, suggestionRequest } from '@kerbtime/domain/suggest/proposal';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useTotalsText from '../../../components/stops/useTotalsText';
import { HStack, KerbButton, PageFrame } from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import AdjustSheet from './AdjustSheet';
import ProposalView from './ProposalView';
import SuggestionWait from './SuggestionWait';

/** Asks for a suggestion at once, and shows it to be accepted, adjusted or discarded. */
export default function SuggestionPage({ draft, choices, onChoose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const totalsText = useTotalsText();
  const { newId, suggestions } = useServices();
  const { drivers } = useCompany();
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
    draft.edit(...acceptanceEdits(proposal, { drivers, legs }));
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
