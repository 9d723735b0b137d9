// The rules are tested on the company 'ours', and a few people outside it.

/** This is the epoch second from which everyone's sign-ins count. */
export const VALID_SINCE = 1_800_000_000;

const ours = { companyId: 'ours' };

const member = (fields) => ({ ...ours, role: 'dispatcher', validSince: VALID_SINCE, ...fields });

const driver = (fields) => ({
  ...ours,
  name: 'Marc Vidal',
  phone: '+376312345',
  active: true,
  deleting: false,
  validSince: VALID_SINCE,
  ...fields,
});

const leg = (fields) => ({
  ...ours,
  runId: 'run',
  date: '2027-01-08',
  state: 'dispatched',
  ...fields,
});

/** These records are read by the company's operators and by nobody else. */
export const OPERATORS_RECORDS = {
  'companies/ours': {
    name: 'Valira Tours',
    code: 'ACEFHJ',
    timezone: 'Europe/Andorra',
    defaultLang: 'en',
    officePhone: '+376800100',
    trafficPercent: 0,
    ownerUserId: 'owner',
  },
  'operatorMembers/owner': member({ role: 'owner' }),
  'drivers/colleague': driver(),
  'agencies/agency': { ...ours, viewToken: 'secret' },
  'alerts/alert': { ...ours, driverId: 'driver' },
  'fixes/fixes': { ...ours, driverId: 'driver' },
  'invites/invite': ours,
  'legs/unassigned': leg({ driverId: null }),
  'legs/leg/events/event': { ...ours, actorId: 'driver' },
  'messages/message': { ...ours, date: '2027-01-08', key: 'driver_driver' },
  'places/place': ours,
  'positions/leg': { ...ours, driverId: 'driver' },
  'runs/run': { ...ours, date: '2027-01-08', meetingAt: 1 },
  'runs/run/guests/guest': { ...ours, legId: 'leg', trackToken: 'secret' },
  'runs/run/stops/stop': ours,
  'tours/tour': ours,
  'vehicles/van': ours,
};

/** Each of these records names the company, which must not be enough to read it. */
export const SERVER_RECORDS = {
  'addedRides/ours': ours,
  'companyCodes/ACEFHJ': ours,
  'importAnswers/ours': ours,
  'importMappings/mapping': ours,
  'rateCounters/counter': ours,
  'scheduleTurns/turn': ours,
  'signInTokens/token': ours,
  'pings/stored': ours,
  'runs/run/unlisted/record': ours,
  'unlisted/record': ours,
};

export const RECORDS = {
  ...OPERATORS_RECORDS,
  ...SERVER_RECORDS,
  'operatorMembers/dispatcher': member(),
  'operatorMembers/rival': member({ companyId: 'theirs', role: 'owner' }),
  'drivers/driver': driver(),
  'drivers/other': driver(),
  'drivers/suspended': driver({ active: false }),
  'drivers/leaving': driver({ deleting: true }),
  'drivers/moved': driver({ companyId: 'theirs' }),
  'legs/leg': leg({ driverId: 'driver' }),
  'legs/of-suspended': leg({ driverId: 'suspended' }),
  'legs/of-leaving': leg({ driverId: 'leaving' }),
  'legs/of-moved': leg({ driverId: 'moved' }),
};
