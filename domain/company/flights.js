import { mapValues } from 'es-toolkit';

export const MOST_FLIGHT_MINUTES = 360;

const USUAL_FLIGHT_MINUTES = { beforeDepartureMin: 120, afterLandingMin: 45 };

/** A company's minutes between a flight and the meeting at the airport. */
export const flightMinutesOf = (company) =>
  mapValues(USUAL_FLIGHT_MINUTES, (usual, name) => company[name] ?? usual);
