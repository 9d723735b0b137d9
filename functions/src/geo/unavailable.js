import { refusal } from '@kerbtime/domain/shared';

/** Routing or search is down, too slow, or answering nonsense. */
export class GeoUnavailable extends Error {
  name = 'GeoUnavailable';
}

/** Makes a `catch` handler that turns GeoUnavailable into the refusal `reason`. */
export const refuseIfDown = (reason) => (error) => {
  throw error instanceof GeoUnavailable ? refusal(reason) : error;
};
