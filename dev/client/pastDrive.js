import { randomUUID } from 'node:crypto';
import { TAPS_PER_CALL } from '@kerbtime/domain/driving';
import { stopsOfLeg } from '@kerbtime/domain/plan';
import { guestsAt, visitsAlong } from '@kerbtime/domain/route';
import { MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { chunk } from 'es-toolkit';

const RUN_UP_MS = 15 * MINUTE_MS;

function markAt(visit, guest, isAbsent) {
  if (visit.isForBoarding) return isAbsent(guest) ? 'no_show' : 'pick_up';
  return visit.stop && !isAbsent(guest) ? 'drop_off' : null;
}

function tapsAlong(plan, stops, { slowdown = 1, waitSecAt = () => 120, isAbsent = () => false }) {
  const visits = visitsAlong(plan, stops);
  let at = visits[0].dueAt - MINUTE_MS;
  const taps = [{ type: 'start', at: at - RUN_UP_MS }];
  for (const visit of visits) {
    at += Math.round((visit.driveSec ?? 0) * slowdown * SECOND_MS);
    taps.push({ type: 'arrive', stopId: visit.id, at });
    at = Math.max(at, visit.dueAt) + waitSecAt(visit) * SECOND_MS;
    for (const guest of guestsAt(visit.stop ? [visit.stop] : stops)) {
      const type = markAt(visit, guest, isAbsent);
      if (type) taps.push({ type, guestId: guest.id, at });
    }
    taps.push({ type: 'leave', stopId: visit.id, isTimed: true, at });
  }
  return [...taps, { type: 'finish', at }];
}

/**
 * Sends every tap of a run that lies in the past, as phones do that had no signal. Each drive takes
 * `slowdown` times its planned time. `how` may also have `waitSecAt(visit)` and `isAbsent(guest)`.
 */
export async function drivePastRun(company, plan, how = {}) {
  for (const { id: legId, driverId } of plan.legs) {
    const driver = company.drivers.find(({ uid }) => uid === driverId);
    const all = tapsAlong(plan, stopsOfLeg(plan, legId), how);
    for (const some of chunk(all, TAPS_PER_CALL)) {
      const taps = some.map((tap) => ({ ...tap, id: randomUUID(), legId }));
      const { results } = await driver.call('sendTaps', { taps });
      const refused = results.find(({ reason }) => reason);
      if (refused) throw new Error(`A tap was refused: ${refused.reason}`);
    }
  }
}
