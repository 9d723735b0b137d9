import { after, tapAt } from '@kerbtime/domain/driving/taps/__tests__/samples';
import { aLeg, at } from '@kerbtime/domain/route/__tests__/samples';
import { screen } from '@testing-library/react-native';
import { press } from '../../../../../../test/flows/support/gestures.js';
import { openBoard } from '../../board/__tests__/openBoard';

const UNDER_WAY = aLeg({ state: 'in_progress', startedAt: at('08:10'), seenVersion: 1 });

const legRow = () => screen.getByRole('button', { name: /^K 4821/ });

beforeEach(() => jest.useFakeTimers({ now: at('09:06') }));
afterEach(() => jest.useRealTimers());

test('a vehicle at the meeting point has arrived, though nobody pressed Finish', async () => {
  const taps = [tapAt('08:42', 'pick_up'), tapAt('08:59', 'arrive', { stopId: 'meeting' })];
  await openBoard({ legs: [after(UNDER_WAY, ...taps)] });
  expect(legRow()).toHaveTextContent(/Arrived 08:59/);
  expect(screen.queryByText(/late/)).toBeNull();
});

test('a no-show’s summary is shared with how long the vehicle waited', async () => {
  const taps = [tapAt('08:40', 'arrive'), tapAt('08:47', 'no_show', { atKerb: true })];
  const { otherApps } = (await openBoard({ legs: [after(UNDER_WAY, ...taps)] })).services;
  await press(/^K 4821/, /^Anna Weber/, 'Share summary');
  expect(otherApps.share).toHaveBeenCalledWith(expect.stringMatching(/Anna Weber.*Waited: 7 min/s));
});

test('a no-show’s summary says "at least" of a wait whose end nobody saw', async () => {
  const leg = after(
    UNDER_WAY,
    tapAt('08:39', 'arrive'),
    tapAt('08:43:40', 'leave', { isTimed: false }),
    tapAt('08:48', 'no_show'),
  );
  await openBoard({ legs: [leg] });
  await press(/^K 4821/, /^Anna Weber/);
  expect(screen.getByText('At least 4 min')).toBeOnTheScreen();
});

describe('hours before a leg is due', () => {
  beforeEach(() => jest.setSystemTime(at('01:00')));

  test('picking up its guest asks first', async () => {
    const { board } = (await openBoard({ legs: [aLeg()] })).services;
    await press(/^K 4821/, /^Anna Weber/, 'Picked up');
    expect(screen.getByText('Not due yet: Today · Fri 8 Jan · 08:42')).toBeOnTheScreen();
    expect(board.sendTaps).not.toHaveBeenCalled();
  });

  test('its Start can be undone', async () => {
    const { board } = (await openBoard({ legs: [after(aLeg(), tapAt('00:50', 'start'))] }))
      .services;
    await press(/^K 4821/, 'Undo Start', 'Mark as not started');
    expect(board.sendTaps.mock.calls).toMatchObject([[[{ type: 'undo_start' }]]]);
  });
});
