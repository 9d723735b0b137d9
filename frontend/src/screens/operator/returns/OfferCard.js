import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useValueText from '../../../components/plans/useValueText';
import { HStack, KerbCard, KerbText, QuickButton, VStack } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

function useOfferText({ change: { field }, from, to, target }) {
  const { t } = useTranslation();
  const valueText = useValueText([target]);
  const valueOf = ({ stop, guest }) =>
    field === 'hotel' ? stop.hotelName : valueText(field, guest[field]);

  if (field === 'booked') {
    const [words, { stop, guest }] = from?.isBooked ? ['add', from] : ['cancel', to];
    return dotted(
      t(`returns.offers.${words}`),
      t('common.people', { count: guest.partySize }),
      stop.hotelName,
    );
  }
  const [was, is] = [to, from].map((ride) => valueOf(ride) ?? t('plans.changes.none'));
  const label = t(field === 'hotel' ? 'legs.columns.hotel' : `plans.fields.${field}`);
  return dotted(label, t('plans.review.fromTo', { from: was, to: is }));
}

/** One change that the other side of a round trip lacks. */
export default function OfferCard({ offer, disabled, onApply, onDecline }) {
  const { from, to, target } = offer;
  const { t } = useTranslation();
  const format = useFormat();
  const text = useOfferText(offer);

  return (
    <KerbCard>
      <VStack>
        <KerbText kind="strong">{(to ?? from).guest.name}</KerbText>
        <KerbText>{text}</KerbText>
        <KerbText kind="detail" tone="quiet">
          {dotted(t(`plans.directions.${target.direction}`), format.clock(target.meetingTime))}
        </KerbText>
      </VStack>
      <HStack wrap>
        <QuickButton
          fill="none"
          label={t('returns.offers.decline')}
          disabled={disabled}
          onPress={onDecline}
        />
        <QuickButton label={t('returns.offers.apply')} disabled={disabled} onPress={onApply} />
      </HStack>
    </KerbCard>
  );
}
