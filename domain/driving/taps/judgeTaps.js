import { indexById, pickFields } from '@kerbtime/domain/shared';
import { applyTap } from './applyTap.js';
import {
  applyLateTap,
  isDriverOf,
  isStillHeard,
  NOT_YOURS,
  whyNotDriver,
} from './formerDrivers.js';

const turnedAway = ({ id }, reason) => ({ id, outcome: 'refused', reason, revision: null });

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

/** Gives `{ leg, reason }` for the tap of someone who is not the leg's driver, and counts it. */
function judgeLateTap(tap, facts) {
  const { leg, reason } = applyLateTap(tap, facts);
  return { leg: { ...leg, lateTapCount: (leg.lateTapCount ?? 0) + 1 }, reason };
}

/**
 * The server's verdict on some taps on one leg, which may be null. `actor` is
 * `{ id, role, companyId, active, suspendedAt }`. `pastEvents` are those stored under the ids of
 * the taps and of the marks that they correct: a repeated tap gets its first verdict again.
 *
 * Gives the `leg` afterwards, the new `events`, whether the taps `areLate` (from a former driver),
 * and `results` of `{ id, outcome, reason, revision }`. From that revision on, the leg shows the tap.
 */
export function judgeTaps({ leg: before, taps, pastEvents, actor, now }) {
  const strangersReason = actor.role === 'driver' ? whyNotDriver(actor) : NOT_YOURS;
  if (before?.companyId !== actor.companyId) {
    const results = taps.map((tap) => turnedAway(tap, strangersReason));
    return { leg: before, events: [], areLate: false, results };
  }
  const areLate = actor.role === 'driver' && !isDriverOf(before, actor);
  const verdicts = indexById(pastEvents);
  const events = [];
  let leg = before;

  for (const sent of taps) {
    const facts = { leg, driver: actor, events: verdicts, now };
    if (verdicts.has(sent.id) || (areLate && !isStillHeard(facts))) continue;
    const tap = { ...sent, at: Math.min(sent.at, now) };
    const verdict = areLate ? judgeLateTap(tap, facts) : applyTap(leg, tap, actor.role);
    const event = eventOf({ ...verdict, tap, actor, now });
    verdicts.set(tap.id, event);
    events.push(event);
    leg = verdict.leg;
  }
  if (leg !== before) leg = { ...leg, revision: before.revision + 1 };

  function resultOf(tap) {
    const { actorId, outcome, reason } = verdicts.get(tap.id) ?? {};
    if (actorId !== actor.id) return turnedAway(tap, strangersReason);
    return { id: tap.id, outcome, reason, revision: areLate ? null : leg.revision };
  }
  return { leg, events, areLate, results: taps.map(resultOf) };
}
