import { LONGEST_RUN_UP_MS } from '@kerbtime/domain/driving';
import {
  crewsOf,
  guestsAt,
  haltsOf,
  isLongOver,
  isOpenLeg,
  plannedSpan,
} from '@kerbtime/domain/route';
import { HOUR_MS } from '@kerbtime/domain/shared';
import { compact, partition } from 'es-toolkit';

// When a leg was worked on, and by whom. A span is `{ from, until }`.

const LONGEST_SILENCE_MS = 2 * HOUR_MS;

/** Every instant at which something was recorded on the road, from Start to Finish. */
function recordedInstants(leg) {
  const instants = compact([
    leg.startedAt,
    leg.takenOverAt,
    ...haltsOf(leg).flatMap((halt) => [halt.arrivedAt, halt.lastSeenAt]),
    ...guestsAt(leg.stops).flatMap((guest) => [guest.statusAt, guest.droppedAt]),
    leg.finishedAt,
  ]);
  return instants
    .filter((instant) => instant >= (leg.startedAt ?? 0) && instant <= (leg.finishedAt ?? Infinity))
    .sort((a, b) => a - b);
}

/** Dispatch can mark a no-show on a leg that nobody started. */
export const hasBegun = (leg) =>
  Boolean(leg.startedAt) || guestsAt(leg.stops).some((guest) => guest.statusAt);

/** Hours of silence, well before a leg was due or after it should have ended, were not work. */
function isLeftOpen(leg, { from, until }) {
  if (until - from <= LONGEST_SILENCE_MS) return false;
  return isLongOver(leg, until) || from < plannedSpan(leg).from - LONGEST_RUN_UP_MS;
}

/** The spans in which a leg that has begun was `worked` on, and those in which it was `leftOpen`. */
export function workOn(leg, now) {
  const instants = recordedInstants(leg);
  const spans = instants.map((until, index) => ({ from: instants[index - 1] ?? until, until }));
  const [leftOpen, worked] = partition(spans, (span) => isLeftOpen(leg, span));
  const since = { from: instants.at(-1), until: now };
  if (isOpenLeg(leg) && isLeftOpen(leg, since)) leftOpen.push(since);
  return { worked, leftOpen };
}

/** The crews that had a leg between its Start and its Finish, each with its span. */
export const crewsOnRoad = (leg) =>
  crewsOf(leg)
    .map((crew) => ({ ...crew, from: crew.from ?? 0, until: crew.until ?? Infinity }))
    .filter(({ until }) => until >= (leg.startedAt ?? Infinity))
    .filter(({ from }) => from < (leg.finishedAt ?? Infinity));
