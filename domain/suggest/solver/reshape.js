// Changes too large to come about by moving one stop at a time. Each edits `orders`, which holds
// every vehicle's list of stops.

/** Cuts two routes where they pass closest and swaps their ends. It also joins or splits routes. */
export function swapEnds(problem, orders, random) {
  const first = random.oneOf(orders);
  const second = random.oneOf(orders);
  if (first === second || first.length === 0) return;
  const firstEnd = first.splice(random.between(1, first.length));
  const cut = closestCut(problem, second, first.at(-1), firstEnd[0] ?? problem.meeting);
  first.push(...second.splice(cut));
  second.push(...firstEnd);
}

/** Where to cut `stops` so that crossing over with the drive `from` → `to` adds the least. */
function closestCut({ driveSec, meeting }, stops, from, to) {
  let bestCut = 0;
  let leastSec = driveSec[from][stops[0] ?? meeting];
  for (let cut = 1; cut <= stops.length; cut += 1) {
    const before = stops[cut - 1];
    const after = stops[cut] ?? meeting;
    const addedSec = driveSec[from][after] + driveSec[before][to] - driveSec[before][after];
    if (addedSec < leastSec) {
      bestCut = cut;
      leastSec = addedSec;
    }
  }
  return bestCut;
}

/** Drives the first part of a route the other way round, so that it starts in another valley. */
export function reverseStart(orders, random) {
  const stops = random.oneOf(orders);
  const start = stops.splice(0, random.between(0, stops.length));
  stops.unshift(...start.reverse());
}
