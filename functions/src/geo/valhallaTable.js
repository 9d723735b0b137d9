import { chunk } from 'es-toolkit';
import { z } from 'zod';
import { fewAtATime } from '../core/fewAtATime.js';
import { toLocation } from './valhallaLocation.js';

// This is Valhalla's default limit for one request.
const MAX_PAIRS = 2500;

function tableReply({ rows, columns }) {
  const row = z.array(z.number().nonnegative().nullable()).length(columns.length);
  const durations = z.array(row).length(rows.length);
  return z.object({ sources_to_targets: z.object({ durations }) });
}

function inEvenChunks(items, maxSize) {
  if (items.length === 0) return [];
  const count = Math.ceil(items.length / maxSize);
  return chunk(items, Math.ceil(items.length / count));
}

/** Valhalla searches once for each row and each column, so near-square blocks cost the least. */
function inBlocks(indexes) {
  return inEvenChunks(indexes, Math.sqrt(MAX_PAIRS)).flatMap((rows) => {
    const maxColumns = Math.floor(MAX_PAIRS / rows.length);
    return inEvenChunks(indexes, maxColumns).map((columns) => ({ rows, columns }));
  });
}

function inHalves({ rows, columns }) {
  const halve = (items) => chunk(items, Math.ceil(items.length / 2));
  if (rows.length >= columns.length) return halve(rows).map((half) => ({ rows: half, columns }));
  return halve(columns).map((half) => ({ rows, columns: half }));
}

/** A point with no road would fail every block that it is in, and is quick to find. */
async function indexesNearRoads(ask, points) {
  if (points.length < 2) return [];
  const reply = z.array(z.object({ edges: z.array(z.unknown()).nullable() })).length(points.length);
  const located = await ask('locate', { locations: points.map(toLocation) }, reply);
  return [...points.keys()].filter((index) => located?.[index].edges?.length > 0);
}

/** Gives seconds `[from][to]`, null where there is no way. */
export async function driveTable(ask, points) {
  const seconds = points.map((_, from) => points.map((_, to) => (from === to ? 0 : null)));
  const locationsAt = (indexes) => indexes.map((index) => toLocation(points[index]));

  async function fill(block) {
    const { rows, columns } = block;
    const body = { sources: locationsAt(rows), targets: locationsAt(columns), verbose: false };
    const reply = await ask('sources_to_targets', body, tableReply(block));
    if (reply) {
      const { durations } = reply.sources_to_targets;
      for (const [row, from] of rows.entries()) {
        for (const [column, to] of columns.entries()) seconds[from][to] = durations[row][column];
      }
    } else if (rows.length * columns.length > 1) {
      // One point on an island or far away fails the whole block, so halve until it stands alone.
      for (const half of inHalves(block)) await fill(half);
    }
  }

  await fewAtATime(inBlocks(await indexesNearRoads(ask, points)), fill);
  return seconds;
}
