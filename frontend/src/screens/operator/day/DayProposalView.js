import { openLegsOf, planWarnings } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { dotted, groupedBy } from '@kerbtime/domain/shared';
import { sortBy, sumBy, uniq, uniqBy } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import FindingList from '../../../components/plans/FindingList';
import { CardList, NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import DayRunCard from './DayRunCard';
import DriverHours from './DriverHours';
import RetoldNotice from './RetoldNotice';

const seatsLacking = ({ unplaced }) => seatsNeeded(unplaced.map(({ stop }) => stop));

/** How many seats a run lacks, and at which hotels for which reason. */
function UnplacedNotice({ run }) {
  const { t } = useTranslation();
  const count = seatsLacking(run);
  const lines = [...groupedBy(run.unplaced, ({ reason }) => reason)].flatMap(
    ([reason, entries]) => [
      uniq(entries.map(({ stop }) => stop.hotelName)).join(', '),
      t(`suggest.reason.${reason}`),
    ],
  );
  return (
    <NoticeBox
      tone="bad"
      title={count > 0 && t('day.lacksSeats', { count })}
      text={lines.join('\n')}
    />
  );
}

/** Whether everyone has a seat, and with how many vehicles. */
function Verdict({ runs }) {
  const { t } = useTranslation();
  const lacking = sumBy(runs, seatsLacking);
  const legs = runs.flatMap(({ suggested }) => openLegsOf(suggested));
  const vehicleCount = (some) => uniqBy(some, (leg) => leg.vehicleId).length;
  const driverless = vehicleCount(legs.filter((leg) => !leg.driverId));
  return (
    <>
      <NoticeBox
        tone={lacking > 0 ? 'bad' : 'good'}
        title={lacking > 0 ? t('day.unseated', { count: lacking }) : t('day.allSeated')}
        text={dotted(
          t('day.runs', { count: runs.length }),
          t('dispatch.vehicles', { count: vehicleCount(legs) }),
        )}
      />
      {driverless > 0 && (
        <NoticeBox tone="warn" text={t('day.driverless', { count: driverless })} />
      )}
    </>
  );
}

/** A day's suggested `runs`, led by those that lack seats, and then the drivers' hours. */
export default function DayProposalView({ date, runs }) {
  const { vehicles } = useCompany();
  const isWhole = (run) => run.unplaced.length === 0;

  return (
    <CardList
      data={sortBy(runs, [isWhole])}
      keyExtractor={({ plan }) => plan.id}
      ListHeaderComponent={<Verdict runs={runs} />}
      ListFooterComponent={<DriverHours date={date} plans={runs.map((run) => run.suggested)} />}
      renderItem={({ item: run }) => (
        <DayRunCard plan={run.suggested} tone={isWhole(run) ? undefined : 'bad'}>
          {!isWhole(run) && <UnplacedNotice run={run} />}
          <FindingList tone="warn" findings={planWarnings(run.suggested, { vehicles })} />
          <RetoldNotice plan={run.suggested} />
        </DayRunCard>
      )}
    />
  );
}
