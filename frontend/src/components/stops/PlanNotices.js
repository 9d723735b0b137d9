import {
  awaitsRouting,
  isEditablePlan,
  isMovableStop,
  meetsInThePast,
  planWarnings,
  routesOf,
  routingFailures,
} from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import useAction from '../../hooks/useAction';
import FindingList from '../plans/FindingList';
import { FailureNotice, KerbButton, NoticeBox } from '../ui';

/** Why stops are not computed, with a way to ask again. */
function RoutingNotice({ draft }) {
  const { t } = useTranslation();
  const retry = useAction(draft.computeWhatChanged);
  return (
    <FindingList tone="bad" findings={routingFailures(draft.plan)}>
      {routesOf(draft.plan).some(awaitsRouting) && (
        <KerbButton
          fill="none"
          size="small"
          label={t('common.retry')}
          busy={retry.busy}
          onPress={retry.run}
        />
      )}
      <FailureNotice error={retry.error} />
    </FindingList>
  );
}

/** A draft's warnings, and an offer to remove the stops that have no guests. */
export default function PlanNotices({ draft }) {
  const { plan, dropped, edit } = draft;
  const { t } = useTranslation();
  const { company, vehicles, now } = useCompany();
  const isPast = ['draft', 'planned'].includes(plan.state) && meetsInThePast(plan, company, now());
  const empty = plan.stops.filter((stop) => stop.guests.length === 0 && isMovableStop(stop));
  const removeEmpty = () => edit(...empty.map(({ id }) => ({ type: 'removeStop', stopId: id })));
  const leftOut = <FindingList tone="warn" title={t('plans.review.dropped')} findings={dropped} />;
  if (!isEditablePlan(plan)) return leftOut;

  return (
    <>
      {isPast && <NoticeBox tone="warn" text={t('planner.past')} />}
      {leftOut}
      <RoutingNotice draft={draft} />
      <FindingList tone="warn" findings={planWarnings(plan, { vehicles })} />
      {empty.length > 0 && empty.length < plan.stops.length && (
        <NoticeBox text={t('planner.emptyStops.text', { count: empty.length })}>
          <KerbButton
            fill="none"
            size="small"
            label={t('planner.emptyStops.remove')}
            onPress={removeEmpty}
          />
        </NoticeBox>
      )}
    </>
  );
}
