import { detoursRequest, seatOffers } from '@kerbtime/domain/plan';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import {
  CardList,
  Glyph,
  GroupTitle,
  HStack,
  KerbCard,
  KerbText,
  LiveContent,
  NoticeBox,
  StateTag,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import useFormat from '../../../hooks/useFormat';
import SpareVehicleCard from './SpareVehicleCard';

/** One of `seatOffers`: when that vehicle would come, and what the detour costs. */
function OfferCard({ plan, offer, isBest, onPress }) {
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
          {offer.needsArrival && (
            <StateTag tone="warn" icon="help-circle" label={t('replan.offers.needsArrival')} />
          )}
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

/** The vehicles that could fetch `seats` people from a `place`, best first, under its children. */
export default function OfferList({ plan, place, seats, exceptLegId, onPick, children }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const { runs } = useServices();
  const weighing = useAnswer(runs.weighDetours, detoursRequest(plan, { place, exceptLegId }));
  const offers = seatOffers(plan, weighing.data?.detours ?? [], { seats, vehicles });
  const isFull = !offers.some((offer) => offer.hasRoom);
  const whyNone =
    offers.length > 0
      ? t('replan.offers.full', { count: seats })
      : t('replan.offers.none', { context: plan.direction });
  const hasBest = offers.length > 1 && offers[0].hasRoom && offers[0].pickupTime !== null;

  return (
    <CardList
      data={offers}
      keyExtractor={(offer) => String(offer.legId)}
      renderItem={({ item, index }) => (
        <OfferCard
          plan={plan}
          offer={item}
          isBest={hasBest && index === 0}
          onPress={() => onPick(item)}
        />
      )}
      ListHeaderComponent={
        <>
          {children}
          <GroupTitle>{t('replan.offers.choose', { context: plan.direction })}</GroupTitle>
          <LiveContent live={weighing}>
            {() => isFull && <NoticeBox tone="warn" text={whyNone} />}
          </LiveContent>
        </>
      }
      ListFooterComponent={
        plan.state === 'planned' ? null : (
          <SpareVehicleCard plan={plan} place={place} seats={seats} onPick={onPick} />
        )
      }
    />
  );
}
