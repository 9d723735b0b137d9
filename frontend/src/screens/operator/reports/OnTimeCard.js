import { wholePercent } from '@kerbtime/domain/board';
import { LATE_FROM_MIN } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { HStack, KerbCard, KerbText } from '../../../components/ui';
import OnTimeChart from './OnTimeChart';

/** How many of a month's `pickups` were `onTime`, in all and on each of its `days`. */
export default function OnTimeCard({ pickups, onTime, days }) {
  const { t } = useTranslation();
  const percent = wholePercent(onTime, pickups);
  return (
    <KerbCard>
      <HStack spread>
        <KerbText kind="subtitle" role="heading">
          {t('reports.onTime.title')}
        </KerbText>
        {pickups > 0 && <KerbText kind="figureLarge">{t('reports.percent', { percent })}</KerbText>}
      </HStack>
      {pickups > 0 && <OnTimeChart days={days} />}
      <KerbText kind="detail" tone="quiet">
        {pickups > 0
          ? t('reports.onTime.summary', { onTime, pickups, minutes: LATE_FROM_MIN })
          : t('reports.onTime.none')}
      </KerbText>
    </KerbCard>
  );
}
