import { straightLineSeconds } from '@kerbtime/domain/route';
import { metresBetween, pointKey } from '@kerbtime/domain/shared';
import { HOTEL_GROUNDS_M } from './arrival.js';
import { followFix, guidanceStatus, rerouteGuidance, startGuidance } from './guidance.js';
import { decodeLine } from './line.js';

// An approach is the drive to one visit. It runs guidance along whichever stored route the
// vehicle is on.

const CLOSE_BEHIND_M = 150;
const COMING_UP_M = 300;

/** The key changes when the visit's pin is moved, which starts a new approach. */
const visitKeyOf = (visit) => `${visit.id}@${pointKey(visit)}`;

const routesTo = (routes, visit) =>
  (routes ?? []).filter(({ to, hop }) => hop && to === pointKey(visit));

function isOnHop(hop, visit, fix) {
  const { progress, route } = followFix(startGuidance({ hop, destination: visit }), fix);
  const isAtItsStart = metresBetween(fix, route.segments[0].from) <= HOTEL_GROUNDS_M;
  return isAtItsStart || progress.matchedFix !== null;
}

function chooseRoute(approach, { visit, fix, routes }) {
  const candidates = routesTo(routes, visit);
  const isJustFetched = (route) =>
    route.from === null && approach.routes?.includes(route) === false;
  const isVehicleOn = (route) => fix && isOnHop(route.hop, visit, fix);
  return candidates.find(isJustFetched) ?? approach.route ?? candidates.find(isVehicleOn) ?? null;
}

function startApproach({ visit, routes }) {
  const guidance = startGuidance({ hop: null, destination: visit });
  return { visitKey: visitKeyOf(visit), guidance, route: null, fix: null, routes };
}

/**
 * The approach, which is null at first, brought up to date. `fix` and `routes` are null until
 * known. If nothing has changed, the same object comes back.
 */
export function advanceApproach(previous, { visit, fix, routes }) {
  const approach =
    previous?.visitKey === visitKeyOf(visit) ? previous : startApproach({ visit, routes });
  if (approach.fix === fix && approach.routes === routes) return approach;

  const route = chooseRoute(approach, { visit, fix, routes });
  const isNewRoute = route !== approach.route;
  let { guidance } = approach;
  if (isNewRoute) guidance = rerouteGuidance(guidance, route.hop);
  if (fix && (isNewRoute || fix !== approach.fix)) guidance = followFix(guidance, fix);
  return { ...approach, guidance, route, fix, routes };
}

/** Whether the driver needs the turn after next before there is time to show it by itself. */
function isCloselyFollowed({ turns, turnMetres }, { nextTurn, metresToTurn }) {
  const index = turns.indexOf(nextTurn);
  return metresToTurn <= COMING_UP_M && turnMetres[index + 1] - turnMetres[index] <= CLOSE_BEHIND_M;
}

const alongTheRoad = ({ guidance }, status) => ({
  isOnRoute: true,
  turn: status.nextTurn,
  metresToTurn: status.metresToTurn,
  turnAfter: isCloselyFollowed(guidance.route, status) ? status.turnAfter : null,
  metres: status.metresLeft,
  seconds: status.secondsLeft,
  line: status.lineLeft,
});

/** The newest route stays on the map, for the driver to find their way back to. */
function inStraightLine({ guidance: { destination }, fix, routes }) {
  const [lastRoute] = routesTo(routes, destination);
  return {
    isOnRoute: false,
    turn: null,
    metresToTurn: null,
    turnAfter: null,
    metres: fix && metresBetween(fix, destination),
    seconds: fix && straightLineSeconds(fix, destination),
    line: lastRoute ? decodeLine(lastRoute.hop.line) : [],
  };
}

/** What to show of an approach. The fields are described in docs/routing.md. */
export function driveAhead(approach) {
  const status = guidanceStatus(approach.guidance);
  const isOnRoute = approach.fix && approach.route && !status.isOffRoute;
  const drive = isOnRoute ? alongTheRoad(approach, status) : inStraightLine(approach);
  const isFarAway = approach.guidance.metresAway > HOTEL_GROUNDS_M;
  return { ...drive, isFarAway, hasPulledUp: status.hasArrived };
}
