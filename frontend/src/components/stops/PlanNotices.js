import { isMovableStop, meetsInThePast, planWarnings } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import FindingList from '../plans/FindingList';
import { KerbButton, NoticeBox } from '../ui';

/** A draft's warnings, and an offer to remove the stops that have no guests. */
export default function PlanNotices({ draft: { plan, dropped, edit } }) {
  const { t } = useTranslation();
  const { company, vehicles, now } = useCompany();
  const isPast = ['draft', 'planned'].includes(plan.state) && meetsInThePast(plan, company, now());
  const empty = plan.stops.filter((stop) => stop.guests.length === 0 && isMovableStop(stop));
  const removeEmpty = () => edit(...empty.map(({ id }) => ({ type: 'removeStop', stopId: id })));

  return (
    <>
      {isPast && <NoticeBox tone="warn" text={t('planner.past')} />}
      <FindingList tone="warn" title={t('plans.review.dropped')} findings={dropped} />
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
