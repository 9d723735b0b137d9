import { decodeLine, encodeLine } from '@kerbtime/domain/driving';
import { baseLanguage, metresBetween } from '@kerbtime/domain/shared';
import {
  closestOn,
  degreesApart,
  pointsAfter,
  segmentsOf,
} from '../../domain/driving/guidance/line.js';
import { PLACES } from './places.js';
import { ROADS } from './roads.js';

const SAME_PLACE_M = 5;
const ON_LINE_M = 30;
const WRONG_WAY_PENALTY_M = 20;

export const isAt = (point, place) => metresBetween(point, place) <= SAME_PLACE_M;

const keyAt = (point) => Object.keys(PLACES).find((key) => isAt(point, PLACES[key]));

/** Joins a recorded hop's steps, each a line and the turn at its end. */
function unpack({ seconds, metres, steps }, lang) {
  const points = [];
  const turns = [];
  for (const [lineIndex, turnIndex] of steps) {
    // A step begins on the point where the one before it ends.
    points.pop();
    points.push(...decodeLine(ROADS.lines[lineIndex]));
    const turn = ROADS.turns[turnIndex];
    const text = turn[baseLanguage(lang)] ?? turn.en;
    turns.push({ kind: turn.kind, text, spoken: text, pointIndex: points.length - 1 });
  }
  return { seconds, metres, line: encodeLine(points), turns };
}

/** Gives the hop between two known places, if both are known. */
export function recordedHop(from, to, lang) {
  const recorded = ROADS.hops[keyAt(from)]?.[keyAt(to)];
  return recorded && unpack(recorded, lang);
}

function spotsNear(vehicle, hop) {
  return segmentsOf(hop.line).flatMap((segment) => {
    const { along, away } = closestOn(segment, vehicle);
    if (away > ON_LINE_M) return [];
    const isWrongWay = degreesApart(vehicle.heading ?? segment.heading, segment.heading) > 90;
    return [{ hop, along, misfit: away + (isWrongWay ? WRONG_WAY_PENALTY_M : 0) }];
  });
}

function restOf({ hop, along }) {
  const segments = segmentsOf(hop.line);
  const points = pointsAfter(segments, along);
  const dropped = segments.length + 1 - points.length;
  const share = 1 - along / segments.at(-1).end;
  return {
    seconds: Math.round(hop.seconds * share),
    metres: Math.round(hop.metres * share),
    line: encodeLine(points),
    turns: hop.turns
      .map((turn) => ({ ...turn, pointIndex: turn.pointIndex - dropped }))
      .filter((turn) => turn.pointIndex > 0),
  };
}

/** Gives what is left of a recorded line to a known place, if the vehicle is on one. */
export function restOfRecordedHop(vehicle, to, lang) {
  const target = keyAt(to);
  const [best] = Object.values(ROADS.hops)
    .filter((hopsFrom) => hopsFrom[target])
    .flatMap((hopsFrom) => spotsNear(vehicle, unpack(hopsFrom[target], lang)))
    .sort((a, b) => a.misfit - b.misfit);
  return best && restOf(best);
}
