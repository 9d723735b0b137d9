import { fireEvent, screen } from '@testing-library/react-native';

/** What a user does in a `view`. Each gesture waits for its button or field. */
export function gesturesOn(view) {
  const press = async (name) =>
    fireEvent.press(await view.findByRole('button', { name, disabled: false }));
  return {
    press,
    type: async (label, text) => fireEvent.changeText(await view.findByLabelText(label), text),
    async pickMoment(label, value) {
      await press(new RegExp(`^${label}:`));
      await fireEvent.changeText(view.getByTestId('moment-picker'), value);
    },
  };
}

// A screen test has only one phone, so these act on all that is rendered.

export async function press(...names) {
  for (const name of names) await gesturesOn(screen).press(name);
}

export const type = (label, text) => gesturesOn(screen).type(label, text);

export const pickMoment = (label, value) => gesturesOn(screen).pickMoment(label, value);
