import { Buffer } from 'node:buffer';
import { at } from '@kerbtime/domain/route/__tests__/samples';
import { guestLink } from '@kerbtime/domain/shared';
import { screen } from '@testing-library/react-native';
import { aDispatchedPlan, edited } from '../../../../../../domain/plan/__tests__/samples';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { aPlannedRun, legsOf } from '../../__tests__/officeServices';
import { openBoard } from './openBoard';

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

const openDayOf = async (plan, agencies) =>
  (await openBoard({ plans: [plan], legs: legsOf(plan), agencies })).services;

describe('exporting', () => {
  const cancelled = (plan) => ({ ...edited(plan, { type: 'cancelRun' }), state: 'cancelled' });

  function sharedRows({ documents }) {
    const [{ bytes }] = documents.shareCsv.mock.lastCall;
    return Buffer.from(bytes).toString('utf16le').trim().split('\r\n');
  }

  async function exportedRows(plan) {
    const services = await openDayOf(plan);
    await press('Export bookings', 'Share CSV');
    return sharedRows(services);
  }

  test('a run that is not dispatched yet is in the file, with no vehicle', async () => {
    const [, first] = await exportedRows({ ...aPlannedRun(), name: 'Spa morning' });
    expect(first).toMatch(/\tSpa morning\t\t08:21\tHotel A\tGuest A\t.*\tWaiting\t/);
  });

  test('a run that was cancelled before dispatch is in the file as cancelled', async () => {
    const [, first] = await exportedRows(cancelled(aPlannedRun()));
    expect(first).toMatch(/\tGuest A\t.*\tCancelled\t/);
  });

  test('a run that was cancelled after dispatch is in the file once', async () => {
    const rows = await exportedRows(cancelled(aDispatchedPlan()));
    expect(rows.filter((row) => row.includes('Guest A'))).toHaveLength(1);
  });

  test('an agency’s file holds only its own guests', async () => {
    const changes = { agencyId: 'sol' };
    const plan = edited(aDispatchedPlan(), { type: 'updateGuest', guestId: 'guest-b', changes });
    const services = await openDayOf(plan, [{ id: 'sol', name: 'Sol Travel' }]);
    await press('Export bookings', /^Agency:/, 'Sol Travel', 'Share CSV');

    expect(sharedRows(services)).toEqual([
      expect.stringMatching(/^Date\tRun/),
      expect.stringContaining('Guest B'),
    ]);
  });
});

test('a guest whose run is not dispatched is found, with no vehicle', async () => {
  await openDayOf(aPlannedRun());
  await press('Find a guest');
  await type('Name, phone, hotel or reference', 'guest b');
  expect(screen.getByRole('button', { name: /^Guest B/ })).toHaveTextContent(
    /Hotel B.*No vehicle yet/,
  );
});

test('a guest’s tracking link is copied from their leg', async () => {
  const { otherApps, settings } = await openDayOf(aDispatchedPlan());
  await press(/^VAN.*picked up/, /^Guest B/, 'Copy tracking link');
  expect(otherApps.copy).toHaveBeenCalledWith(guestLink(settings.linksUrl, 'token-guest-b'));
});
