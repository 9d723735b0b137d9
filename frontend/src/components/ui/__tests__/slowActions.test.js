import { refusal } from '@kerbtime/domain/shared';
import { act, fireEvent, render, screen, userEvent } from '@testing-library/react-native';
import { useForm } from 'react-hook-form';
import useSubmit from '../../../hooks/useSubmit';
import RouteStack from '../../../navigation/RouteStack';
import { BoundInput, ConfirmSheet, FormPage, KerbButton } from '..';
import Surroundings from './Surroundings';

const UNREACHABLE = /^Kerbtime cannot be reached/;
const WAIT = 'Still working. Wait for the answer.';

const show = (element) => render(element, { wrapper: Surroundings });
const press = (name) => fireEvent.press(screen.getByRole('button', { name }));

/** A call that ends only when the test says so. `begin` presses the button that makes it. */
function slowCall() {
  let ending;
  const send = () => new Promise((resolve, reject) => (ending = { resolve, reject }));
  return {
    send,
    begin: (name) => userEvent.press(screen.getByRole('button', { name })),
    succeed: () => act(async () => ending.resolve()),
    fail: (reason = 'common.unreachable') => act(async () => ending.reject(refusal(reason))),
  };
}

describe('a ConfirmSheet whose action is under way', () => {
  let call, onClose;

  const sheet = ({ landed }) => (
    <ConfirmSheet
      title="Delete it?"
      confirmLabel="Delete"
      hasLanded={() => landed}
      onConfirm={call.send}
      onClose={onClose}
    />
  );

  beforeEach(async () => {
    [call, onClose] = [slowCall(), jest.fn()];
    await show(sheet({ landed: false }));
    await call.begin('Delete');
  });

  test.each([
    ['Cancel', () => press('Cancel')],
    ['Close', () => press('Close')],
    ['the back button', () => fireEvent(screen.getByTestId('sheet-window'), 'requestClose')],
  ])('is not closed by %s', async (_, close) => {
    await close();
    expect(onClose).not.toHaveBeenCalled();
  });

  test('closes once it succeeds', async () => {
    await call.succeed();
    expect(onClose).toHaveBeenCalledTimes(1);
  });

  test('takes back the failure of a lost reply once the result shows', async () => {
    await call.fail();
    expect(screen.getByText(UNREACHABLE)).toBeOnTheScreen();
    await screen.rerender(sheet({ landed: true }));
    expect(screen.queryByText(UNREACHABLE)).toBeNull();
    expect(onClose).toHaveBeenCalledTimes(1);
  });

  test('never takes a refusal for success', async () => {
    await call.fail('common.notAllowed');
    await screen.rerender(sheet({ landed: true }));
    expect(onClose).not.toHaveBeenCalled();
  });
});

describe('a FormPage on which Back is pressed during a slow Save', () => {
  let call;

  const List = ({ navigation }) => (
    <KerbButton label="Add" onPress={() => navigation.navigate('Form')} />
  );

  function Form() {
    const form = useForm({ defaultValues: { plate: '' } });
    return (
      <FormPage title="Vehicle" submit={useSubmit(form, call.send)}>
        <BoundInput control={form.control} name="plate" label="Plate" />
      </FormPage>
    );
  }

  beforeEach(async () => {
    call = slowCall();
    await show(<RouteStack routes={{ List, Form }} />);
    await press('Add');
    await fireEvent.changeText(screen.getByLabelText('Plate'), 'K 4821');
    await call.begin('Save');
    await press('Back');
  });

  test('says why it stays', () => {
    expect(screen.getByText(WAIT)).toBeOnTheScreen();
  });

  test('says it at the foot of its body, where it covers no title', async () => {
    const layout = { y: 100, height: 500 };
    await fireEvent(screen.getByTestId('page-body'), 'layout', { nativeEvent: { layout } });
    const room = screen.getByText(WAIT).parent.parent;
    expect(room).toHaveStyle({ top: 0, height: 600, justifyContent: 'flex-end' });
  });

  test('shows a failure beside the entry', async () => {
    await call.fail();
    expect(screen.getByText(UNREACHABLE)).toBeOnTheScreen();
    expect(screen.getByLabelText('Plate')).toHaveDisplayValue('K 4821');
  });

  test('goes back once it succeeds', async () => {
    await call.succeed();
    expect(screen.queryByLabelText('Plate')).toBeNull();
    expect(screen.getByRole('button', { name: 'Add' })).toBeOnTheScreen();
  });
});
