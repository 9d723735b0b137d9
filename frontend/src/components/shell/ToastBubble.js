import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/LookContext';
import { CORNER, LIFTED, SPACE } from '../../theme/theme';
import KerbText from '../ui/KerbText';

/** A passing message. It takes room of its own, or floats at `top`. Touches go through it. */
export default function ToastBubble({ text, top }) {
  const styles = useStyles();
  return (
    <View style={[styles.bubble, top !== undefined && { position: 'absolute', top }]}>
      <KerbText kind="strong" tone="page" centred>
        {text}
      </KerbText>
    </View>
  );
}

/** A ToastBubble that floats above the `floor`, which is by default the bottom of the screen. */
export function LowToastBubble({ text, floor }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    <View style={[styles.room, floor ? { height: floor } : { bottom: insets.bottom }]}>
      <ToastBubble text={text} />
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  room: {
    position: 'absolute',
    top: 0,
    width: '100%',
    justifyContent: 'flex-end',
    paddingBottom: SPACE.l,
    pointerEvents: 'none',
  },
  bubble: {
    alignSelf: 'center',
    maxWidth: '90%',
    marginBottom: SPACE.s,
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.m,
    borderRadius: CORNER.sheet,
    backgroundColor: palette.ink,
    pointerEvents: 'none',
    ...LIFTED,
  },
}));
