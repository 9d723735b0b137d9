import { guestsAt } from '@kerbtime/domain/route';
import { pointOf } from '@kerbtime/domain/shared';
import { PLACES } from '../fakes/places.js';
import { stored, storedWhere } from './records.js';
import { dispatchedRun } from './runs.js';
import { fixOn, tapOn } from './wheel.js';

/**
 * One leg of a saved plan, with ways to read what the server holds of it. Unlike `wheelOf`, it sends
 * whole batches and gives their results, refused or not.
 */
export function shiftOn(company, plan, index = 0) {
  const driver = company.drivers[index];
  const legId = plan.legs[index].id;
  const stops = plan.stops.filter((stop) => stop.legId === legId);
  const aTap = (fields) => tapOn(legId, fields);
  const aFix = (fields) => fixOn(legId, { ...pointOf(PLACES.ordino), ...fields });

  return {
    plan,
    driver,
    legId,
    stops,
    guestIds: guestsAt(stops).map(({ id }) => id),
    aTap,
    aFix,
    async send(...actions) {
      const { results } = await driver.call('sendTaps', { taps: actions.map(aTap) });
      return results;
    },
    sendFixes: (...fixes) => driver.call('sendFixes', { fixes: fixes.map(aFix) }),
    leg: () => stored(`legs/${legId}`),
    run: () => stored(`runs/${plan.id}`),
    guest: (id) => stored(`runs/${plan.id}/guests/${id}`),
    position: () => stored(`positions/${legId}`),
    driverEvents: () => storedWhere(`legs/${legId}/events`, 'actorRole', 'driver'),
    alerts: () => storedWhere('alerts', 'legId', legId),
    history: () => storedWhere('fixes', 'legId', legId),
  };
}

export async function startedShift(company, options) {
  const shift = shiftOn(company, await dispatchedRun(company, options));
  await shift.send({ type: 'start' });
  return shift;
}

export const pickUp = (guestId) => ({ type: 'pick_up', guestId });

export const finishing = ({ guestIds }) => [...guestIds.map(pickUp), { type: 'finish' }];
