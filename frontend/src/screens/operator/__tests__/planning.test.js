import { runDocument } from '@kerbtime/domain/plan';
import { aGuest, aLeg, aStop, at } from '@kerbtime/domain/route/__tests__/samples';
import { refusal } from '@kerbtime/domain/shared';
import { act, screen, userEvent } from '@testing-library/react-native';
import {
  aDispatchedPlan,
  aDraft,
  edited,
  FLEET,
  marked,
  timed,
} from '../../../../../domain/plan/__tests__/samples';
import { aSavedReturn, rideNamed } from '../../../../../domain/plan/rides/__tests__/samples';
import { pickMoment, press } from '../../../../../test/flows/support/gestures.js';
import { PageFrame } from '../../../components/ui';
import { observable } from '../../../utils/observable';
import day from '../day';
import planner from '../planner';
import returns from '../returns';
import RunsScreen from '../runs/RunsScreen';
import transfer from '../transfer';
import { aPlannedRun } from './officeServices';
import { openRoute } from './openOffice';

const TODAY = '2027-01-08';

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

const ROUTES = {
  Runs: RunsScreen,
  TellEveryone: () => <PageFrame title="Tell everyone" />,
  ...day,
  ...planner,
  ...returns,
  ...transfer,
};

const open = (route, params, office) =>
  openRoute(route, params, { routes: ROUTES, lists: FLEET, ...office });

const RENAMING = { type: 'setDetails', details: { name: 'Ski day' } };

/** Release 1.0.0 kept the draft of a saved run without its plan. */
function draftWithoutPlan({ id, date }, edits = [RENAMING]) {
  const draft = { summary: { id, date }, blank: null, steps: [{ id: 'step', version: 1, edits }] };
  return { [`drafts/company/${id}`]: draft };
}

describe('New run', () => {
  const newRunButton = () => screen.getByRole('button', { name: 'New run' });

  /** Opens the Runs tab, whose last runs do not load until they are set in `latest`. */
  async function openSlowRuns() {
    const latest = observable();
    const watchLatest = (companyId, listener) => latest.subscribe(listener.next);
    const { connection } = await open('Runs', {}, { services: { runs: { watchLatest } } });
    return { latest, connection };
  }

  test('waits for the last run, and starts from its details', async () => {
    const { latest } = await openSlowRuns();
    expect(newRunButton()).toBeBusy();

    await act(() => latest.set([runDocument(aDispatchedPlan())]));
    await press('New run', /Hotel pickups/);
    expect(screen.getByRole('button', { name: /^09:00.*Caldea.*min per stop/ })).toBeVisible();
  });

  test('does not wait while the phone is offline', async () => {
    const { connection } = await openSlowRuns();
    await act(() => connection.set(false));
    expect(newRunButton()).toBeEnabled();
  });
});

describe('Dispatch all', () => {
  const run = aDispatchedPlan();

  test('loads the run of a draft that was kept without it', async () => {
    await open('DispatchDay', { date: TODAY }, { plans: [run], stored: draftWithoutPlan(run) });
    expect(await screen.findByText('Ski day')).toBeVisible();
  });

  test('leaves such a draft of another day alone', async () => {
    const office = { plans: [run], stored: draftWithoutPlan(run) };
    await open('DispatchDay', { date: '2027-01-09' }, office);
    expect(screen.getByText('Nothing is left to dispatch')).toBeVisible();
  });

  test('asks once for the driver of a van that has two runs', async () => {
    const plans = [aPlannedRun(), timed({ ...aPlannedRun(), id: 'later', meetingTime: '15:00' })];
    const intoVan = ({ id: legId, stops }) => [
      { type: 'addLeg', leg: { id: legId, vehicleId: 'van', driverId: null } },
      ...stops.map(({ id }) => ({ type: 'moveStop', stopId: id, legId })),
    ];
    const [first, second] = plans.map((plan) => draftWithoutPlan(plan, intoVan(plan)));
    const office = { plans, stored: { ...first, ...second } };
    const { runs } = await open('DispatchDay', { date: TODAY }, office);
    await press('Driver of VAN: Choose', /Marc/, 'Dispatch all');

    const withMarc = { plan: { legs: [{ driverId: 'marc' }] } };
    expect(runs.save.mock.calls.flatMap(([{ saves }]) => saves)).toMatchObject([
      withMarc,
      withMarc,
    ]);
  });

  test('does not say that a leg without a driver was sent to one', async () => {
    const plans = [edited(run, { type: 'updateLeg', legId: 'south', changes: { driverId: null } })];
    await open('DispatchDay', { date: TODAY }, { plans, stored: draftWithoutPlan(run) });
    await press('Dispatch all');
    expect(await screen.findByText('Change saved')).toBeOnTheScreen();
  });
});

