import { StyleSheet } from 'react-native';
import { SPACE } from '../../theme/theme';
import GlyphTile from './GlyphTile';
import KerbText from './KerbText';
import VStack from './VStack';

/** An empty or error state, which says what to do next. Children are its buttons. */
export default function BlankSlate({ icon, tone, title, text, children }) {
  return (
    <VStack gap="m" align="center" style={styles.frame}>
      <GlyphTile icon={icon} tone={tone} size={72} />
      <KerbText kind="subtitle" centred>
        {title}
      </KerbText>
      {text && (
        <KerbText tone="quiet" centred>
          {text}
        </KerbText>
      )}
      {children}
    </VStack>
  );
}

const styles = StyleSheet.create({
  frame: { paddingHorizontal: SPACE.xl, paddingVertical: SPACE.xxl },
});
