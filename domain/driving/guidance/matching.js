import { closestOn, degreesApart } from './line.js';

// How far from the line a fix may lie, on top of its own accuracy: lanes, kerbs and map errors.
const CORRIDOR_M = 25;
// A third of fixes lie outside the accuracy that they state.
const ACCURACY_MARGIN = 1.5;
const USUAL_ACCURACY_M = 10;
const WRONG_WAY_DEGREES = 110;
// Phones report -1, 0 or noise as their heading below this speed.
const HEADING_SPEED_MPS = 2;
const NEARBY_M = 40;

// A spot on the line gets a penalty of one for each metre from the fix. It gets more for a heading
// that differs, and for a jump from where the vehicle was expected.
const PENALTY_PER_DEGREE = 0.25;
const PENALTY_PER_METRE_JUMPED = 0.3;
const MAX_JUMP_PENALTY = 15;

function headingError(fix, segment) {
  const hasHeading = fix.speed >= HEADING_SPEED_MPS && (fix.heading ?? -1) >= 0;
  return hasHeading ? degreesApart(fix.heading, segment.heading) : 0;
}

/** The spots that fit a fix, best first. The closest one is often on a hairpin's other arm. */
function spotsFor(segments, fix, expected) {
  const corridor = CORRIDOR_M + ACCURACY_MARGIN * (fix.accuracy ?? USUAL_ACCURACY_M);
  const spots = [];
  for (const segment of segments) {
    const { along, away } = closestOn(segment, fix);
    const degrees = headingError(fix, segment);
    if (away > corridor || degrees > WRONG_WAY_DEGREES) continue;
    const jumpPenalty = Math.abs(along - expected) * PENALTY_PER_METRE_JUMPED;
    const penalty = away + degrees * PENALTY_PER_DEGREE + Math.min(jumpPenalty, MAX_JUMP_PENALTY);
    spots.push({ along, penalty });
  }
  return spots.sort((a, b) => a.penalty - b.penalty).map(({ along }) => along);
}

/** The metres along the line, close to `expected`, that fit a fix best; null if none do. */
export function matchNearby(segments, fix, expected) {
  const [first, last] = [expected - NEARBY_M, expected + NEARBY_M];
  const nearby = segments.filter(({ start, end }) => end >= first && start <= last);
  return spotsFor(nearby, fix, expected).find((along) => along >= first && along <= last) ?? null;
}

/** As `matchNearby`, for a vehicle that could be anywhere: after a tunnel, detour or restart. */
export const matchAnywhere = (segments, fix, expected) =>
  spotsFor(segments, fix, expected)[0] ?? null;
