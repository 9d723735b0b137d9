import { waitingAt } from '@kerbtime/domain/route';
import { MapPin } from '../map';

/** A leg's stops on the map, numbered in driving order. A served stop shows a tick. */
export default function StopMarkers({ leg }) {
  return leg.stops.map((stop, index) => {
    const isServed = waitingAt(stop).length === 0;
    return (
      <MapPin
        key={stop.id}
        kind="stop"
        lat={stop.lat}
        lng={stop.lng}
        title={stop.hotelName}
        label={isServed ? '✓' : String(index + 1)}
        tone={isServed ? 'neutral' : 'info'}
      />
    );
  });
}
