import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { KeyboardContext } from 'react-native-keyboard-controller';
import { getAnimatedStyle } from 'react-native-reanimated';
import AboveKeyboard from '../AboveKeyboard';

// These tests run the real library, on a stand-in for its native module.
jest.mock('react-native-keyboard-controller', () => {
  jest.requireActual('react-native').NativeModules.KeyboardController = {
    addListener: jest.fn(),
    removeListeners: jest.fn(),
    setInputMode: jest.fn(),
    setDefaultMode: jest.fn(),
    getConstants: () => ({}),
  };
  return jest.requireActual('react-native-keyboard-controller');
});

const OPEN = { height: 300, progress: 1 };
const CLOSED = { height: 0, progress: 0 };

const finishAnimations = () => act(() => jest.advanceTimersByTimeAsync(100));
const paddingBottom = () => getAnimatedStyle(screen.root).paddingBottom;

/** Shows a full-screen page with a 20-point home bar, and gives a function that moves the keyboard. */
async function showPage({ height, progress }) {
  const handlers = [];
  const keyboard = {
    reanimated: { height: { value: -height }, progress: { value: progress } },
    setKeyboardHandlers({ workletEventHandler }) {
      handlers.push(workletEventHandler.worklet);
      return () => {};
    },
  };
  await render(
    <KeyboardContext value={keyboard}>
      <AboveKeyboard homeBar={20} style={{}} />
    </KeyboardContext>,
  );
  const layout = { y: 0, height: Dimensions.get('window').height };
  await fireEvent(screen.root, 'layout', { nativeEvent: { layout } });
  await finishAnimations();

  return async function moveKeyboard(position) {
    for (const eventName of ['onKeyboardMoveStart', 'onKeyboardMoveEnd']) {
      handlers.forEach((handle) => handle({ eventName, ...position }));
    }
    await finishAnimations();
  };
}

beforeEach(() => jest.useFakeTimers());

test('a page makes room for a keyboard that opens', async () => {
  const moveKeyboard = await showPage(CLOSED);
  await moveKeyboard(OPEN);
  expect(paddingBottom()).toBe(280);
});

test('a page makes room for a keyboard that the page before it left open', async () => {
  await showPage(OPEN);
  expect(paddingBottom()).toBe(280);
});

test('a page takes the room back when the keyboard closes', async () => {
  const moveKeyboard = await showPage(OPEN);
  await moveKeyboard(CLOSED);
  expect(paddingBottom()).toBe(0);
});
