import { vehicleOnLeg } from '@kerbtime/domain/company';
import {
  guestDocuments,
  legManifests,
  runContents,
  runDocument,
  saveRunSchema,
} from '@kerbtime/domain/plan';
import { guestsAt } from '@kerbtime/domain/route';
import { aLeg } from '@kerbtime/domain/route/__tests__/samples';
import { mapValues } from 'es-toolkit';
import { aDraft, FLEET, timed, timingAnswer } from '../../../../../domain/plan/__tests__/samples';
import { fakeParts } from '../../../../../test/flows/support/parts/index.js';
import { observable } from '../../../utils/observable';
import { userStore } from '../../../utils/userStore';

const COMPANY = {
  id: 'company',
  name: 'Valira Tours',
  code: 'K7M2QX',
  timezone: 'Europe/Andorra',
  defaultLang: 'en',
};

/** The company's owner, whose address is not confirmed. */
export const OWNER = {
  user: { uid: 'owner', email: 'owner@example.com', emailVerified: false },
  member: { companyId: COMPANY.id, role: 'owner' },
};

/** A service's watcher of an observable. */
export const watching =
  (source) =>
  (...args) => {
    const { next } = args.at(-1);
    next(source.get());
    return source.subscribe(next);
  };

export const always = (data) => watching(observable(data));

/** A saved run that is not dispatched. */
export const aPlannedRun = (stops) => ({ ...timed(aDraft(stops)), state: 'planned', version: 1 });

/** The stored legs of a plan whose vehicles are the sample fleet's. */
export const legsOf = (plan) =>
  legManifests(plan).map((manifest) => {
    const vehicle = FLEET.vehicles.find(({ id }) => id === manifest.vehicleId);
    return aLeg({ ...manifest, runId: plan.id, vehicle: vehicleOnLeg(vehicle) });
  });

const runOf = (plan) => ({
  ...runDocument(plan),
  state: plan.state,
  contents: runContents({ ...plan, guests: guestDocuments(plan) }),
});

function savedBy(save) {
  const { saveId } = saveRunSchema.parse(save);
  return { ...save.plan, version: save.plan.version + 1, saveIds: [saveId] };
}

function serverOf({ plans = [], legs = [], alerts = [], lists = {} }) {
  const runs = plans.map(runOf);
  const planWith = (runId) => plans.find(({ id }) => id === runId) ?? null;
  const guestWith = (guestId) =>
    plans.flatMap(({ stops }) => guestsAt(stops)).find(({ id }) => id === guestId) ?? null;
  return {
    company: {
      watch: always(COMPANY),
      watchList: (name, ...args) => always(lists[name] ?? [])(...args),
      readClock: async () => ({ now: Date.now(), utcOffsetMin: 60 }),
    },
    board: {
      watchAlerts: always(alerts),
      watchPositions: always([]),
      watchEvents: always([]),
      watchAnyLeg: always(legs),
      watchCurrentLegs: always(legs),
      watchLegsOfDays: always(legs),
      watchLegsOfRun: always(legs),
      watchRunsOfDays: always(runs),
      watchGuest: (runId, guestId, listener) => always(guestWith(guestId))(listener),
      roadAhead: async () => ({ lines: [] }),
      loadPlans: async (wanted) => wanted.map(({ id }) => planWith(id)),
    },
    runs: {
      watchPlan: (companyId, runId, listener) => always(planWith(runId))(listener),
      watchRun: (companyId, runId, listener) =>
        always(runs.filter(({ id }) => id === runId))(listener),
      watchDay: always(runs),
      watchLatest: always(runs),
      watchReturns: always([]),
      load: async (runId) => planWith(runId),
      loadRoundTrip: async () => [...plans],
      loadRides: async () => [],
      timeEmptyDrives: async () => [],
      compute: jest.fn(async (request) => timingAnswer(request)),
      save: jest.fn(async (input) => input.saves?.map(savedBy) ?? savedBy(input)),
    },
    agencies: { save: jest.fn().mockResolvedValue() },
    fleet: { save: jest.fn().mockResolvedValue() },
    places: { search: async () => [], save: jest.fn().mockResolvedValue() },
  };
}

/**
 * An operator's services with no server. The company has the saved `plans`, `legs` and `alerts`,
 * and `lists` such as its drivers. Every drive takes ten minutes, and a save is answered but not
 * stored. `services` adds or replaces single calls, as in `{ runs: { save } }`, and whole parts.
 */
export function officeServices({ services = {}, ...company }) {
  return {
    ...fakeParts(),
    connection: observable(true),
    settings: {
      linksUrl: 'https://links.kerbtime.example',
      privacyUrl: 'https://kerbtime.example/privacy',
    },
    ...services,
    ...mapValues(serverOf(company), (calls, name) => ({ ...calls, ...services[name] })),
  };
}

/** The owner's store on the phone, once it holds what is `stored`, by name. */
export async function ownersStore({ storage }, stored = {}) {
  const store = userStore(storage, OWNER.user.uid);
  await Promise.all(Object.entries(stored).map(([name, value]) => store.write(name, value)));
  return store;
}

/** The plan that was last sent to be saved. */
export const sentPlan = ({ runs }) => runs.save.mock.lastCall[0].plan;
