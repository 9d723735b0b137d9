/** A point so many metres from where the equator meets the meridian. */
export const pointAt = (east, north) => ({ lat: north / 111_195, lng: east / 111_195 });
