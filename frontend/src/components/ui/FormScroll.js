import { useEffect, useRef } from 'react';
import { ScrollView, TextInput } from 'react-native';
import { KeyboardEvents } from 'react-native-keyboard-controller';
import { SPACE } from '../../theme/theme';

// The hint or error beneath a field needs this much room.
const CLEARANCE = SPACE.xxl;

function revealFocusedField(scrollView) {
  const field = TextInput.State.currentlyFocusedInput();
  const frame = scrollView?.getNativeScrollRef();
  if (!field || !frame?.contains(field)) return;
  const overhang =
    field.getBoundingClientRect().bottom + CLEARANCE - frame.getBoundingClientRect().bottom;
  if (overhang > 0) scrollView.scrollTo({ y: frame.scrollTop + overhang });
}

/**
 * A ScrollView that keeps the focused field in view when AboveKeyboard shrinks it.
 * KeyboardAwareScrollView clears only the keyboard, and would leave the field behind a footer.
 */
export default function FormScroll(props) {
  const scrollView = useRef(null);
  useEffect(() => {
    const reveal = () => revealFocusedField(scrollView.current);
    const subscription = KeyboardEvents.addListener('keyboardDidShow', reveal);
    return () => subscription.remove();
  }, []);
  return <ScrollView ref={scrollView} keyboardShouldPersistTaps="handled" {...props} />;
}
