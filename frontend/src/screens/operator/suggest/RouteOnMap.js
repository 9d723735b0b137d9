import { decodeLine } from '@kerbtime/domain/driving';
import { useMemo } from 'react';
import { MapPath, MapPin } from '../../../components/map';

/** One vehicle's roads, and its stops by its letter and their order. */
export default function RouteOnMap({ route: { lines, stops, letter, color } }) {
  const points = useMemo(() => lines.flatMap(decodeLine), [lines]);
  return (
    <>
      <MapPath points={points} color={color} />
      {stops.map((stop, index) => (
        <MapPin
          key={stop.id}
          kind="stop"
          lat={stop.lat}
          lng={stop.lng}
          title={stop.hotelName}
          label={`${letter}${index + 1}`}
          color={color}
        />
      ))}
    </>
  );
}
