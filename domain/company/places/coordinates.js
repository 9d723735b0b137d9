import { pointSchema } from '@kerbtime/domain/shared';

const COORDINATES = /^\(?(-?\d+[.,]\d+)\s*[,;\s]\s*(-?\d+[.,]\d+)\)?$/;

/** Latitude and longitude as a maps app copies them, with decimal points or commas; else null. */
export function readCoordinates(text) {
  const match = text.trim().match(COORDINATES);
  if (!match) return null;
  const [lat, lng] = match.slice(1).map((degrees) => Number(degrees.replace(',', '.')));
  return pointSchema.safeParse({ lat, lng }).data ?? null;
}

export const coordinatesText = ({ lat, lng }) => `${lat.toFixed(6)}, ${lng.toFixed(6)}`;
