import { reasonsOnDay } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { GroupTitle, HStack, KerbCard, KerbText, StateTag } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';

/** The vehicles that have no leg on a day, and whether each could take one. */
export default function IdleVehiclesCard({ usedIds, date }) {
  const { t } = useTranslation();
  const idle = useCompany().vehicles.filter(({ id }) => !usedIds.includes(id));
  if (idle.length === 0) return null;

  function rowOf(vehicle) {
    const [reason] = reasonsOnDay(vehicle, date);
    return (
      <HStack key={vehicle.id} spread wrap>
        <KerbText kind="figure">{vehicle.plate}</KerbText>
        {reason ? (
          <StateTag tone="warn" label={t(`dispatch.notFree.${reason.kind}`)} />
        ) : (
          <KerbText kind="detail" tone="quiet">
            {t('common.seats', { count: vehicle.seats })}
          </KerbText>
        )}
      </HStack>
    );
  }

  return (
    <>
      <GroupTitle>{t('dispatch.timeline.idle')}</GroupTitle>
      <KerbCard>{idle.map(rowOf)}</KerbCard>
    </>
  );
}
