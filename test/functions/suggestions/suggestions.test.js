import { randomUUID } from 'node:crypto';
import { applyEdits } from '@kerbtime/domain/plan';
import { clockInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { bestOrderRequest, proposalOf, suggestionRequest } from '@kerbtime/domain/suggest/proposal';
import { bestOrder, suggestRun } from '@kerbtime/functions/src/suggestions/index.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES, STOP_A, STOP_B, UNREACHABLE } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { setTraffic } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  A_DROPOFF,
  computed,
  currentPlan,
  dispatchedRun,
  draftRun,
  plannedRun,
} from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

const { babot, bringue, busStation, jaume } = PLACES;

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [8, 8] });
});

const stopAt = (place, ...sizes) => ({
  place,
  guests: sizes.map((partySize) => ({ name: 'Anna Weber', partySize })),
});
const couplesAt = (...places) => places.map((place) => stopAt(place, 2));
const runThrough = (...places) => draftRun({ stops: couplesAt(...places) });

const suggest = (plan, choices, { owner } = company) =>
  owner.call('suggestRun', suggestionRequest(plan, choices));
const propose = async (plan, ...rest) => proposalOf(plan, await suggest(plan, ...rest), randomUUID);

const hotelsOf = ({ suggested }) =>
  suggested.routes.map((route) => route.stops.map((stop) => stop.hotelName));
const reasonsOf = ({ unplaced }) => unplaced.map(({ stop, reason }) => [stop.hotelName, reason]);
const timesOf = (plan) => plan.stops.map((stop) => stop.pickupTime);

const runWithoutRouting = (endpoint, request) =>
  runWithGeo(endpoint, request, { geo: GEO_DOWN, company });

describe('suggestRun', () => {
  test('puts hotels along one valley in one van, farthest first', async () => {
    expect(hotelsOf(await propose(runThrough(jaume, bringue, babot)))).toEqual([
      [bringue.name, babot.name, jaume.name],
    ]);
  });

  test('gives the same plan whatever order the stops are in', async () => {
    const plan = runThrough(...Object.values(PLACES).slice(0, 8));
    const reversed = { ...plan, stops: plan.stops.toReversed() };
    expect((await suggest(reversed)).routes).toEqual((await suggest(plan)).routes);
  });

  test('suggests nothing new once its plan is accepted', async () => {
    const { suggested } = await propose(runThrough(...Object.values(PLACES).slice(0, 8)));
    expect((await propose(suggested.plan)).changesNothing).toBe(true);
  });

  test('shows the times that the accepted plan is given', async () => {
    const stops = [{ ...stopAt(babot, 2), pinnedTime: '08:15' }, ...couplesAt(bringue, jaume)];
    const plan = draftRun({ stops });
    const { edits, suggested } = await propose(plan);
    const accepted = await computed(company, applyEdits(plan, edits));
    expect(timesOf(suggested.plan)).toEqual(timesOf(accepted));
  });

  test('adds the company’s allowance for traffic', async () => {
    const city = await newCompany({ seats: [8] });
    await setTraffic(city, 20);
    const { suggested } = await propose(runThrough(STOP_B), {}, city);
    expect(suggested.figures.driveSec).toBe(1080);
  });

  test('uses another van to keep to the longest ride', async () => {
    const { suggested } = await propose(runThrough(bringue, babot, jaume), { maxRideMin: 35 });
    expect(suggested.figures.vehicleCount).toBe(2);
    expect(suggested.figures.longestRideMs).toBeLessThanOrEqual(35 * MINUTE_MS);
  });

  test('gives a hotel beyond the longest ride a direct one', async () => {
    const proposal = await propose(runThrough(bringue, jaume), { maxRideMin: 15 });
    expect(hotelsOf(proposal)).toContainEqual([bringue.name]);
  });

  test('makes two stops of a hotel that no van can seat, with its parties whole', async () => {
    const { suggested } = await propose(draftRun({ stops: [stopAt(babot, 5, 4, 3)] }));
    expect(suggested.figures).toMatchObject({ vehicleCount: 2, peopleUnseated: 0 });
  });

  test('seats three hotels of 20 in vehicles of 30, 19, 16, 8, 8 and 8', async () => {
    const fleet = await newCompany({ seats: [30, 19, 16, 8, 8, 8] });
    const stops = [babot, bringue, jaume].map((place) => stopAt(place, 4, 4, 4, 4, 4));
    const { suggested } = await propose(draftRun({ stops }), {}, fleet);
    expect(suggested.figures.peopleUnseated).toBe(0);
  });

  test('takes a dropoff to the nearest hotel first', async () => {
    const plan = draftRun({ ...A_DROPOFF, stops: couplesAt(bringue, jaume, babot) });
    expect(hotelsOf(await propose(plan))).toEqual([[jaume.name, babot.name, bringue.name]]);
  });

  test('keeps the time that a list promised', async () => {
    const guests = [{ name: 'Anna Weber', promisedTime: '08:05' }];
    const { suggested } = await propose(draftRun({ stops: [{ place: babot, guests }] }));
    expect(clockInZone(suggested.plan.stops[0].pickupTime, suggested.plan)).toBe('08:05');
  });

  test.each([
    ['unreachable', [stopAt(UNREACHABLE, 2)]],
    ['too_large', [stopAt(jaume, 9)]],
    ['no_guests', [stopAt(jaume)]],
    ['no_seats', [stopAt(jaume, 3), stopAt(bringue, 8)]],
  ])('lists a hotel that it cannot place as %s', async (reason, stops) => {
    const proposal = await propose(draftRun({ stops: [...stops, stopAt(babot, 8)] }));
    expect(reasonsOf(proposal)).toEqual([[stops[0].place.name, reason]]);
  });

  test('says so when routing is down', async () => {
    await expectRefusal(
      runWithoutRouting(suggestRun, suggestionRequest(draftRun())),
      'suggest.routingUnavailable',
    );
  });
});

