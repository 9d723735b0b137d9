import { SECOND_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { Glyph, HStack, KerbCard, KerbText, StateTag, VStack } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** One of `seatOffers`: when that vehicle would come, and what the detour costs. */
export default function OfferCard({ plan, offer, isBest, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { vehicle, hasRoom, addedSec, lateMin, pickupTime } = offer;

  function costText() {
    if (offer.joinsStopId) return t('replan.offers.stopsThere');
    if (addedSec === null) return t('planner.tags.notComputed');
    return t('replan.offers.adds', { span: format.span(addedSec * SECOND_MS) });
  }

  return (
    <KerbCard tone={isBest ? 'good' : undefined} onPress={hasRoom ? onPress : undefined}>
      <HStack>
        <VStack grow>
          <KerbText kind={vehicle ? 'figure' : 'strong'}>
            {vehicle?.plate ?? t('replan.offers.noVehicle')}
          </KerbText>
          {vehicle && (
            <KerbText kind="detail" tone="quiet">
              {t('replan.offers.freeSeats', { count: offer.freeSeats })}
            </KerbText>
          )}
        </VStack>
        {hasRoom && pickupTime !== null && (
          <KerbText kind="figureLarge">{format.time(pickupTime, plan)}</KerbText>
        )}
        {hasRoom ? (
          <Glyph name="chevron-forward" tone="quiet" size={18} />
        ) : (
          <StateTag label={t('replan.availability.tooSmall')} />
        )}
      </HStack>
      {hasRoom && (
        <HStack wrap>
          {isBest && <StateTag tone="good" icon="star" label={t('replan.offers.best')} />}
          <StateTag label={costText()} />
          {lateMin > 0 && (
            <StateTag
              tone="bad"
              icon="time"
              label={t('replan.offers.late', { minutes: lateMin })}
            />
          )}
        </HStack>
      )}
    </KerbCard>
  );
}
