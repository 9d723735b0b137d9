import { findGuest, guestsAt } from '@kerbtime/domain/route';
import { at } from '@kerbtime/domain/route/__tests__/samples';
import { act, screen } from '@testing-library/react-native';
import { edited, timed } from '../../../../../../domain/plan/__tests__/samples';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { observable } from '../../../../utils/observable';
import { aPlannedRun, sentPlan, watching } from '../../__tests__/officeServices';
import { openRoute } from '../../__tests__/openOffice';
import routes from '../index';

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

async function openRun() {
  const stored = observable(aPlannedRun());
  const runs = { watchPlan: watching(stored) };
  const services = await openRoute('Planner', { runId: 'run' }, { routes, services: { runs } });
  return {
    colleagueSaves: (edit) =>
      act(() => stored.set({ ...timed(edited(stored.get(), edit)), version: 2 })),
    savedStops: () => sentPlan(services).stops,
  };
}

test('removing a stop asks about the party that a colleague saved there', async () => {
  const { colleagueSaves, savedStops } = await openRun();
  await press(/Hotel B.*people/, 'Remove Hotel B', 'Remove');
  const guest = { id: 'eva', name: 'Eva Puig', partySize: 4 };
  await colleagueSaves({ type: 'addGuest', stopId: 'b', guest });
  await press('Save', /Keep theirs.*4 people · Hotel B/, 'Confirm and save');

  const names = guestsAt(savedStops()).map(({ name }) => name);
  expect(names).toEqual(['Guest A', 'Eva Puig', 'Guest C']);
});

test('a new guest’s form stays open, and keeps the stop that a colleague emptied', async () => {
  const { colleagueSaves, savedStops } = await openRun();
  await press(/Hotel A.*people/, 'Add guest');
  await type('Name', 'Eva Puig');
  await colleagueSaves({ type: 'moveGuest', guestId: 'guest-a', stopId: 'b' });
  await press('Done', 'Back', 'Save', 'Confirm and save');

  expect(savedStops()[0]).toMatchObject({ hotelName: 'Hotel A', guests: [{ name: 'Eva Puig' }] });
});

test('a note that a colleague saved under an open form is replaced only by choice', async () => {
  const { colleagueSaves, savedStops } = await openRun();
  await press(/Hotel A.*people/, /^Guest A/);
  await type(/^Note for the driver/, 'Child seat');
  const changes = { note: 'Wheelchair' };
  await colleagueSaves({ type: 'updateGuest', guestId: 'guest-a', changes });
  await press('Done', 'Back', 'Save');
  await screen.findByRole('button', { name: /Keep theirs.*Wheelchair/ });
  await press(/Use mine.*Child seat/);
  await screen.findByText('• Guest A · Note: None → Wheelchair');
  await press('Confirm and save');

  expect(findGuest(savedStops(), 'guest-a').guest.note).toBe('Child seat');
});
