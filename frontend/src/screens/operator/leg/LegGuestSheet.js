import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import PickupTag from '../../../components/legs/PickupTag';
import { HStack, KerbText, QuickButton, ScrollSheet, ThinRule } from '../../../components/ui';
import GuestContact from './GuestContact';
import GuestFacts from './GuestFacts';
import GuestMarks from './GuestMarks';
import NoShowRecord from './NoShowRecord';

/** One guest of a leg, and all that a dispatcher can do for them. */
export default function LegGuestSheet({ leg, stop, guest, onClose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const pickup = { leg, stop, guest };
  const isNoShow = guest.status === 'no_show';
  const isBooked = !guest.cancelled && leg.state !== 'cancelled';

  function goTo(route) {
    onClose();
    navigation.navigate(route, { runId: leg.runId, guestId: guest.id });
  }

  return (
    <ScrollSheet title={guest.name} onClose={onClose}>
      <HStack spread wrap>
        <KerbText kind="strong">{t('common.people', { count: guest.partySize })}</KerbText>
        <PickupTag leg={leg} guest={guest} />
      </HStack>
      <GuestFacts {...pickup} />
      {isBooked && <GuestMarks {...pickup} onMarked={onClose} />}
      <ThinRule />
      <GuestContact {...pickup} onCopied={onClose} />
      {isBooked && guest.status !== 'picked_up' && (
        <HStack wrap>
          <QuickButton icon="bus" label={t('legs.moveGuest')} onPress={() => goTo('MoveGuest')} />
          {!isNoShow && (
            <QuickButton
              tone="bad"
              fill="none"
              label={t('legs.cancelGuest')}
              onPress={() => goTo('CancelGuest')}
            />
          )}
        </HStack>
      )}
      {isNoShow && <NoShowRecord {...pickup} />}
    </ScrollSheet>
  );
}
