import MapPin from '@kerbtime/frontend/src/components/map/MapPin';
import FramedMap from '../page/FramedMap';
import VehiclePin from '../page/VehiclePin';

/** Gives one row for each vehicle whose position is known. */
function oneRowPerVehicle(rows) {
  const located = rows.filter((row) => row.vehicle?.position);
  return [...new Map(located.map((row) => [row.vehicleId, row])).values()];
}

/**
 * Shows the stops and vehicles of `rows`. It frames them all, or just the selected stop and its
 * vehicle.
 */
export default function AgencyMap({ rows, selectedId, style }) {
  const selected = rows.find((row) => row.id === selectedId);
  const framed = selected ? [selected] : rows;
  const points = [...framed, ...oneRowPerVehicle(framed).map((row) => row.vehicle.position)];

  return (
    <FramedMap points={points} subject={framed.map((row) => row.id).join()} style={style}>
      {rows.map(({ id, lat, lng, number, hotelName }) => (
        <MapPin
          key={id}
          kind="stop"
          lat={lat}
          lng={lng}
          tone={id === selectedId ? 'good' : 'neutral'}
          label={String(number)}
          title={hotelName}
        />
      ))}
      {oneRowPerVehicle(rows).map(({ vehicle, live }) => (
        <VehiclePin
          key={vehicle.id}
          plate={vehicle.plate}
          position={vehicle.position}
          live={live}
        />
      ))}
    </FramedMap>
  );
}
