import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import CallButton from '../../../../components/legs/CallButton';
import DriverMessageButtons from '../../../../components/legs/DriverMessageButtons';
import ReplanButton from '../../../../components/legs/ReplanButton';
import { QuickButton } from '../../../../components/ui';
import { useServices } from '../../../../context/ServicesContext';
import { useToast } from '../../../../context/ToastContext';
import useAction from '../../../../hooks/useAction';
import useFormat from '../../../../hooks/useFormat';

/** Takes an alert off every dispatcher's board. */
function SettleButton({ alertId }) {
  const { t } = useTranslation();
  const { board } = useServices();
  const format = useFormat();
  const toast = useToast();
  const settle = useAction(() =>
    board.settleAlert(alertId).catch((error) => toast(format.error(error))),
  );
  return (
    <QuickButton
      icon="checkmark"
      label={t('board.actions.settle')}
      busy={settle.busy}
      onPress={settle.run}
    />
  );
}

const SCREEN_ACTIONS = {
  choose_driver: { route: 'ChangeDriver', icon: 'person' },
  change_vehicle: { route: 'ChangeVehicle', icon: 'bus' },
  send_vehicle: { route: 'MoveGuest', icon: 'bus' },
  review_offers: { route: 'Offers', icon: 'swap-vertical' },
  tell_guests: { route: 'TellEveryone', icon: 'chatbubbles' },
  close_leg: { route: 'LegDetail', icon: 'flag' },
};

/** The button for one of an attention entry's `actions`. */
export default function EntryAction({ action, entry, leg, guest, driver }) {
  const { t } = useTranslation();
  const navigation = useNavigation();

  if (action === 'call_driver') return <CallButton person={driver} />;
  if (action === 'call_guest') return <CallButton person={guest} />;
  if (action === 'message_driver') return <DriverMessageButtons leg={leg} driver={driver} />;
  if (action === 'replan') return <ReplanButton as={QuickButton} leg={leg} />;
  if (action === 'settle') return <SettleButton alertId={entry.id} />;

  const { route, icon } = SCREEN_ACTIONS[action];
  const { runId, legId, guestId } = entry;
  return (
    <QuickButton
      icon={icon}
      label={t(`board.actions.${action}`)}
      onPress={() => navigation.navigate(route, { runId, legId, guestId, date: leg?.date })}
    />
  );
}
