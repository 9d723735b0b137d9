import { metresBetween } from '@kerbtime/domain/shared';
import {
  HOTEL_GROUNDS_M,
  stationaryFixesAfter,
  stationaryMsToArrive,
  stationaryMs,
} from './arrival.js';
import { pointsAfter, segmentsOf } from './line.js';
import { NO_PROGRESS, progressAfter } from './progress.js';

// Vaguer fixes come from masts and Wi-Fi, as in a tunnel, and say nothing about the road.
const USABLE_ACCURACY_M = 50;
// A turn stays on show until the vehicle is this far into it, unless another follows closely.
const TURN_HELD_M = 8;
const CLOSE_TURNS_M = 30;
// One fix, if it is a reflection, can seem to carry a vehicle this far beyond a turn.
const JUST_PASSED_M = 60;

function toRoute({ line, seconds, turns }) {
  const segments = segmentsOf(line);
  const { end: metres, to: kerb } = segments.at(-1);
  const turnMetres = turns.map(({ pointIndex }) => segments[pointIndex]?.start ?? metres);
  return { segments, metres, kerb, seconds, turns, turnMetres };
}

/** Guidance to `destination` along a hop of `geo.route`. With no hop it only notices arrival. */
export function startGuidance({ hop, destination }) {
  return rerouteGuidance(
    { destination, metresAway: null, stationaryFixes: [], hasArrived: false },
    hop,
  );
}

/** Takes a new hop to the same destination, and keeps what is known about arriving. */
export function rerouteGuidance(guidance, hop) {
  return { ...guidance, route: hop ? toRoute(hop) : null, progress: NO_PROGRESS, turnIndex: 0 };
}

function metresFromDestination({ destination, route }, fix) {
  // A hotel's pin can be some way from the kerb where its route ends.
  const spots = route ? [destination, route.kerb] : [destination];
  return Math.min(...spots.map((spot) => metresBetween(fix, spot)));
}

function isArriving({ metresAway, route, progress, stationaryFixes }, fix) {
  const metresToDrive = route && !progress.stray ? route.metres - progress.passed : 0;
  return stationaryMs(stationaryFixes, fix) >= stationaryMsToArrive({ metresAway, metresToDrive });
}

/** Which turn to show. Turns can lie closer together than fixes do, and each still gets a fix. */
function turnIndexAfter({ route: { turnMetres }, turnIndex }, passed) {
  const isBehind = (metres, index) => {
    const isCloselyFollowed = turnMetres[index + 1] < metres + CLOSE_TURNS_M;
    return passed > metres + (isCloselyFollowed ? 0 : TURN_HELD_M);
  };
  const due = turnMetres.filter(isBehind).length;
  const isJustPassed = passed - turnMetres[turnIndex + 1] <= JUST_PASSED_M;
  return isJustPassed ? Math.min(due, turnIndex + 1) : due;
}

function placeOnRoute(guidance, fix) {
  const progress = progressAfter(guidance.progress, guidance.route.segments, fix);
  return { progress, turnIndex: turnIndexAfter(guidance, progress.passed) };
}

/** The guidance after one more fix: `{ lat, lng, heading, speed, accuracy, at }`. */
export function followFix(guidance, fix) {
  if (fix.accuracy > USABLE_ACCURACY_M) return guidance;
  const { route, stationaryFixes } = guidance;
  const next = {
    ...guidance,
    metresAway: metresFromDestination(guidance, fix),
    stationaryFixes: stationaryFixesAfter(stationaryFixes, fix),
    ...(route && placeOnRoute(guidance, fix)),
  };
  const isStillThere = guidance.hasArrived && next.metresAway <= HOTEL_GROUNDS_M;
  return { ...next, hasArrived: isStillThere || isArriving(next, fix) };
}

function turnsAhead({ turns, turnMetres }, index, passed) {
  if (index === turns.length) return {};
  return {
    nextTurn: turns[index],
    metresToTurn: Math.max(0, Math.round(turnMetres[index] - passed)),
    turnAfter: turns[index + 1] ?? null,
  };
}

function roadAhead({ segments, metres, seconds }, passed) {
  const shareLeft = metres > 0 ? 1 - passed / metres : 0;
  return {
    metresLeft: Math.round(metres - passed),
    secondsLeft: Math.round(seconds * shareLeft),
    lineLeft: pointsAfter(segments, passed),
  };
}

/** What to tell the driver now. The fields are described in docs/routing.md. */
export function guidanceStatus({ route, progress, turnIndex, metresAway, hasArrived }) {
  const isParking = hasArrived && metresAway <= HOTEL_GROUNDS_M;
  const status = {
    nextTurn: null,
    metresToTurn: null,
    turnAfter: null,
    metresLeft: null,
    secondsLeft: null,
    lineLeft: [],
    isOffRoute: !isParking && Boolean(progress.stray?.hasLeft),
    hasArrived,
  };
  if (!route) return status;
  return {
    ...status,
    ...turnsAhead(route, turnIndex, progress.passed),
    ...roadAhead(route, progress.passed),
  };
}
