import { judgeTaps } from '@kerbtime/domain/driving';
import { MEETING_ID } from '@kerbtime/domain/route';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { fakeGeo } from '../../../../../../test/fakes/geo.js';
import { fakeParts } from '../../../../../../test/flows/support/parts/index.js';
import DriverLegsProvider from '../../../../components/providers/DriverLegsProvider';
import PlanChangesProvider from '../../../../components/providers/PlanChangesProvider';
import { LookProvider } from '../../../../context/LookContext';
import { ServicesContext } from '../../../../context/ServicesContext';
import { useCurrentUser } from '../../../../context/CurrentUserContext';
import { ToastProvider } from '../../../../context/ToastContext';
import { TranslationProvider } from '../../../../context/TranslationContext';
import RouteStack from '../../../../navigation/RouteStack';
import { TYPEFACES } from '../../../../theme/theme';
import { observable } from '../../../../utils/observable';
import { userStore } from '../../../../utils/userStore';
import MyRunsScreen from '../../runs/MyRunsScreen';
import NavigationScreen from '../NavigationScreen';

jest.mock('../../../../context/CurrentUserContext', () => ({ useCurrentUser: jest.fn() }));

const DRIVER = { id: 'driver', role: 'driver', companyId: 'company', active: true };
const ROUTES = { MyRuns: MyRunsScreen, Navigation: NavigationScreen };
const NoIcon = () => null;

/** A server in memory that holds one `leg`, an observable, and judges taps by the real rules. */
function servicesFor(leg) {
  const driving = {
    watchLegs(companyId, driverId, fromDate, listener) {
      listener.next([leg.get()]);
      return leg.subscribe((latest) => listener.next([latest]));
    },
    async sendTaps(taps) {
      const now = Date.now();
      const verdict = judgeTaps({ leg: leg.get(), taps, pastEvents: [], actor: DRIVER, now });
      leg.set(verdict.leg);
      return { now, results: verdict.results };
    },
    sendFixes: async () => ({ now: Date.now() }),
    refreshEtas: async () => ({}),
    readEmployer: async () => ({ name: 'Valira Tours', officePhone: '+376800100' }),
  };

  const hopsThrough = jest.fn(({ vehicle, targetIds, lang }) => {
    const { meeting, stops } = leg.get();
    const points = targetIds.map((id) =>
      id === MEETING_ID ? meeting : stops.find((stop) => stop.id === id),
    );
    if (vehicle) points.unshift({ ...vehicle, moving: true });
    return fakeGeo.route({ points, lang });
  });
  const network = { watch: () => () => {} };
  return {
    driving,
    directions: { hopsThrough },
    connection: observable(true),
    network,
    settings: {},
  };
}

export const expectText = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

export const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Presses a button, and leaves time enough that the next press is no double tap. */
export async function press(label) {
  await fireEvent.press(screen.getByLabelText(label));
  await pass(1000);
}

/** Changes the server's `leg`, as a dispatcher's save does. */
export const replan = (leg, changes) =>
  act(() => leg.set({ ...leg.get(), ...changes, version: 2 }));

/** Opens a leg's Navigation map, on fake timers. Gives the services, and the server's `leg`. */
export async function openMap(firstLeg, parts) {
  const leg = observable(firstLeg);
  const services = { ...fakeParts(), ...servicesFor(leg), ...parts };
  const store = userStore(services.storage, DRIVER.id);
  useCurrentUser.mockReturnValue({ user: { uid: DRIVER.id }, driver: DRIVER, store, roles: {} });

  await render(
    <ServicesContext value={services}>
      <LookProvider IconSet={NoIcon} typefaces={TYPEFACES}>
        <TranslationProvider>
          <ToastProvider>
            <DriverLegsProvider>
              <PlanChangesProvider>
                <RouteStack routes={ROUTES} />
              </PlanChangesProvider>
            </DriverLegsProvider>
          </ToastProvider>
        </TranslationProvider>
      </LookProvider>
    </ServicesContext>,
  );
  await fireEvent.press(await screen.findByText(firstLeg.vehicle.plate));
  await pass(1000);
  return { ...services, leg, moveTo: (reading) => act(() => services.location.emit(reading)) };
}
