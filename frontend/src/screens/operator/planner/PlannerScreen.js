import { isEditablePlan } from '@kerbtime/domain/plan';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import DiscardDraftButton from '../../../components/plans/DiscardDraftButton';
import LegHeading from '../../../components/stops/LegHeading';
import StopOrderList from '../../../components/stops/StopOrderList';
import { BlankSlate, PageFrame } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useAction from '../../../hooks/useAction';
import useFormat from '../../../hooks/useFormat';
import PlannerFooter from './PlannerFooter';
import PlannerHeader from './PlannerHeader';
import PlannerMenu from './PlannerMenu';

/** The Compute button's action. Its error is hidden once the plan has changed. */
function useCompute(draft) {
  const [triedPlan, setTriedPlan] = useState(null);
  const action = useAction(() => {
    setTriedPlan(draft.plan);
    return draft.computeAll();
  });
  return { ...action, error: triedPlan === draft.plan ? action.error : null };
}

/** The Run planner: a run's meeting and its stops in order, before dispatch or after. */
export default function PlannerScreen({ navigation, draft }) {
  const { plan } = draft;
  const { t } = useTranslation();
  const format = useFormat();
  const { today } = useCompany();
  const compute = useCompute(draft);
  // Guests are told on the day that the run was saved with, even if an edit moves it.
  const { date } = draft.saved ?? plan;
  const open = (route) => navigation.navigate(route, { runId: plan.id, date });

  return (
    <PageFrame
      title={plan.name || t('planner.title')}
      subtitle={format.dayFrom(today, plan.date)}
      actions={
        <>
          <DiscardDraftButton draft={draft} />
          <PlannerMenu plan={plan} compute={compute} open={open} />
        </>
      }
      footer={isEditablePlan(plan) && <PlannerFooter draft={draft} compute={compute} open={open} />}
    >
      <StopOrderList
        draft={draft}
        header={<PlannerHeader draft={draft} open={open} />}
        empty={
          <BlankSlate
            icon="bed-outline"
            title={t('planner.empty.title')}
            text={t('planner.empty.text')}
          />
        }
        renderLeg={(leg) => <LegHeading plan={plan} leg={leg} />}
      />
    </PageFrame>
  );
}
