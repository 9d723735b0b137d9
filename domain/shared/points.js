/** Only the coordinates of a stop, a place or a fix. */
export const pointOf = ({ lat, lng }) => ({ lat, lng });

export const isSamePoint = (a, b) => a.lat === b.lat && a.lng === b.lng;

/** A point as text, to be used as a key. */
export const pointKey = ({ lat, lng }) => `${lat},${lng}`;
