import { pickupOutcome } from '@kerbtime/domain/board';
import { toldIsOutdated } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import PickupTag from '../../../components/legs/PickupTag';
import { LinkRow } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** A guest at a stop. It points out a time they were told that no longer holds. */
export default function LegGuestRow({ leg, stop, guest, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const isMisinformed = pickupOutcome({ leg, guest }) === 'pending' && toldIsOutdated(stop, guest);
  const detail = dotted(
    t('common.people', { count: guest.partySize }),
    guest.statusAt && format.time(guest.statusAt, leg),
    isMisinformed && t('legs.notTold'),
  );
  const status = (
    <View style={styles.status}>
      <PickupTag leg={leg} guest={guest} />
    </View>
  );
  return <LinkRow title={guest.name} detail={detail} trailing={status} onPress={onPress} />;
}

const styles = StyleSheet.create({
  status: { maxWidth: '50%' },
});
