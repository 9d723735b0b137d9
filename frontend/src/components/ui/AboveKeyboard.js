import { KeyboardAvoidingView } from 'react-native-keyboard-controller';

/** Fills the screen down to the keyboard, which may cover the `homeBar` margin at the bottom. */
export default function AboveKeyboard({ homeBar = 0, style, children }) {
  return (
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={-homeBar}
      style={[{ flex: 1 }, style]}
    >
      {children}
    </KeyboardAvoidingView>
  );
}
