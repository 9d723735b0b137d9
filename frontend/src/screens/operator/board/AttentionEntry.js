import { pickupsOf } from '@kerbtime/domain/board';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import useDriver from '../../../components/legs/useDriver';
import { HStack, KerbCard, LinkRow } from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { SPACE } from '../../../theme/theme';
import EntryAction from './EntryAction';
import useEntryWords from './useEntryWords';

const KIND_LOOKS = {
  no_driver: { tone: 'bad', icon: 'person-remove' },
  driver_suspended: { tone: 'bad', icon: 'pause-circle' },
  driver_deleted: { tone: 'warn', icon: 'trash' },
  not_started: { tone: 'bad', icon: 'alarm' },
  overfull: { tone: 'bad', icon: 'people' },
  unseen_change: { tone: 'warn', icon: 'eye-off' },
  stale: { tone: 'warn', icon: 'cloud-offline' },
  late_meeting: { tone: 'bad', icon: 'flag' },
  late_pickup: { tone: 'bad', icon: 'time' },
  no_show: { tone: 'warn', icon: 'close-circle' },
  refused_tap: { tone: 'warn', icon: 'hand-left' },
  untold: { tone: 'warn', icon: 'chatbubble-ellipses' },
  left_open: { tone: 'neutral', icon: 'hourglass' },
};

/** One thing that needs a dispatcher. Its row opens what it is about; its buttons act on it. */
export default function AttentionEntry({ entry }) {
  const navigation = useNavigation();
  const { legs } = useLegsAndAlerts().data;
  const pickup = entry.guestId && pickupsOf(legs).find(({ guest }) => guest.id === entry.guestId);
  const subject = {
    entry,
    leg: legs.find(({ id }) => id === entry.legId),
    guest: pickup?.guest,
    driver: useDriver(entry.driverId),
  };
  const words = useEntryWords(subject);

  function open() {
    if (pickup) navigation.navigate('LegDetail', { legId: pickup.leg.id, guestId: entry.guestId });
    else if (entry.legId) navigation.navigate('LegDetail', { legId: entry.legId });
    else navigation.navigate('Drivers');
  }

  return (
    <KerbCard flush>
      <LinkRow {...KIND_LOOKS[entry.kind]} {...words} onPress={open} />
      <HStack wrap style={styles.actions}>
        {entry.actions.map((action) => (
          <EntryAction key={action} action={action} {...subject} />
        ))}
      </HStack>
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  actions: { paddingHorizontal: SPACE.m, paddingBottom: SPACE.m },
});
