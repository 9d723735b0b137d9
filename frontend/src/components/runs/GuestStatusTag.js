import { useTranslation } from 'react-i18next';
import { StateTag } from '../ui';

const STATUS_LOOKS = {
  pending: { tone: 'neutral' },
  picked_up: { tone: 'good', icon: 'checkmark' },
  partly: { tone: 'warn', icon: 'checkmark' },
  dropped_off: { tone: 'good', icon: 'checkmark-done' },
  no_show: { tone: 'bad', icon: 'close' },
  cancelled: { tone: 'neutral', icon: 'ban' },
  rebooked: { tone: 'neutral', icon: 'swap-horizontal' },
};

function shownStatus({ cancelled, rebookedAs, status, boarded, partySize, droppedAt }) {
  if (cancelled) return rebookedAs ? 'rebooked' : 'cancelled';
  if (droppedAt) return 'dropped_off';
  return status === 'picked_up' && boarded < partySize ? 'partly' : status;
}

/** Where a guest's ride stands. */
export default function GuestStatusTag({ guest }) {
  const { t } = useTranslation();
  const status = shownStatus(guest);
  const { boarded, partySize } = guest;
  return (
    <StateTag
      label={t(`common.status.${status}`, { boarded, partySize })}
      {...STATUS_LOOKS[status]}
    />
  );
}
