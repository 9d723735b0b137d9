import { FlatList, StyleSheet } from 'react-native';
import { SPACE } from '../../theme/theme';

/** A virtualised list, spaced as cards are. It takes FlatList's props. */
export default function CardList(props) {
  return (
    <FlatList
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      // Android closes a row's sheet when the row is clipped, as the keyboard may cause it to be.
      removeClippedSubviews={false}
      contentContainerStyle={[styles.spaced, styles.margins]}
      ListHeaderComponentStyle={styles.spaced}
      ListFooterComponentStyle={styles.spaced}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  spaced: { gap: SPACE.m },
  margins: { padding: SPACE.l },
});
