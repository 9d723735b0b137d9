import { isSplit, reasonsOnDay } from '@kerbtime/domain/plan';
import { dayPlus } from '@kerbtime/domain/shared';
import { dayProposalOf, dayRequest, plansToPlan } from '@kerbtime/domain/suggest/proposal';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useNotFreeText from '../../../components/plans/useNotFreeText';
import { BlankSlate, LiveContent, PageFrame, ScrollPage } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import useFormat from '../../../hooks/useFormat';
import useHeldPlans from '../../../hooks/useHeldPlans';
import MissingCrewNotices from '../dispatch/MissingCrewNotices';
import AdjustSheet from '../suggest/AdjustSheet';
import SuggestionFooter from '../suggest/SuggestionFooter';
import SuggestionWait from '../suggest/SuggestionWait';
import useSuggestionChoices from '../suggest/useSuggestionChoices';
import DayProposalView from './DayProposalView';

/** Asks for a plan of the day at once, and shows it to be accepted, adjusted or discarded. */
function DayProposalPage({ date, plans, choices, onChoose, ...frame }) {
  const navigation = useNavigation();
  const notFreeText = useNotFreeText();
  const { newId, suggestions } = useServices();
  const { vehicles, drivers } = useCompany();
  const { draftOf } = useDraftStore();
  const legs = useLegsAndAlerts().data?.legs;
  const [isAdjusting, setAdjusting] = useState(false);
  const [isAccepted, setAccepted] = useState(false);

  const { data: answer, error, retry } = useAnswer(suggestions.planDay, dayRequest(plans, choices));
  const runs = useMemo(
    () => answer && legs && dayProposalOf(plans, answer, { vehicles, drivers, legs, newId }),
    [plans, answer, vehicles, drivers, legs, newId],
  );

  function accept() {
    setAccepted(true);
    for (const { plan, edits } of runs) draftOf(plan.id).editFrom(plan, edits);
    navigation.replace('DispatchDay', { date });
  }

  const footer = runs && (
    <SuggestionFooter
      canAccept={!isAccepted && runs.some(({ suggested }) => isSplit(suggested))}
      onAdjust={() => setAdjusting(true)}
      onAccept={accept}
    />
  );

  return (
    <PageFrame {...frame} footer={footer}>
      {runs ? (
        <DayProposalView date={date} runs={runs} />
      ) : (
        <SuggestionWait error={error} onRetry={retry} />
      )}
      {runs && isAdjusting && (
        <AdjustSheet
          offeredIds={answer.vehicleIds}
          concernsOf={(vehicle) => reasonsOnDay(vehicle, date).map((reason) => notFreeText(reason))}
          choices={choices}
          onChoose={onChoose}
          onClose={() => setAdjusting(false)}
        />
      )}
    </PageFrame>
  );
}

/** Plan the day: vehicles, stops and drivers for all of a day's runs that are not dispatched. */
export default function PlanDayScreen({ route }) {
  const { date } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const { company, vehicles, today, now: clock } = useCompany();
  const [now] = useState(clock);
  const [choices, choose] = useSuggestionChoices();
  const held = useHeldPlans({ from: date, to: dayPlus(date, 1) });
  const plans = useMemo(
    () => plansToPlan(held.data ?? [], { date, company, now }),
    [held.data, date, company, now],
  );
  const frame = { title: t('day.plan'), subtitle: format.dayFrom(today, date) };

  if (vehicles.length === 0) {
    return (
      <ScrollPage {...frame}>
        <MissingCrewNotices />
      </ScrollPage>
    );
  }
  if (choices && plans.length > 0) {
    return (
      <DayProposalPage {...frame} date={date} plans={plans} choices={choices} onChoose={choose} />
    );
  }
  return (
    <PageFrame {...frame}>
      <LiveContent live={held}>
        {() =>
          choices && (
            <BlankSlate
              icon="sparkles"
              title={t('day.nothingToPlan')}
              text={t('day.nothingToPlanText')}
            />
          )
        }
      </LiveContent>
    </PageFrame>
  );
}
