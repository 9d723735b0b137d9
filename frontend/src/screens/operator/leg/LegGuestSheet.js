import { isReturn } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import PickupTag from '../../../components/legs/PickupTag';
import MissedPickupTag from '../../../components/rides/MissedPickupTag';
import { HStack, KerbText, QuickButton, ScrollSheet, ThinRule } from '../../../components/ui';
import useAction from '../../../hooks/useAction';
import GuestContact from './GuestContact';
import GuestFacts from './GuestFacts';
import GuestMarks from './GuestMarks';
import NoShowRecord from './NoShowRecord';
import useDispatcherTaps from './useDispatcherTaps';

/** For each kind of tap, whether a guest already shows it. */
const SHOWS_TAP = {
  pick_up: (guest, tap) => guest.boarded === (tap.boarded ?? tap.partySize),
  no_show: (guest) => guest.status === 'no_show',
  undo: (guest) => guest.status === 'pending',
  drop_off: (guest) => Boolean(guest.droppedAt),
  undo_drop: (guest) => !guest.droppedAt,
};

/** One guest of a leg, and all that a dispatcher can do for them. */
export default function LegGuestSheet({ leg, stop, guest, onClose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const pickup = { leg, stop, guest };
  const isNoShow = guest.status === 'no_show';
  const isBooked = !guest.cancelled && leg.state !== 'cancelled';
  const send = useDispatcherTaps(leg.id);
  const mark = useAction((tap) => send({ ...tap, guestId: guest.id }), {
    hasLanded: (tap) => SHOWS_TAP[tap.type](guest, tap),
    onDone: onClose,
  });

  function goTo(route) {
    onClose();
    navigation.navigate(route, { runId: leg.runId, guestId: guest.id });
  }

  return (
    <ScrollSheet title={guest.name} busy={mark.busy} onClose={onClose}>
      <HStack spread wrap>
        <KerbText kind="strong">{t('common.people', { count: guest.partySize })}</KerbText>
        <PickupTag leg={leg} guest={guest} />
      </HStack>
      <MissedPickupTag guest={guest} />
      <GuestFacts {...pickup} />
      {isBooked && <GuestMarks {...pickup} mark={mark} />}
      <ThinRule />
      <GuestContact {...pickup} onCopied={onClose} />
      {isBooked && guest.status !== 'picked_up' && (
        <HStack wrap>
          <QuickButton icon="bus" label={t('legs.moveGuest')} onPress={() => goTo('MoveGuest')} />
          {isReturn(leg) && (
            <QuickButton
              icon="time"
              label={t('returns.change.title')}
              onPress={() => goTo('ChangeReturn')}
            />
          )}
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
