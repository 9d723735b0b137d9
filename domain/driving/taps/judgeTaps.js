import { indexById, pickFields } from '@kerbtime/domain/shared';
import { applyTap } from './applyTap.js';

const NOT_YOURS = 'taps.notYourLeg';

const turnedAway = ({ id }) => ({ id, outcome: 'refused', reason: NOT_YOURS, revision: null });

/** Why this actor may not change a leg of their company, or null. */
function whyBarred(leg, actor) {
  if (actor.role === 'dispatcher') return null;
  if (leg.driverId !== actor.id) return NOT_YOURS;
  return actor.active ? null : 'common.accessPaused';
}

const eventOf = ({ leg, tap, actor, reason, now }) => ({
  ...pickFields(tap, ['id', 'legId', 'type', 'at', 'stopId', 'guestId', 'boarded', 'version']),
  companyId: leg.companyId,
  runId: leg.runId,
  receivedAt: now,
  actorId: actor.id,
  actorRole: actor.role,
  outcome: reason ? 'refused' : 'applied',
  reason,
});

/**
 * The server's verdict on some taps on one leg, which may be null. `actor` is
 * `{ id, role, companyId, active }`, and `pastEvents` are those stored under the taps' ids: a
 * repeated tap gets its first verdict again.
 *
 * Gives the `leg` afterwards, the new `events`, and `results` of
 * `{ id, outcome, reason, revision }`. From that revision on, the leg shows the tap.
 */
export function judgeTaps({ leg: before, taps, pastEvents, actor, now }) {
  if (before?.companyId !== actor.companyId) {
    return { leg: before, events: [], results: taps.map(turnedAway) };
  }
  const barred = whyBarred(before, actor);
  const verdicts = indexById(pastEvents);
  const events = [];
  let leg = before;

  for (const sent of taps) {
    if (verdicts.has(sent.id)) continue;
    const tap = { ...sent, at: Math.min(sent.at, now) };
    const verdict = barred ? { leg, reason: barred } : applyTap(leg, tap, actor.role);
    const event = eventOf({ ...verdict, tap, actor, now });
    verdicts.set(tap.id, event);
    events.push(event);
    leg = verdict.leg;
  }
  if (leg !== before) leg = { ...leg, revision: before.revision + 1 };

  function resultOf(tap) {
    const { actorId, outcome, reason } = verdicts.get(tap.id);
    if (actorId !== actor.id) return turnedAway(tap);
    return { id: tap.id, outcome, reason, revision: barred ? null : leg.revision };
  }
  return { leg, events, results: taps.map(resultOf) };
}
