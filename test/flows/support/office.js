import { fireEvent } from '@testing-library/react-native';
import { openPhone } from './phone.js';

export async function pressAll(phone, ...names) {
  for (const name of names) await phone.press(name);
  return phone;
}

export const rowNamed = (phone, name) => phone.findByRole('button', { name });

export async function showRuns(phone) {
  await fireEvent.press(await phone.findByLabelText('Runs'));
  return phone;
}

/** The owner's phone, on its board. */
export const openBoard = (company) => openPhone({ account: company.owner, mode: 'operator' });

/** The owner's phone, on its Runs tab. */
export const openRuns = async (company) => showRuns(await openBoard(company));

/** The owner's phone, in the planner. */
export const openTomorrowsRun = async (company, name = /Spa morning/) =>
  pressAll(await openRuns(company), 'Next day', name);
