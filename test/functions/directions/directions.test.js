import { MEETING_ID } from '@kerbtime/domain/route';
import { pointOf } from '@kerbtime/domain/shared';
import { directions } from '@kerbtime/functions/src/directions/index.js';
import { beforeAll, describe, expect, test, vi } from 'vitest';
import { fakeGeo, PLACES, UNREACHABLE } from '../../fakes/geo.js';
import { addDriver, newCompany, setDriverActive } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { setTraffic, stored } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { dispatchedRun, replan } from '../../support/runs.js';

/** Dispatches a leg. `ask` gets its directions over HTTP, and `askWith` from a given `geo`. */
async function dispatchedMorning(seats = 8) {
  const company = await newCompany({ seats: [seats] });
  const plan = await dispatchedRun(company);
  const [driver] = company.drivers;
  const stopIds = plan.stops.map(({ id }) => id);
  const input = {
    legId: plan.legs[0].id,
    vehicle: pointOf(PLACES.coma),
    targetIds: [stopIds[0]],
    lang: 'en',
  };

  return {
    company,
    plan,
    stopIds,
    ask: (changes, account = driver) => account.call('directions', { ...input, ...changes }),
    askWith: (geo, changes) =>
      runWithGeo(directions, { ...input, ...changes }, { geo, company, account: driver }),
  };
}

const roadsThrough = (points, lang = 'en') => fakeGeo.route({ points, lang });

let morning;
beforeAll(async () => {
  morning = await dispatchedMorning();
});

describe('directions', () => {
  test('lead from the vehicle to a stop', async () => {
    expect((await morning.ask()).hops).toEqual(await roadsThrough([PLACES.coma, PLACES.bringue]));
  });

  test('lead from stop to stop, and on to the meeting point', async () => {
    const { hops } = await morning.ask({
      vehicle: null,
      targetIds: [...morning.stopIds, MEETING_ID],
    });
    const { bringue, babot, jaume, caldea } = PLACES;
    expect(hops).toEqual(await roadsThrough([bringue, babot, jaume, caldea]));
  });

  test('are in the driver’s language', async () => {
    const { hops } = await morning.ask({ lang: 'de' });
    expect(hops[0].turns.at(-1).text).toMatch(/Ziel/);
  });

  test('are null where there is no road', async () => {
    expect((await morning.ask({ vehicle: pointOf(UNREACHABLE) })).hops).toEqual([null]);
  });

  test('begin in the direction that the vehicle faces', async () => {
    const route = vi.fn(fakeGeo.route);
    await morning.askWith({ route }, { vehicle: { ...pointOf(PLACES.coma), heading: 200 } });
    expect(route.mock.lastCall[0].points[0]).toMatchObject({ moving: true, heading: 200 });
  });

  test('keep a coach to roads that are open to it', async () => {
    const route = vi.fn(fakeGeo.route);
    await (await dispatchedMorning(50)).askWith({ route });
    expect(route.mock.lastCall[0].coach).toBe(true);
  });

  test('allow for the company’s traffic', async () => {
    const { company, ask } = await dispatchedMorning();
    const [{ seconds }] = (await ask()).hops;
    await setTraffic(company, 100);
    expect((await ask()).hops[0].seconds).toBe(2 * seconds);
  });

  test('do not put a vehicle on the board before Start', async () => {
    await morning.ask();
    expect(await stored(`positions/${morning.plan.legs[0].id}`)).toBeNull();
  });
});

describe('directions are refused', () => {
  test('while routing is down', async () => {
    await expectRefusal(morning.askWith(GEO_DOWN), 'driver.routingUnavailable');
  });

  test('to a place that is not on the leg', async () => {
    await expectRefusal(morning.ask({ targetIds: ['elsewhere'] }), 'taps.stopMoved');
  });

  test('with nowhere to start from', async () => {
    await expectRefusal(morning.ask({ vehicle: null }), 'common.invalidInput');
  });

  test('to another driver of the company', async () => {
    await expectRefusal(morning.ask({}, await addDriver(morning.company)), 'common.notFound');
  });

  test('to another company’s driver', async () => {
    await expectRefusal(morning.ask({}, await addDriver(await newCompany())), 'common.notFound');
  });

  test('to the leg’s driver once suspended', async () => {
    const { company, ask } = await dispatchedMorning();
    await setDriverActive(company, company.drivers[0], false);
    await expectRefusal(ask(), 'common.accessPaused');
  });

  test('for a cancelled leg', async () => {
    const { company, plan, ask } = await dispatchedMorning();
    await replan(company, plan, [{ type: 'cancelRun' }]);
    await expectRefusal(ask(), 'driver.legEnded');
  });
});
