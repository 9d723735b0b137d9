import { at } from '@kerbtime/domain/route/__tests__/samples';
import { refusal } from '@kerbtime/domain/shared';
import { screen } from '@testing-library/react-native';
import {
  aDispatchedPlan,
  FLEET,
  timingAnswer,
  told,
} from '../../../../../../domain/plan/__tests__/samples';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { legsOf, sentPlan } from '../../__tests__/officeServices';
import { openRoute } from '../../__tests__/openOffice';
import leg from '../../leg';
import planner from '../../planner';
import replan from '../index';

const routes = { ...leg, ...planner, ...replan };

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

function openLeg({ plan = aDispatchedPlan({ name: 'Spa morning' }), services } = {}) {
  const office = { routes, plans: [plan], legs: legsOf(plan), lists: FLEET, services };
  return openRoute('LegDetail', { legId: 'north' }, office);
}

describe('before a change is saved, the dispatcher', () => {
  test('can keep a time that a guest was told', async () => {
    const services = await openLeg({ plan: told(aDispatchedPlan(), 'guest-a') });
    await press(/Guest B/, 'Cancel booking', 'Cancel this booking');
    expect(screen.getByText(/^08:21.* →/)).toBeVisible();

    await press('Keep told times', 'Confirm and save');
    expect(sentPlan(services).stops[0].pickupTime).toBe(at('08:21'));
  });

  test('is shown new times when those of the review have expired', async () => {
    const { runs } = await openLeg();
    await press('Re-plan', /Move the meeting time/, '−15 min', 'Review the change');
    runs.compute.mockImplementation(async (request) => timingAnswer(request, { seconds: 900 }));
    runs.save.mockRejectedValueOnce(refusal('plans.timesExpired', { legIds: ['north'] }));
    await press('Confirm and save');
    expect(screen.getByText(/the times were worked out again/)).toBeVisible();
  });

  test('cannot move the meeting into the past', async () => {
    jest.setSystemTime(at('08:50'));
    await openLeg();
    await press('Re-plan', /Move the meeting time/, '−15 min');
    expect(screen.getByText('A meeting cannot be moved to a time that has passed.')).toBeVisible();
    expect(screen.getByRole('button', { name: 'Review the change' })).toBeDisabled();
  });

  test('is asked before leaving a changed meeting time behind', async () => {
    await openLeg();
    await press('Re-plan', /Move the meeting time/, '+15 min', 'Back');
    expect(screen.getByText('Discard your changes?')).toBeVisible();
  });
});

describe('an unsaved edit in the planner', () => {
  let services;
  beforeEach(async () => {
    services = await openLeg();
    await press('Re-plan', /Edit stops and guests/, /min per stop/);
    await type('Tour name (optional)', 'Ski day');
    await press('Done', 'Back', 'Re-plan', /Change driver/, /Núria/, 'Confirm and save');
  });

  test('is not saved by a quick change', () => {
    const { name, legs } = sentPlan(services);
    expect([name, legs[0].driverId]).toEqual(['Spa morning', 'nuria']);
  });

  test('is still there after a quick change and a restart', async () => {
    const plan = await services.runs.save.mock.results[0].value;
    await screen.unmount();
    await openLeg({ plan, services: { storage: services.storage } });
    await press('Re-plan', /Edit stops and guests/);
    expect(screen.getByRole('heading', { name: 'Ski day' })).toBeVisible();
  });
});
