import { metresBetween, SECOND_MS } from '@kerbtime/domain/shared';
import { matchAnywhere, matchNearby } from './matching.js';

// Noise moves a match back and forth by less than this, and must not bring a turn back.
const JITTER_M = 150;

// A reflected signal throws fixes up to this far, for up to this long.
const REFLECTION_M = 250;
const REFLECTION_MS = 6 * SECOND_MS;

const STRAY_FIXES = 4;
const LEFT_ROUTE_M = 50;
// The way out of a hotel's grounds is not on the line.
const DRIVEWAY_M = 150;

/**
 * Where a vehicle is on a line. `along` is its metres at the time `at`, and `passed` the same
 * without the jitter. `stray` is about the latest fixes in a row that did not fit.
 */
export const NO_PROGRESS = { along: 0, at: null, passed: 0, matchedFix: null, stray: null };

/** Where the vehicle is by its speed alone. */
function expectedAlong({ along, at }, segments, fix) {
  const seconds = Math.max(0, fix.at - (at ?? fix.at)) / SECOND_MS;
  return Math.min(along + Math.max(0, fix.speed ?? 0) * seconds, segments.at(-1).end);
}

function couldBeReflection({ matchedFix }, fix) {
  if (!matchedFix) return false;
  const isSoonAfter = Math.abs(fix.at - matchedFix.at) <= REFLECTION_MS;
  return isSoonAfter && metresBetween(matchedFix, fix) <= REFLECTION_M;
}

function movedTo(progress, along, fix) {
  const hasGoneBack = along < progress.passed - JITTER_M;
  const passed = hasGoneBack ? along : Math.max(along, progress.passed);
  return { ...progress, along, at: fix.at, passed };
}

function hasLeft({ matchedFix }, stray, fix) {
  const allowedMetres = matchedFix ? LEFT_ROUTE_M : DRIVEWAY_M;
  return stray.count >= STRAY_FIXES && metresBetween(stray.from, fix) > allowedMetres;
}

export function progressAfter(progress, segments, fix) {
  const expected = expectedAlong(progress, segments, fix);
  const isDoubtful = couldBeReflection(progress, fix);
  const match = isDoubtful ? matchNearby : matchAnywhere;
  const along = match(segments, fix, expected);
  if (along !== null) return { ...movedTo(progress, along, fix), matchedFix: fix, stray: null };

  const earlier = progress.stray ?? { from: fix, count: 0, hasLeft: false };
  const stray = { ...earlier, count: earlier.count + 1 };
  if (isDoubtful) return { ...movedTo(progress, expected, fix), stray };
  stray.hasLeft ||= hasLeft(progress, stray, fix);
  return { ...progress, stray };
}
