import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { dispatchedRun, plannedRun } from '../../support/runs.js';
import { vanOf } from '../../support/van.js';
import { openTomorrowsRun } from '../support/office.js';
import { startOwnStack } from '../support/ownStack.js';

// Each test in this folder takes one server away, while the phones keep their signal.

const ONE_STOP = [{ place: PLACES.babot, guests: [{ name: 'Anna Weber' }] }];

/** Gives the servers of `startOwnStack` for one test file. All are running when a test begins. */
export function stoppableServers() {
  const servers = {};
  beforeAll(async () => {
    Object.assign(servers, await startOwnStack());
  });
  beforeEach(() => Promise.all(Object.values(servers).map((server) => server.start())));
  afterAll(() => servers.functions.end());
  return servers;
}

export async function dispatchedMorning() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { stops: ONE_STOP, meetsInMin: 40 });
  return { company, plan, van: vanOf(company, plan), driver: company.drivers[0] };
}

export async function openPlannedRun() {
  const company = await newCompany({ seats: [8] });
  const plan = await plannedRun(company, { stops: ONE_STOP });
  return { company, plan, office: await openTomorrowsRun(company) };
}
