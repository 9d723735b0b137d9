import { detoursRequest, seatOffers } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { CardList, GroupTitle, LiveContent, NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import OfferCard from './OfferCard';
import SpareVehicleCard from './SpareVehicleCard';

/** The vehicles that could fetch `seats` people from a `place`, best first, under its children. */
export default function OfferList({ plan, place, seats, exceptLegId, onPick, children }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const { runs } = useServices();
  const weighing = useAnswer(runs.weighDetours, detoursRequest(plan, { place, exceptLegId }));
  const offers = seatOffers(plan, weighing.data?.detours ?? [], { seats, vehicles });
  const isFull = !offers.some((offer) => offer.hasRoom);
  const whyNone =
    offers.length > 0 ? t('replan.offers.full', { count: seats }) : t('replan.offers.none');
  const hasBest = offers.length > 1 && offers[0].hasRoom && offers[0].addedSec !== null;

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
          <GroupTitle>{t('replan.offers.choose')}</GroupTitle>
          <LiveContent live={weighing}>
            {() => isFull && <NoticeBox tone="warn" text={whyNone} />}
          </LiveContent>
        </>
      }
      ListFooterComponent={
        plan.state === 'planned' ? null : (
          <SpareVehicleCard plan={plan} seats={seats} onPick={onPick} />
        )
      }
    />
  );
}
