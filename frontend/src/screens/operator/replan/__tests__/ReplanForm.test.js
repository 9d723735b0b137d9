import { render } from '@testing-library/react-native';
import { ScrollView, TextInput } from 'react-native';
import { KeyboardEvents } from 'react-native-keyboard-controller';
import { SPACE } from '../../../../theme/theme';
import ReplanForm from '../ReplanForm';

const endingAt = (bottom) => ({ getBoundingClientRect: () => ({ bottom }) });

test('a re-plan’s form brings the focused field out from under the keyboard', async () => {
  const frame = { ...endingAt(300), scrollTop: 0, contains: () => true };
  jest.spyOn(ScrollView.prototype, 'getNativeScrollRef').mockReturnValue(frame);
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue(endingAt(500));
  await render(<ReplanForm />);

  const listeners = Object.fromEntries(KeyboardEvents.addListener.mock.calls);
  listeners.keyboardDidShow();

  expect(ScrollView.prototype.scrollTo).toHaveBeenCalledWith({ y: 200 + SPACE.xxl });
});
