import { indexById, matchesQuery } from '@kerbtime/domain/shared';
import { isLivePosition } from '../page/isLivePosition';

/**
 * The view's stops with the guests who match `query`. Each has its `number` in the day, its
 * `vehicle`, whether that is `live`, and an `eta` only if it is.
 */
export function agencyRows(view, { query, connection, now }) {
  const vehicles = indexById(view.vehicles);
  const rows = view.stops.map((stop, index) => {
    const vehicle = vehicles.get(stop.vehicleId) ?? null;
    const live = isLivePosition(vehicle?.position, { connection, now });
    const eta = (live && view.etas[stop.id]) || null;
    const guests = stop.guests.filter(({ name, reference }) =>
      matchesQuery(query, [name, reference, stop.hotelName, vehicle?.plate]),
    );
    return { ...stop, number: index + 1, guests, vehicle, live, eta };
  });
  return rows.filter((row) => row.guests.length > 0);
}
