import { crewsOf, findGuest, haltsAt } from '@kerbtime/domain/route';
import { HOUR_MS } from '@kerbtime/domain/shared';
import { applyTap } from './applyTap.js';
import { correctedTapId } from './schemas.js';

// A former driver is one who was replaced or suspended. What they did before that still counts when
// their phone finds signal. But a tap's time is only the phone's claim, so they can add to the
// record and overrule nobody, and not for long.

const HEARD_FOR_MS = 12 * HOUR_MS;

/** More than a coach's whole morning. A leg stores no more than this from former drivers. */
const MOST_LATE_TAPS = 300;

export const NOT_YOURS = 'taps.notYourLeg';

export const isDriverOf = (leg, driver) => driver.active && leg.driverId === driver.id;

export const whyNotDriver = (driver) => (driver.active ? NOT_YOURS : 'common.accessPaused');

/** Each `{ from, until }` in which a former driver had the leg, if it ended lately. */
function recentSpells({ leg, driver, now }) {
  const activeUntil = driver.active ? now : (driver.suspendedAt ?? 0);
  return crewsOf(leg)
    .filter(({ driverId }) => driverId === driver.id)
    .map(({ from, until }) => ({ from: from ?? 0, until: Math.min(until ?? now, activeUntil) }))
    .filter(({ until }) => now - until <= HEARD_FOR_MS);
}

/** The spell in which a former `driver` had the `leg` at an instant, while that still counts. */
export function spellAt(instant, facts) {
  const holds = ({ from, until }) =>
    Math.max(from, until - HEARD_FOR_MS) <= instant && instant <= until;
  return recentSpells(facts).find(holds) ?? null;
}

/** Whether dispatch should hear of one more tap from someone who is not the leg's driver. */
export function isStillHeard(facts) {
  const { leg, driver } = facts;
  if (leg.lateTapCount >= MOST_LATE_TAPS) return false;
  return driver.active || recentSpells(facts).length > 0;
}

// These say what the driver was about to do, which no longer matters.
const OVERTAKEN_TAPS = ['seen', 'start', 'undo_start', 'drive_next'];

/** Whether a tap would change a mark or an arrival, or end the leg. */
function overrules(leg, tap) {
  const guest = findGuest(leg.stops, tap.guestId)?.guest;
  if (guest) return guest.status !== 'pending' && tap.type !== 'drop_off';
  if (tap.type === 'undo_arrive') return !haltsAt(leg, tap.stopId).at(-1)?.fromAfar;
  return tap.type === 'finish';
}

/** As `applyTap`, for a former `driver`. `events` is a Map of the leg's stored taps by id. */
export function applyLateTap(tap, { events, ...facts }) {
  const { leg, driver } = facts;
  const refused = { leg, reason: whyNotDriver(driver) };
  const spell = spellAt(tap.at, facts);
  if (!spell) return refused;
  if (OVERTAKEN_TAPS.includes(tap.type)) return { leg, reason: null };

  // A slip and its Undo may have waited in the same queue.
  const mark = events.get(correctedTapId(tap));
  const guest = findGuest(leg.stops, tap.guestId)?.guest;
  const correctsLateMark =
    mark?.actorId === driver.id &&
    mark.receivedAt >= spell.until &&
    [guest?.statusTapId, guest?.dropTapId].includes(mark.id);
  const verdict = applyTap(leg, tap, 'former_driver');
  return verdict.leg !== leg && overrules(leg, tap) && !correctsLateMark ? refused : verdict;
}
