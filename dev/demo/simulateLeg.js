import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { canFinish, lineMetres, pointAlong } from '@kerbtime/domain/driving';
import {
  awaitsTakeOver,
  boardingStop,
  isOpenLeg,
  isStandingAt,
  isWaiting,
  nextVisitOf,
  noShowFrom,
  openHaltOf,
  toDropAt,
} from '@kerbtime/domain/route';
import { MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { stored } from '../server/records.js';

const STEP_SEC = 3;

/** Gives the calls that a driver's phone makes for one leg. */
function phoneOf(driver, legId) {
  return {
    tap: (type, fields) =>
      driver.call('sendTaps', {
        taps: [{ id: randomUUID(), legId, type, at: Date.now(), ...fields }],
      }),
    report: (fix) =>
      driver.call('sendFixes', {
        fixes: [{ ...fix, legId, accuracy: 5, at: Date.now(), reportedAt: Date.now() }],
      }),
    refreshEtas: () => driver.call('eta', { legId }),
    async route(vehicle, targetId) {
      const { hops } = await driver.call('directions', {
        legId,
        vehicle,
        targetIds: [targetId],
        lang: 'en',
      });
      return hops[0];
    },
  };
}

/** Moves the van one step towards a target. Resolves to whether it is there. */
async function driveTowards(van, phone, targetId) {
  if (van.targetId !== targetId) {
    Object.assign(van, { hop: await phone.route(van.fix, targetId), targetId, drivenSec: 0 });
  }
  const { line, seconds } = van.hop;
  van.drivenSec += STEP_SEC;
  const share = Math.min(1, van.drivenSec / seconds);
  const metres = lineMetres(line);
  van.fix = { ...pointAlong(line, metres * share), speed: share < 1 ? metres / seconds : 0 };
  return share === 1;
}

/** Makes the next tap that a visit needs, once its time has come. */
async function serve(visit, { phone, leg, absentName }) {
  const guest = visit.boarding.find(isWaiting);
  if (!isStandingAt(leg, visit)) {
    await phone.tap('arrive', { stopId: visit.id });
  } else if (canFinish(leg)) {
    await phone.tap('finish');
  } else if (!guest) {
    for (const { id } of toDropAt(visit.stop)) await phone.tap('drop_off', { guestId: id });
  } else if (Date.now() > noShowFrom(boardingStop(leg, visit.stop), guest)) {
    const type = guest.name === absentName ? 'no_show' : 'pick_up';
    await phone.tap(type, { guestId: guest.id, atKerb: true });
  }
}

async function step({ van, phone, leg, absentName }) {
  if (leg.state === 'dispatched' || awaitsTakeOver(leg)) await phone.tap('start');
  if (leg.seenVersion < leg.version) await phone.tap('seen', { version: leg.version });

  const visit = nextVisitOf(leg);
  const stopId = openHaltOf(leg)?.visitId;
  if (stopId && stopId !== visit.id) await phone.tap('leave', { stopId, isTimed: true });
  const isThere = await driveTowards(van, phone, visit.id);
  await phone.report(van.fix);
  if (Date.now() - van.etasAt > MINUTE_MS) {
    van.etasAt = Date.now();
    await phone.refreshEtas();
  }
  if (isThere) await serve(visit, { phone, leg, absentName });
}

/**
 * Drives a leg along the roads from the point `from`, through the real callables, following any
 * re-plan. Resolves when the leg has ended or was given to someone else.
 */
export async function simulateLeg({ driver, legId, from, absentName }) {
  const phone = phoneOf(driver, legId);
  const van = { fix: { lat: from.lat, lng: from.lng }, etasAt: 0 };
  for (;;) {
    const leg = await stored(`legs/${legId}`);
    if (leg?.driverId !== driver.uid || !isOpenLeg(leg)) return;
    await step({ van, phone, leg, absentName });
    await sleep(STEP_SEC * SECOND_MS);
  }
}
