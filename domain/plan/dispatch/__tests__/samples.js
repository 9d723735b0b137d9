export const FLEET = [
  { id: 'car', seats: 4 },
  { id: 'van', seats: 8 },
  { id: 'coach', seats: 50 },
];

/** A stop with a guest for each party size. */
export const stopOf = (id, partySizes, fields) => ({
  id,
  hotelName: `Hotel ${id}`,
  lat: 42.5,
  lng: 1.5,
  legId: null,
  guests: partySizes.map((partySize, index) => ({ id: `${id}${index}`, partySize })),
  ...fields,
});

/** A leg whose id is its vehicle's. */
export const legOf = (id, driverId = null) => ({ id, vehicleId: id, driverId });

export const afterArriving = (plan, stopId) => ({
  ...plan,
  stops: plan.stops.map((stop) => (stop.id === stopId ? { ...stop, arrivedAt: 1 } : stop)),
});
