import { straightLineSeconds } from '@kerbtime/domain/route';
import { metresBetween, pointKey } from '@kerbtime/domain/shared';
import { IN_THE_GROUNDS_M } from './arrival.js';
import { followFix, guidanceStatus, rerouteGuidance, startGuidance } from './guidance.js';
import { decodeLine } from './line.js';

// An approach is the drive to one target. It runs guidance along whichever of the kept routes the
// vehicle is on.

const CLOSE_BEHIND_M = 150;
const COMING_UP_M = 300;

const aimOf = (target) => `${target.id}@${pointKey(target)}`;

const routesTo = (routes, target) =>
  (routes ?? []).filter(({ to, hop }) => hop && to === pointKey(target));

function isOnHop(hop, target, fix) {
  const { progress, route } = followFix(startGuidance({ hop, target }), fix);
  const isAtItsStart = metresBetween(fix, route.segments[0].from) <= IN_THE_GROUNDS_M;
  return isAtItsStart || progress.matchedFix !== null;
}

function chooseRoute(approach, { target, fix, routes }) {
  const candidates = routesTo(routes, target);
  const isJustFetched = (route) =>
    route.from === null && approach.routes?.includes(route) === false;
  const isUnderWheels = (route) => fix && isOnHop(route.hop, target, fix);
  return candidates.find(isJustFetched) ?? approach.route ?? candidates.find(isUnderWheels) ?? null;
}

function startApproach({ target, routes }) {
  const guidance = startGuidance({ hop: null, target });
  return { aim: aimOf(target), guidance, route: null, fix: null, routes };
}

/**
 * The approach, which is null at first, brought up to date. `fix` and `routes` are null until
 * known. If nothing has changed, the same object comes back.
 */
export function advanceApproach(previous, { target, fix, routes }) {
  const approach = previous?.aim === aimOf(target) ? previous : startApproach({ target, routes });
  if (approach.fix === fix && approach.routes === routes) return approach;

  const route = chooseRoute(approach, { target, fix, routes });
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
function asTheCrowFlies({ guidance: { target }, fix, routes }) {
  const [lastRoute] = routesTo(routes, target);
  return {
    isOnRoute: false,
    turn: null,
    metresToTurn: null,
    turnAfter: null,
    metres: fix && metresBetween(fix, target),
    seconds: fix && straightLineSeconds(fix, target),
    line: lastRoute ? decodeLine(lastRoute.hop.line) : [],
  };
}

/** What to show of an approach. The fields are described in docs/routing.md. */
export function wayAhead(approach) {
  const status = guidanceStatus(approach.guidance);
  const isOnRoute = approach.fix && approach.route && !status.isOffRoute;
  const way = isOnRoute ? alongTheRoad(approach, status) : asTheCrowFlies(approach);
  const isFarAway = approach.guidance.metresAway > IN_THE_GROUNDS_M;
  return { ...way, isFarAway, hasPulledUp: status.hasArrived && !isFarAway };
}
