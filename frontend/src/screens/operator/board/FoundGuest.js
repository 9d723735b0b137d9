import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import PickupTag from '../../../components/legs/PickupTag';
import { HStack, KerbCard, KerbText, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** A search result, with enough to answer the guest's call. Before dispatch, `leg` is the plan. */
export default function FoundGuest({ leg, stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { today } = useCompany();
  const isDispatched = Boolean(leg.vehicle);
  const vehicle = isDispatched ? leg.vehicle.plate : t('board.search.noVehicle');

  function open() {
    if (isDispatched) navigation.navigate('LegDetail', { legId: leg.id, guestId: guest.id });
    else navigation.navigate('Planner', { runId: leg.id });
  }

  return (
    <KerbCard onPress={open}>
      <VStack gap="xs">
        <HStack spread wrap>
          <KerbText kind="strong">{guest.name}</KerbText>
          <PickupTag leg={leg} guest={guest} />
        </HStack>
        <KerbText kind="detail" tone="quiet">
          {dotted(stop.hotelName, t('common.people', { count: guest.partySize }), guest.reference)}
        </KerbText>
        <KerbText kind="figureSmall">
          {dotted(format.runTime(stop.pickupTime, { ...leg, date: today }), vehicle)}
        </KerbText>
      </VStack>
    </KerbCard>
  );
}
