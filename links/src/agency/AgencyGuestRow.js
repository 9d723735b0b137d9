import { boardedInPart } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import StateTag from '@kerbtime/frontend/src/components/ui/StateTag';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

const STAGE_TAGS = {
  planned: { tone: 'neutral' },
  on_way: { tone: 'info', icon: 'navigate' },
  here: { tone: 'info', icon: 'location' },
  picked_up: { tone: 'good', icon: 'checkmark' },
  riding: { tone: 'good', icon: 'bus' },
  dropped_off: { tone: 'good', icon: 'checkmark' },
  left: { tone: 'warn', icon: 'warning' },
  missed: { tone: 'bad', icon: 'close' },
  cancelled: { tone: 'neutral', icon: 'ban' },
  cut_short: { tone: 'warn', icon: 'ban' },
  ended: { tone: 'warn' },
};

/** Shows a booking and where it stands. */
export default function AgencyGuestRow({ guest, day, direction }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { stage, boarded, partySize, reference, statusAt, droppedAt } = guest;
  const isPartly = ['picked_up', 'riding'].includes(stage) && boardedInPart(guest);
  const isMarked = statusAt !== null && stage !== 'cancelled';
  return (
    <HStack align="flex-start">
      <VStack grow align="flex-start">
        <KerbText kind="strong">{guest.name}</KerbText>
        <KerbText kind="detail" tone="quiet">
          {dotted(t('common.people', { count: partySize }), reference)}
        </KerbText>
      </VStack>
      <VStack align="flex-end" style={styles.status}>
        {isPartly ? (
          <StateTag tone="warn" icon="checkmark" label={t('page.partly', { boarded, partySize })} />
        ) : (
          <StateTag {...STAGE_TAGS[stage]} label={t(`agency.${stage}`, { context: direction })} />
        )}
        {isMarked && (
          <KerbText kind="figureSmall" tone="quiet">
            {format.time(droppedAt ?? statusAt, day)}
          </KerbText>
        )}
      </VStack>
    </HStack>
  );
}

const styles = StyleSheet.create({
  status: { maxWidth: '55%' },
});
