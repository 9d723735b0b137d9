const LARGEST_MINIBUS_SEATS = 22;

/** Coaches are routed around roads that are closed to them. */
export const isCoach = (seats) => seats > LARGEST_MINIBUS_SEATS;

/** Routing assumes empty roads; a company can allow for its traffic. */
export const withTraffic = (seconds, percent) => Math.round((seconds * (100 + percent)) / 100);
