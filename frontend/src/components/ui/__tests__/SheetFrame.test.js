import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { useToast } from '../../../context/ToastContext';
import KerbButton from '../KerbButton';
import SheetFrame from '../SheetFrame';
import Surroundings from './Surroundings';

function CopyButton() {
  const toast = useToast();
  return <KerbButton label="Copy" onPress={() => toast('Copied')} />;
}

const show = (sheets) => render(sheets, { wrapper: Surroundings });
const sheetWindow = () => screen.getByTestId('sheet-window');

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.restoreAllMocks());

test('a toast shows in front of an open sheet', async () => {
  await show(
    <SheetFrame title="Guest">
      <CopyButton />
    </SheetFrame>,
  );
  await fireEvent.press(screen.getByText('Copy'));
  expect(within(sheetWindow()).getByText('Copied')).toBeOnTheScreen();
});

describe('a sheet opened from another', () => {
  const booking = (inner) => <SheetFrame title="Booking">{inner}</SheetFrame>;

  test('shares its Modal', async () => {
    await show(booking(<SheetFrame title="Discard?" />));
    expect(within(sheetWindow()).getByText('Discard?')).toBeOnTheScreen();
  });

  test('hides the other from screen readers', async () => {
    await show(booking(<SheetFrame title="Discard?" />));
    expect(screen.queryByText('Booking')).toBeNull();
  });

  test('is the one that the back button closes', async () => {
    const onClose = jest.fn();
    await show(booking(<SheetFrame title="Discard?" onClose={onClose} />));
    await fireEvent(sheetWindow(), 'requestClose');
    expect(onClose).toHaveBeenCalled();
  });

  test('gives way to the other when it closes', async () => {
    await show(booking(<SheetFrame title="Discard?" />));
    await screen.rerender(booking(null));
    expect(screen.getByRole('heading')).toHaveTextContent('Booking');
  });
});

test('on iOS a sheet waits until the one it replaces has faded out', async () => {
  jest.replaceProperty(Platform, 'OS', 'ios');
  await show(<SheetFrame key="menu" title="Menu" />);
  await fireEvent(sheetWindow(), 'show');

  await screen.rerender(<SheetFrame key="rename" title="Rename" />);
  expect(screen.queryByText('Rename')).toBeNull();
  await act(() => jest.runOnlyPendingTimers());
  expect(screen.getByText('Rename')).toBeOnTheScreen();
});
