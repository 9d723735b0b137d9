import {
  driverlessLegs,
  isClosedLeg,
  isEditablePlan,
  isSplit,
  openLegsOf,
  planProblems,
} from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import DiscardDraftButton from '../../../components/plans/DiscardDraftButton';
import SaveRunButton from '../../../components/plans/SaveRunButton';
import useRunText from '../../../components/runs/useRunText';
import LegHeading from '../../../components/stops/LegHeading';
import StopOrderList from '../../../components/stops/StopOrderList';
import useFreshTimes from '../../../components/stops/useFreshTimes';
import { PageFrame } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useToast } from '../../../context/ToastContext';
import CrewCard from './CrewCard';
import DispatchHeader from './DispatchHeader';

/** Splits a run's stops over vehicles, gives each a driver, and sends the legs out. */
export default function DispatchScreen({ navigation, draft }) {
  const { plan, saved } = draft;
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  const toast = useToast();
  const runText = useRunText();
  const timingError = useFreshTimes(draft);
  const problems = planProblems(plan, { vehicles, drivers, saved });

  // After a first dispatch the planner offers the next step, which is to tell the guests.
  function finish() {
    toast(t('dispatch.done'));
    if (!navigation.isFocused()) return;
    if (saved && isSplit(saved)) navigation.goBack();
    else navigation.popTo('Planner', { runId: plan.id });
  }

  function renderLeg(leg) {
    if (isClosedLeg(leg)) return <LegHeading plan={plan} leg={leg} />;
    return <CrewCard draft={draft} leg={leg} problems={problems} />;
  }

  return (
    <PageFrame
      title={t('dispatch.title')}
      subtitle={runText(plan)}
      actions={<DiscardDraftButton draft={draft} />}
      footer={
        <SaveRunButton
          runId={plan.id}
          label={t('dispatch.action')}
          disabled={openLegsOf(plan).length === 0}
          timingError={timingError}
          ownProblems={(latest) => driverlessLegs(latest, { vehicles, drivers })}
          onSaved={finish}
        />
      }
    >
      <StopOrderList
        draft={draft}
        header={isEditablePlan(plan) && <DispatchHeader draft={draft} />}
        renderLeg={renderLeg}
      />
    </PageFrame>
  );
}
