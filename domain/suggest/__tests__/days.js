// Places lie along one road, ten minutes apart, and the meeting point is place 0.
const PLACES = [0, 1, 2, 3];
export const driveSec = PLACES.map((from) => PLACES.map((to) => Math.abs(from - to) * 600));

export const party = (place, fields) => ({ place, seats: 2, ...fields });

export const aRun = (fields) => ({
  direction: 'pickup',
  place: 0,
  atMin: 540,
  bufferMin: 3,
  parties: [party(1)],
  ...fields,
});

export const aDay = (runs, fields) => ({
  driveSec,
  runs,
  vehicleSeats: [8],
  turnaroundMin: 5,
  ...fields,
});
