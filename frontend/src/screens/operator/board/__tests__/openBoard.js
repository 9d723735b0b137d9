import { encodeLine } from '@kerbtime/domain/driving';
import { aGuest, aLeg, aStop } from '@kerbtime/domain/route/__tests__/samples';
import { act, render } from '@testing-library/react-native';
import { View } from 'react-native';
import { fakeStorage } from '../../../../../../test/flows/support/parts/storage.js';
import CompanyProvider from '../../../../components/providers/CompanyProvider';
import LegsAndAlertsProvider from '../../../../components/providers/LegsAndAlertsProvider';
import PositionsProvider from '../../../../components/providers/PositionsProvider';
import { useCompany } from '../../../../context/CompanyContext';
import { CurrentUserContext } from '../../../../context/CurrentUserContext';
import { LookProvider } from '../../../../context/LookContext';
import { ServicesContext } from '../../../../context/ServicesContext';
import { ToastProvider } from '../../../../context/ToastContext';
import { TranslationProvider } from '../../../../context/TranslationContext';
import RouteStack from '../../../../navigation/RouteStack';
import { TYPEFACES } from '../../../../theme/theme';
import { observable } from '../../../../utils/observable';
import { userStore } from '../../../../utils/userStore';
import legRoutes from '../../leg';
import BoardScreen from '../BoardScreen';
import boardRoutes from '../index';

const several = (length, make) => Array.from({ length }, (_, index) => make(index));

/** Fifty vehicles on the road, from "VAN 10" to "VAN 59", with eight guests each. */
export const FIFTY_LEGS = several(50, (index) => {
  const plate = `VAN ${index + 10}`;
  const guests = several(8, (seat) =>
    aGuest({ id: `${plate}/${seat}`, name: `Guest ${index * 8 + seat}`, partySize: 1 }),
  );
  const run = index < 48 ? {} : { runId: 'ski', runName: 'Ski shuttle' };
  return aLeg({
    id: plate,
    state: 'in_progress',
    vehicle: { plate, seats: 8 },
    stops: [aStop({ guests })],
    ...run,
  });
});

export const ROAD = [
  { lat: 42.556, lng: 1.533 },
  { lat: 42.511, lng: 1.537 },
];

const Path = ({ points }) => <View testID="path" points={points} />;

const positionOf = (id, lat = 42.58) => ({
  id,
  lat,
  lng: 1.53,
  heading: 0,
  reportedAt: Date.now(),
});

/** A service's watcher of an observable. */
const watching =
  (source) =>
  (...args) => {
    const { next } = args.at(-1);
    next(source.get());
    return source.subscribe(next);
  };

const always = (data) => watching(observable(data));

function LoadedBoard() {
  if (!useCompany().company) return null;
  return (
    <PositionsProvider>
      <LegsAndAlertsProvider>
        <RouteStack routes={{ Board: BoardScreen, ...boardRoutes, ...legRoutes }} />
      </LegsAndAlertsProvider>
    </PositionsProvider>
  );
}

/** The board and a leg's screens, with no server. `sendFix(legId, lat)` moves a vehicle. */
export async function openBoard({
  legs,
  events = [],
  hasMap = true,
  watchRunsOfDays = always([]),
}) {
  const positions = observable(legs.map((leg) => positionOf(leg.id)));
  const drivers = [{ id: 'driver', name: 'Marc Vidal', phone: '+376312345', active: true }];
  const Pin = jest.fn(({ kind, title, onPress }) => (
    <View testID={kind} aria-label={title} onPress={onPress} />
  ));
  const services = {
    locales: ['en-GB'],
    settings: {},
    storage: { getItem: async () => null },
    map: hasMap ? { Surface: View, Pin, Path } : null,
    newId: () => 'tap',
    documents: { print: jest.fn(), sharePdf: jest.fn() },
    otherApps: { open: jest.fn().mockResolvedValue() },
    connection: observable(true),
    company: {
      watch: always({ id: 'company', name: 'Valira Tours', timezone: 'Europe/Andorra' }),
      watchList: (name, ...args) => always(name === 'drivers' ? drivers : [])(...args),
      readClock: async () => ({ now: Date.now(), utcOffsetMin: 60 }),
    },
    board: {
      watchCurrentLegs: always(legs),
      watchLegsOfRun: always(legs),
      watchEvents: always(events),
      watchGuest: always({}),
      watchLegsOfDays: always(legs),
      watchRunsOfDays,
      loadPlans: async () => [],
      roadAhead: async () => ({ lines: [encodeLine(ROAD)] }),
      sendTaps: jest.fn(),
      watchAlerts: always([]),
      watchPositions: watching(positions),
    },
  };
  await render(
    <ServicesContext value={services}>
      <LookProvider IconSet={View} typefaces={TYPEFACES}>
        <TranslationProvider>
          <CurrentUserContext value={{ store: userStore(fakeStorage(), 'dispatcher') }}>
            <CompanyProvider companyId="company">
              <ToastProvider>
                <LoadedBoard />
              </ToastProvider>
            </CompanyProvider>
          </CurrentUserContext>
        </TranslationProvider>
      </LookProvider>
    </ServicesContext>,
  );

  function sendFix(plate, lat) {
    const moved = positions.get().map((old) => (old.id === plate ? positionOf(plate, lat) : old));
    return act(() => positions.set(moved));
  }
  return { services, Pin, sendFix };
}
