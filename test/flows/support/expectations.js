import { waitFor } from '@testing-library/react-native';

export const expectOn = async (phone, text) =>
  expect((await phone.findAllByText(text))[0]).toBeVisible();

export const expectGone = (phone, text) =>
  waitFor(() => expect(phone.queryAllByText(text).length).toBe(0));
