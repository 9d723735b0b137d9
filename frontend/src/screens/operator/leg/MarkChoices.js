import { isOpenLeg, noShowFrom } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { HStack, KerbText, QuickButton } from '../../../components/ui';
import { useFromPositions } from '../../../context/PositionsContext';
import useFormat from '../../../hooks/useFormat';

/** The statuses that a guest can be given now. `onTap` gets the tap for the chosen one. */
export default function MarkChoices({ leg, stop, guest, busy, onTap, onCount }) {
  const { t } = useTranslation();
  const format = useFormat();
  const earliest = noShowFrom(stop, guest);
  const tooEarly = useFromPositions(({ now }) => now < earliest);

  const choices = [
    guest.boarded !== guest.partySize && {
      label: t('common.status.picked_up'),
      tone: 'good',
      icon: 'checkmark',
      onPress: () => onTap({ type: 'pick_up' }),
    },
    guest.status !== 'no_show' &&
      !tooEarly && {
        label: t('common.status.no_show'),
        tone: 'bad',
        icon: 'close',
        onPress: () => onTap({ type: 'no_show' }),
      },
    guest.partySize > 1 && { label: t('legs.mark.some'), onPress: onCount },
    guest.status !== 'pending' &&
      isOpenLeg(leg) && {
        label: t('legs.mark.reset'),
        onPress: () => onTap({ type: 'undo', undoes: guest.statusTapId }),
      },
  ];
  return (
    <>
      <HStack wrap>
        {choices.filter(Boolean).map((choice) => (
          <QuickButton key={choice.label} disabled={busy} {...choice} />
        ))}
      </HStack>
      {tooEarly && (
        <KerbText kind="detail" tone="quiet">
          {t('legs.mark.noShowFrom', { time: format.time(earliest, leg) })}
        </KerbText>
      )}
    </>
  );
}
