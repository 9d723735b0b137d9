import { pointKey } from '@kerbtime/domain/shared';

// The routes that a phone keeps for a leg, newest first. Each is `{ from, to, profile, hop }`.
// `from` is null for the route that began at the vehicle, and `profile` is whatever else it
// depends on. Ends are coordinates, so a route to a pin that has been moved is not used.

const ROUTES_KEPT = 60;

/** The `{ from, to }` of each hop from one visit to the next. */
export const endsBetween = (visits) =>
  visits.slice(1).map((visit, index) => ({ from: pointKey(visits[index]), to: pointKey(visit) }));

export const findRoute = (routes, { from, to }) =>
  routes.find((route) => route.from === from && route.to === to);

/** Adds routes. Each replaces the one between the same ends, and only one begins at the vehicle. */
export function withRoutes(routes, added) {
  const hasVehicleRoute = added.some(({ from }) => from === null);
  const isReplaced = (route) => (route.from === null ? hasVehicleRoute : findRoute(added, route));
  return [...added, ...routes.filter((route) => !isReplaced(route))].slice(0, ROUTES_KEPT);
}