describe('the vehicles of a suggestion', () => {
  let fleet;
  const platesUsed = async (plan, choices) => {
    const { vehicleIds } = await suggest(plan, choices, fleet);
    return fleet.vehicles.filter(({ id }) => vehicleIds.includes(id)).map(({ plate }) => plate);
  };

  // VAN 1 is on tomorrow's 09:00 run, and the registration of VAN 3 has expired.
  let morning;
  beforeAll(async () => {
    fleet = await newCompany({ seats: [8, 8, 8] });
    morning = await dispatchedRun(fleet);
    await fleet.owner.call('saveVehicle', { ...fleet.vehicles[2], regExpiry: '2020-01-01' });
  });

  test('are neither busy nor unregistered', async () => {
    expect(await platesUsed(draftRun({ meetingTime: '08:50' }))).toEqual(['VAN 2']);
  });

  test('get no stop that they cannot reach from their previous leg', async () => {
    const { routes } = await suggest(draftRun({ meetingTime: '09:10' }), {}, fleet);
    expect(routes.map((route) => route.vehicleId)).toEqual([fleet.vehicles[1].id]);
  });

  test('include one whose other run is over by then', async () => {
    expect(await platesUsed(draftRun({ meetingTime: '14:00' }))).toEqual(['VAN 1', 'VAN 2']);
  });

  test('include those that are on this very run', async () => {
    expect(await platesUsed(morning)).toEqual(['VAN 1', 'VAN 2']);
  });

  test('are the dispatcher’s choice where there is one', async () => {
    const vehicleIds = [fleet.vehicles[0].id];
    expect(await platesUsed(draftRun(), { vehicleIds })).toEqual(['VAN 1']);
  });

  test('are never another company’s', async () => {
    const { routes } = await suggest(draftRun(), { vehicleIds: [fleet.vehicles[1].id] });
    expect(routes).toEqual([]);
  });

  test('are not chosen for another company’s run', async () => {
    await expect(suggest(await plannedRun(fleet))).rejects.toMatchObject({ status: 'NOT_FOUND' });
  });
});

describe('bestOrder', () => {
  async function sorted(plan, { owner } = company) {
    const request = bestOrderRequest(plan, plan.legs[0]?.id ?? null);
    const { stopIds, savedSec } = await owner.call('bestOrder', request);
    const nameOf = (stopId) => plan.stops.find(({ id }) => id === stopId).hotelName;
    return { hotels: stopIds.map(nameOf), savedSec };
  }

  /** The van has just picked up next to Jaume I. From nowhere, far Bringué would come first. */
  async function underWay() {
    const driving = await newCompany({ seats: [8] });
    const plan = await dispatchedRun(driving, { stops: couplesAt(busStation, bringue, jaume) });
    const van = vanOf(driving, plan);
    await van.tap('start');
    await van.tap('pick_up', { guestId: plan.stops[0].guests[0].id });
    return { driving, plan: await currentPlan(driving, plan) };
  }

  test('sorts the stops', async () => {
    const { hotels } = await sorted(runThrough(jaume, bringue, babot));
    expect(hotels).toEqual([bringue.name, babot.name, jaume.name]);
  });

  test('sorts a dropoff outwards from the meeting point', async () => {
    const { hotels } = await sorted(
      draftRun({ ...A_DROPOFF, stops: couplesAt(bringue, jaume, babot) }),
    );
    expect(hotels).toEqual([jaume.name, babot.name, bringue.name]);
  });

  test('says how much driving that saves', async () => {
    expect((await sorted(runThrough(jaume, bringue, babot))).savedSec).toBeGreaterThan(600);
  });

  test('saves nothing on stops that are in the best order', async () => {
    expect((await sorted(runThrough(bringue, babot, jaume))).savedSec).toBe(0);
  });

  test('keeps a stop that no road reaches', async () => {
    expect((await sorted(runThrough(STOP_A, UNREACHABLE))).hotels).toEqual([
      UNREACHABLE.name,
      STOP_A.name,
    ]);
  });

  test('sorts what is left of a leg from where its vehicle is', async () => {
    const { driving, plan } = await underWay();
    expect((await sorted(plan, driving)).hotels).toEqual([jaume.name, bringue.name]);
  });

  test('takes no notice of where another company’s vehicle is', async () => {
    const { plan } = await underWay();
    expect((await sorted(plan)).hotels).toEqual([bringue.name, jaume.name]);
  });

  test('says so when routing is down', async () => {
    await expectRefusal(
      runWithoutRouting(bestOrder, bestOrderRequest(draftRun(), null)),
      'suggest.routingUnavailable',
    );
  });
});
