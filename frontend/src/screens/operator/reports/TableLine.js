import { useWindowDimensions } from 'react-native';
import { HStack, KerbText, VStack } from '../../../components/ui';
import { themedStyles } from '../../../context/LookContext';
import { SPACE, TIGHT_TEXT } from '../../../theme/theme';

const COLUMN_WIDTH = 65;

/**
 * A line of a table: a `heading`, and `cells` in text of that `kind` and `tone`, which drop beneath a
 * heading that leaves them no room. Children go under both.
 */
export default function TableLine({ heading, cells, kind, tone, children, ...props }) {
  const styles = useStyles();
  const { fontScale } = useWindowDimensions();
  const width = COLUMN_WIDTH * Math.min(fontScale, TIGHT_TEXT.maxFontSizeMultiplier);
  return (
    <VStack accessible style={styles.line} {...props}>
      <HStack wrap gap="xs">
        <VStack style={styles.name}>{heading}</VStack>
        <HStack align="flex-end" style={styles.cells}>
          {cells.map((cell, index) => (
            <KerbText
              key={index}
              kind={kind}
              tone={tone}
              style={[styles.cell, { width }]}
              {...TIGHT_TEXT}
            >
              {cell}
            </KerbText>
          ))}
        </HStack>
      </HStack>
      {children}
    </VStack>
  );
}

const useStyles = themedStyles((palette) => ({
  line: {
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.s,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  name: { maxWidth: '100%' },
  cells: { marginStart: 'auto' },
  cell: { textAlign: 'right' },
}));
