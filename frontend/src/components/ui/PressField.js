import { Pressable } from 'react-native';
import { PRESSED } from '../../theme/theme';
import FieldFrame from './FieldFrame';
import Glyph from './Glyph';
import KerbText from './KerbText';
import useFieldStyles from './useFieldStyles';

/** A field whose value, shown as `text`, is chosen somewhere else. */
export default function PressField({
  text,
  placeholder,
  icon = 'chevron-down',
  onPress,
  ...frame
}) {
  const styles = useFieldStyles();
  return (
    <FieldFrame {...frame}>
      <Pressable
        role="button"
        aria-label={`${frame.label}: ${text ?? placeholder}`}
        onPress={onPress}
        style={({ pressed }) => [styles.box, frame.error && styles.invalid, pressed && PRESSED]}
      >
        <KerbText grow tone={text ? 'ink' : 'quiet'} style={styles.text}>
          {text ?? placeholder}
        </KerbText>
        <Glyph name={icon} tone="quiet" size={18} />
      </Pressable>
    </FieldFrame>
  );
}
