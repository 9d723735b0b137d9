import { indexById } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { GroupTitle, HStack, KerbCard, KerbText, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import useHoursText from './useHoursText';

/** Lists the `hours` of `driverHours`, if there are any. */
export default function DriverHoursCard({ hours }) {
  const { t } = useTranslation();
  const format = useFormat();
  const hoursText = useHoursText();
  const drivers = indexById(useCompany().drivers);
  if (hours.length === 0) return null;

  return (
    <>
      <GroupTitle>{t('dispatch.timeline.hours')}</GroupTitle>
      <KerbCard>
        {hours.map(({ driverId, from, until }) => (
          <VStack key={driverId}>
            <KerbText kind="strong">{drivers.get(driverId)?.name ?? t('dispatch.driver')}</KerbText>
            <HStack spread wrap>
              <KerbText kind="figureSmall" tone="quiet">
                {hoursText({ from, until })}
              </KerbText>
              <KerbText kind="figureSmall">{format.span(until - from)}</KerbText>
            </HStack>
          </VStack>
        ))}
        <KerbText kind="detail" tone="quiet">
          {t('dispatch.timeline.hoursHint')}
        </KerbText>
      </KerbCard>
    </>
  );
}
