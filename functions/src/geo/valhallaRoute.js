import { z } from 'zod';
import { fewAtATime } from '../core/fewAtATime.js';
import { toLocation } from './valhallaLocation.js';
import { maneuverReply, toTurns, turnLanguage } from './valhallaTurns.js';

// This is Valhalla's default limit for one request.
const MAX_LOCATIONS = 20;

const legReply = z.object({
  summary: z.object({ time: z.number().nonnegative(), length: z.number().nonnegative() }),
  shape: z.string().min(1),
  maneuvers: z.array(maneuverReply).default([]),
});

const routeReply = (hopCount) =>
  z.object({ trip: z.object({ legs: z.array(legReply).length(hopCount) }) });

const toHop = ({ summary, shape, maneuvers }) => ({
  seconds: Math.round(summary.time),
  metres: Math.round(summary.length * 1000),
  line: shape,
  turns: toTurns(maneuvers),
});

/** Gives pieces of at most `size` points, each starting where the one before it ends. */
function inPieces(points, size) {
  const pieces = [];
  for (let start = 0; start < points.length - 1; start += size - 1) {
    pieces.push(points.slice(start, start + size));
  }
  return pieces;
}

/** Gives a hop, or null, from each point to the next. */
export async function routeHops(ask, points, lang) {
  const directions = lang ? { language: turnLanguage(lang) } : { directions_type: 'none' };

  async function routePiece(piece) {
    const body = { locations: piece.map(toLocation), ...directions };
    const reply = await ask('route', body, routeReply(piece.length - 1));
    if (reply) return reply.trip.legs.map(toHop);
    if (piece.length === 2) return [null];

    // One unreachable stop fails the whole request, so each hop is asked for by itself.
    const hops = [];
    for (const pair of inPieces(piece, 2)) hops.push(...(await routePiece(pair)));
    return hops;
  }

  const pieces = await fewAtATime(inPieces(points, MAX_LOCATIONS), routePiece);
  return pieces.flat();
}
