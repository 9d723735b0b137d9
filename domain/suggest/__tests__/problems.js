/** Hotels along one road, each so many minutes from the meeting point, or past it if negative. */
export function alongOneRoad(minutesAway, changes = {}) {
  const places = [...minutesAway, 0];
  return {
    driveSec: places.map((from) => places.map((to) => Math.abs(from - to) * 60)),
    stopSeats: minutesAway.map(() => 2),
    vehicleSeats: [16],
    bufferMin: 3,
    ...changes,
  };
}

/** The same problem with no road for each `[from, to]`. */
export function withoutRoads(problem, roads) {
  const driveSec = problem.driveSec.map((row) => [...row]);
  for (const [from, to] of roads) driveSec[from][to] = null;
  return { ...problem, driveSec };
}
