import { aGuest, aLeg, aStop, at } from '@kerbtime/domain/route/__tests__/samples';
import { PLACES } from '../../../../../../test/fakes/geo.js';

const { babot, caldea, jaume } = PLACES;

export const stopAt = ({ name, lat, lng }, fields) =>
  aStop({ hotelName: name, lat, lng, ...fields });
export const guest = (name, fields) => aGuest({ id: name, name, ...fields });

export const ANNA = guest('Anna', { partySize: 3, phone: '+4915123456789' });
export const JAUME = stopAt(jaume, {
  id: 'jaume',
  pickupTime: at('08:10'),
  guests: [ANNA, guest('Ben')],
});
export const BABOT = stopAt(babot, {
  id: 'babot',
  pickupTime: at('08:30'),
  guests: [guest('Cleo')],
});
export const DISPATCHED = aLeg({ stops: [JAUME, BABOT], meeting: caldea });
export const UNDER_WAY = { ...DISPATCHED, state: 'in_progress' };

/** Leaves Caldea at 08:00 for the same two hotels. */
export const DROPOFF = { ...UNDER_WAY, direction: 'dropoff', meetingAt: at('08:00') };
