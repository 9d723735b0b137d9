import { visitsLeft } from '@kerbtime/domain/route';
import { groupedBy, pointOf } from '@kerbtime/domain/shared';
import { useSyncExternalStore } from 'react';
import { usePositions } from '../../context/PositionsContext';
import { MapCanvas, MapPin } from '../map';
import StopMarkers from './StopMarkers';
import VehicleMarker from './VehicleMarker';

/**
 * The legs' vehicles and meeting points, and the stops of the `focus` leg. The camera frames what
 * is left to drive when a vehicle appears or `fitKey` changes, and stays put as vehicles move.
 */
export default function LegsMap({ legs, focus, fitKey, onSelect, ...canvas }) {
  const { positions } = usePositions();
  const framed = focus ? [focus] : legs;
  const vehicles = () => framed.map((leg) => positions.get().get(leg.id)).filter(Boolean);
  const vehicleCount = useSyncExternalStore(positions.subscribe, () => vehicles().length);
  const places = framed.flatMap((leg) => visitsLeft(leg));

  return (
    <MapCanvas
      fit={[...vehicles(), ...places].map(pointOf)}
      fitKey={JSON.stringify([fitKey, vehicleCount, focus?.id])}
      {...canvas}
    >
      {[...groupedBy(legs, (leg) => leg.runId)].map(([runId, [{ meeting }]]) => (
        <MapPin
          key={runId}
          kind="meeting"
          tone="good"
          lat={meeting.lat}
          lng={meeting.lng}
          title={meeting.name}
        />
      ))}
      {focus && <StopMarkers leg={focus} />}
      {legs.map((leg) => (
        <VehicleMarker key={leg.id} leg={leg} onSelect={onSelect} />
      ))}
    </MapCanvas>
  );
}
