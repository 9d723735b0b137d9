import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { HStack, KerbCard, LinkRow } from '../../../../components/ui';
import { SPACE } from '../../../../theme/theme';
import EntryAction from './EntryAction';
import useEntry from './useEntry';

/** One thing that needs a dispatcher. Its row opens what it is about; its buttons act on it. */
export default function AttentionEntry({ entry }) {
  const navigation = useNavigation();
  const { subject, pickup, row } = useEntry(entry);

  function open() {
    if (pickup) navigation.navigate('LegDetail', { legId: pickup.leg.id, guestId: entry.guestId });
    else if (entry.legId) navigation.navigate('LegDetail', { legId: entry.legId });
    else if (entry.changes) navigation.navigate('Offers', { runId: entry.runId });
    else navigation.navigate(entry.kind === 'dispatcher_left' ? 'Agencies' : 'Drivers');
  }

  return (
    <KerbCard flush>
      <LinkRow {...row} onPress={open} />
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
