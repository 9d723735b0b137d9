import { isReturn } from '@kerbtime/domain/plan';
import { boardsAtStops } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { sortBy, uniqBy } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import useDrafts from '../../hooks/useDrafts';
import useFormat from '../../hooks/useFormat';
import useLive from '../../hooks/useLive';
import { HStack, KerbButton, NoticeBox, QuickButton } from '../ui';
import useStepAlert from './useStepAlert';

function OtherWayButton({ label, runId }) {
  const navigation = useNavigation();
  return (
    <QuickButton
      icon="swap-vertical"
      label={label}
      onPress={() => navigation.replace('Planner', { runId })}
    />
  );
}

function ReturnButtons({ draft: { plan, dirty } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { drafts } = useDrafts();
  const saved = useLive(useServices().runs.watchReturns, useCompany().company.id, plan.id).data;
  const returns = uniqBy([...(saved ?? []), ...drafts], ({ id }) => id).filter(
    (run) => run.returnOf === plan.id && run.state !== 'cancelled',
  );
  const canPlan = saved && returns.length === 0 && !dirty && !plan.cancelled;
  if (!canPlan && returns.length === 0) return null;

  return (
    <HStack wrap>
      {sortBy(returns, ['date', 'meetingTime']).map(({ id, meetingTime }) => (
        <OtherWayButton
          key={id}
          runId={id}
          label={t('returns.returnAt', { time: format.clock(meetingTime) })}
        />
      ))}
      {canPlan && (
        <QuickButton
          icon="return-down-back"
          label={t('returns.plan.title')}
          onPress={() => navigation.navigate('PlanReturn', { runId: plan.id })}
        />
      )}
    </HStack>
  );
}

/** In the planner, leads from a saved pickup to its returns or to planning one, and back. */
export default function RoundTripRows({ draft }) {
  const { plan, saved } = draft;
  const { t } = useTranslation();
  const navigation = useNavigation();
  const alert = useStepAlert(plan.id);

  return (
    <>
      {saved && boardsAtStops(plan) && <ReturnButtons draft={draft} />}
      {isReturn(plan) && (
        <HStack>
          <OtherWayButton runId={plan.returnOf} label={t('returns.openPickup')} />
        </HStack>
      )}
      {alert && (
        <NoticeBox
          tone="warn"
          text={t('board.attention.out_of_step.detail', { count: alert.changes.length })}
        >
          <KerbButton
            fill="none"
            size="small"
            label={t('board.actions.review_offers')}
            onPress={() => navigation.navigate('Offers', { runId: plan.id })}
          />
        </NoticeBox>
      )}
    </>
  );
}
