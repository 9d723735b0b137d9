import { seatsNeeded } from '@kerbtime/domain/route';
import { groupedBy } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { HStack, KerbCard, KerbText, VStack } from '../../../components/ui';

/** The stops that the suggestion has no vehicle for, under the reason for each. */
export default function UnplacedStops({ unplaced }) {
  const { t } = useTranslation();
  if (unplaced.length === 0) return null;

  return (
    <KerbCard tone="bad">
      <KerbText kind="subtitle" tone="bad" role="heading">
        {t('suggest.unplaced', { count: unplaced.length })}
      </KerbText>
      {[...groupedBy(unplaced, ({ reason }) => reason)].map(([reason, entries]) => (
        <VStack key={reason} gap="xs">
          <KerbText kind="detail" tone="quiet">
            {t(`suggest.reason.${reason}`)}
          </KerbText>
          {entries.map(({ stop }) => (
            <HStack key={stop.id}>
              <KerbText kind="strong" grow>
                {stop.hotelName}
              </KerbText>
              <KerbText kind="figureSmall" tone="quiet">
                {t('common.people', { count: seatsNeeded([stop]) })}
              </KerbText>
            </HStack>
          ))}
        </VStack>
      ))}
    </KerbCard>
  );
}
