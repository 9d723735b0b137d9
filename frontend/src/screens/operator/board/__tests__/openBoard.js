import { encodeLine } from '@kerbtime/domain/driving';
import { aGuest, aLeg, aStop } from '@kerbtime/domain/route/__tests__/samples';
import { act } from '@testing-library/react-native';
import { View } from 'react-native';
import { observable } from '../../../../utils/observable';
import { always, watching } from '../../__tests__/officeServices';
import { openOffice } from '../../__tests__/openOffice';
import legRoutes from '../../leg';
import ExportScreen from '../../reports/ExportScreen';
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

/**
 * The board and the screens that it leads to, with no server. `board` replaces calls of that service,
 * and `sendFix(legId, lat)` moves a vehicle.
 */
export async function openBoard({ legs = [], plans, agencies, events = [], hasMap = true, board }) {
  const positions = observable(legs.map((leg) => positionOf(leg.id)));
  const drivers = [{ id: 'driver', name: 'Marc Vidal', phone: '+376312345', active: true }];
  const Pin = jest.fn(({ kind, title, onPress }) => (
    <View testID={kind} aria-label={title} onPress={onPress} />
  ));
  const boardServices = {
    map: hasMap ? { Surface: View, Pin, Path } : null,
    board: {
      watchEvents: always(events),
      watchPositions: watching(positions),
      roadAhead: async () => ({ lines: [encodeLine(ROAD)] }),
      sendTaps: jest.fn(),
      ...board,
    },
  };
  const services = await openOffice({
    routes: { Board: BoardScreen, Export: ExportScreen, ...boardRoutes, ...legRoutes },
    legs,
    plans,
    lists: { drivers, agencies },
    services: boardServices,
  });

  function sendFix(plate, lat) {
    const moved = positions.get().map((old) => (old.id === plate ? positionOf(plate, lat) : old));
    return act(() => positions.set(moved));
  }
  return { services, Pin, sendFix };
}
