// Small legs for unit tests. Each builder takes the fields that matter to the test.

/** The instant of a wall-clock time in Andorra on the samples' day. */
export const at = (time) => Date.parse(`2027-01-08T${time}+01:00`);

export const aGuest = (fields) => ({
  id: 'guest',
  name: 'Anna Weber',
  partySize: 2,
  phone: null,
  lang: null,
  agencyId: null,
  note: '',
  reference: null,
  cancelled: false,
  status: 'pending',
  statusAt: null,
  statusTapId: null,
  boarded: null,
  markedAtMeeting: false,
  droppedAt: null,
  dropTapId: null,
  told: null,
  ...fields,
});

export const aStop = (fields) => ({
  id: 'stop',
  hotelName: 'Hotel Isard',
  address: 'Ordino',
  lat: 42.556,
  lng: 1.533,
  note: '',
  pickupTime: at('08:42'),
  driveSecToNext: 900,
  arrivedAt: null,
  guests: [aGuest()],
  ...fields,
});

export const aLeg = (fields) => ({
  id: 'leg',
  companyId: 'company',
  runId: 'run',
  runName: 'Spa morning',
  date: '2027-01-08',
  timezone: 'Europe/Andorra',
  utcOffsetMin: 60,
  lang: 'en',
  state: 'dispatched',
  version: 1,
  seenVersion: 0,
  revision: 1,
  vehicleId: 'van',
  vehicle: { plate: 'K 4821', makeModel: 'Mercedes Vito', seats: 8 },
  driverId: 'driver',
  meeting: { name: 'Caldea', address: 'Escaldes', lat: 42.511, lng: 1.537 },
  meetingAt: at('09:00'),
  bufferMin: 3,
  startedAt: null,
  finishedAt: null,
  stops: [aStop()],
  ...fields,
});

/** Leaves Caldea at 17:00 with Anna for the Isard, and Ben for the Babot. */
export const aDropoff = (fields) =>
  aLeg({
    direction: 'dropoff',
    meetingAt: at('17:00'),
    stops: [
      aStop({ id: 'isard', pickupTime: at('17:15'), guests: [aGuest({ id: 'anna' })] }),
      aStop({
        id: 'babot',
        hotelName: 'Hotel Babot',
        lat: 42.57,
        pickupTime: at('17:23'),
        driveSecToNext: 300,
        guests: [aGuest({ id: 'ben', name: 'Ben Okafor' })],
      }),
    ],
    ...fields,
  });
