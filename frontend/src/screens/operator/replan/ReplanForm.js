import { StyleSheet } from 'react-native';
import { FormScroll } from '../../../components/ui';
import { SPACE } from '../../../theme/theme';

/** The scrolling content of a ReplanPage that shows fields or text rather than a list. */
export default function ReplanForm({ children }) {
  return <FormScroll contentContainerStyle={styles.content}>{children}</FormScroll>;
}

const styles = StyleSheet.create({ content: { padding: SPACE.l, gap: SPACE.m } });
