export const LIMITS = {
  stopsPerRun: 200,
  guestsPerRun: 2000,
  legsPerRun: 50,
  runsPerSave: 50,
  emptyDrives: 40,
  runsPerDay: 100,
  placesPerDay: 200,
  ridesPerDay: 2000,
  partySize: 20,
  seats: 80,
  bufferMin: 30,
  mailsPerDay: 3000,
  importBytes: 2 * 1024 * 1024,
  importRows: 5000,
  runsPerImport: 100,
};

/** The longest that a guest should ride, unless a dispatcher chooses otherwise. */
export const DEFAULT_MAX_RIDE_MIN = 90;