test('a change is applied to a return whose draft was kept without its plan', async () => {
  const changes = { partySize: 1 };
  const out = edited(aDispatchedPlan(), { type: 'updateGuest', guestId: 'guest-d', changes });
  const back = aSavedReturn();
  const { key } = rideNamed(out, 'Guest D');
  const change = { id: 'change', runId: out.id, key, field: 'partySize' };
  const alerts = [{ kind: 'out_of_step', runId: out.id, changes: [change] }];
  await open(
    'Offers',
    { runId: out.id },
    { plans: [out, back], alerts, stored: draftWithoutPlan(back) },
  );

  await press('Apply all');
  expect(await screen.findByText('4 stops · 7 people · 2 vehicles')).toBeOnTheScreen();
});

describe('moving a guest to a later return', () => {
  const rideOn = (plan) => rideNamed(plan, 'Guest A');

  /** With another guest at her hotel, a return keeps its times whether or not she is on it. */
  function withNeighbour(plan) {
    const guest = { id: `neighbour-${plan.id}`, name: 'Guest Z' };
    return edited(plan, { type: 'addGuest', stopId: rideOn(plan).stop.id, guest });
  }
  const withoutHer = (plan) =>
    edited(plan, { type: 'cancelGuest', guestId: rideOn(plan).guest.id });

  const back = withNeighbour(aSavedReturn());
  const later = withoutHer(withNeighbour(aSavedReturn({ id: 'later', meetingTime: '19:00' })));
  const guestId = rideOn(back).guest.id;

  async function chooseLaterReturn(runs) {
    const plans = [aDispatchedPlan(), back, later];
    await open('ChangeReturn', { runId: back.id, guestId }, { plans, services: { runs } });
    await press(/Return at 19:00/);
  }

  test('repeats the same save on a second try, which the server then knows', async () => {
    const save = jest.fn().mockRejectedValue(refusal('common.unreachable'));
    await chooseLaterReturn({ save });
    await press('Move the booking', 'Move the booking');
    const [[first], [second]] = save.mock.calls;
    expect(second).toEqual(first);
  });

  test('says that nobody was moved if the guest has boarded meanwhile', async () => {
    const boarded = { ...marked(back, guestId, 'picked_up'), version: 2 };
    await chooseLaterReturn({
      save: () => Promise.reject(refusal('plans.runChanged')),
      load: async (runId) => (runId === back.id ? boarded : later),
    });
    await press('Move the booking');
    expect(await screen.findByText(/The booking was not moved/)).toBeVisible();
  });

  test('cannot be left before it has ended', async () => {
    await chooseLaterReturn({ save: () => new Promise(() => {}) });
    await userEvent.press(screen.getByText('Move the booking'));
    await press('Back');
    expect(screen.getByText('Earlier or later return')).toBeVisible();
  });
});

test('a cancelled run’s card says so while its guests are still to be told', async () => {
  const guests = [aGuest({ told: { pickupTime: at('08:42'), channel: 'sms' } })];
  const plans = [{ ...aDispatchedPlan(), state: 'cancelled' }];
  const legs = [aLeg({ runId: 'run', state: 'cancelled', stops: [aStop({ guests })] })];
  await open('Runs', {}, { plans, legs });
  expect(screen.getByRole('button', { name: /Caldea/ })).toHaveTextContent(/Cancelled0 of 1 told/);
});

test('a run that is turned into a dropoff no longer says that its vehicle stays', async () => {
  const plans = [{ ...aDraft([]), state: 'planned', version: 1, staysUntil: '17:00' }];
  await open('Planner', { runId: 'run' }, { plans });
  await press(/Vehicle stays until 17:00/, /^Direction/, /^To the hotels/, 'Done');
  expect(await screen.findByRole('button', { name: /^09:00/ })).not.toHaveTextContent(/stays/);
});

test('a run that was never saved cannot be repeated with its guests', async () => {
  await open('Runs', {}, { plans: [] });
  await press('New run', /^Hotel pickups/, 'Back', 'More actions', 'Repeat');
  expect(await screen.findByText('Save this run first')).toBeVisible();
});

test('a transfer’s form says that its time has passed, while that can still be changed', async () => {
  await open('Transfer', { kind: 'departure', date: TODAY }, { plans: [] });
  await pickMoment('Meeting time', '05:30');
  expect(screen.getByText(/meeting time has already passed/)).toBeVisible();
});
