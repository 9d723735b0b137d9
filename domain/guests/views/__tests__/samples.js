import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';

export const company = {
  name: 'Valira Tours',
  code: 'K7M2QX',
  officePhone: '+376800100',
  timezone: 'Europe/Andorra',
  defaultLang: 'es',
};

/** 5 km south of the sample stop: ten minutes at 30 km/h. */
const aPosition = (fields) => ({
  driverId: 'driver',
  lat: 42.511,
  lng: 1.533,
  heading: 10,
  speed: 9,
  at: at('08:30'),
  reportedAt: at('08:30'),
  etas: null,
  ...fields,
});

export function aPickup({ guest, stop, leg, stopsBefore = [], position } = {}) {
  const ownGuest = aGuest({ agencyId: 'sol', ...guest });
  const ownStop = aStop({ ...stop, guests: [ownGuest] });
  const ownLeg = aLeg({ state: 'in_progress', ...leg, stops: [...stopsBefore, ownStop] });
  return {
    guest: ownGuest,
    stop: ownStop,
    run: ownLeg,
    leg: ownLeg,
    position: aPosition(position),
  };
}
