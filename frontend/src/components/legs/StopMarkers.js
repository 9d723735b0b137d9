import { visitsOf } from '@kerbtime/domain/route';
import { MapPin } from '../map';

/** A leg's stops on the map, numbered in driving order. A served stop shows a tick. */
export default function StopMarkers({ leg }) {
  return visitsOf(leg)
    .filter((visit) => visit.stop && !visit.isSkipped)
    .map(({ id, lat, lng, name, number, isServed }) => (
      <MapPin
        key={id}
        kind="stop"
        lat={lat}
        lng={lng}
        title={name}
        label={isServed ? '✓' : String(number)}
        tone={isServed ? 'neutral' : 'info'}
      />
    ));
}
