import { rawTimeZones } from '@vvo/tzdb';

const UTC = {
  name: 'UTC',
  group: ['Etc/UTC', 'Etc/GMT', 'GMT'],
  countryCode: null,
  mainCities: [],
};

/** One zone for each part of a country that keeps its own time. `group` holds its other names. */
export const TIME_ZONES = [...rawTimeZones, UTC];

/** The zone with this name, or with this older one, as phones still report Asia/Calcutta. */
export const knownZone = (name) =>
  TIME_ZONES.find((zone) => zone.name === name) ??
  TIME_ZONES.find((zone) => zone.group.includes(name)) ??
  null;

/** The ISO 3166 code of a zone's country, or null. */
export const countryOfZone = (name) => knownZone(name)?.countryCode ?? null;
