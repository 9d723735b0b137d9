import { roadStatusOf, visitsLeft } from '@kerbtime/domain/route';
import { groupedBy, pointOf } from '@kerbtime/domain/shared';
import { memo, useSyncExternalStore } from 'react';
import { useTranslation } from 'react-i18next';
import { useLegStanding, usePositions } from '../../context/PositionsContext';
import { MapCanvas, MapPin } from '../map';
import RoadAhead from './RoadAhead';
import { ROAD_STATUS_TONES } from './roadTones';
import StopMarkers from './StopMarkers';

// A marker shows a sign too, so that its status does not rest on colour alone.
const SIGNS = { late: '!', stale: '?' };

/** A leg's vehicle on the map, while it has a position. `onSelect` gets the leg's id. */
const VehicleMarker = memo(function VehicleMarker({ leg, onSelect }) {
  const { t } = useTranslation();
  const { position, ...standing } = useLegStanding(leg);
  if (!position) return null;

  const status = roadStatusOf(standing);
  return (
    <MapPin
      kind="vehicle"
      lat={position.lat}
      lng={position.lng}
      heading={position.heading}
      tone={ROAD_STATUS_TONES[status]}
      label={leg.vehicle.plate}
      sign={SIGNS[status]}
      title={`${leg.vehicle.plate}, ${t(`board.road.${status}`)}`}
      onPress={() => onSelect?.(leg.id)}
    />
  );
});

/**
 * The legs' vehicles and meeting points, and the stops and road of the `focus` leg. The camera
 * frames what is left to drive when a vehicle appears or `fitKey` changes, and then stays put.
 */
export default function LegsMap({ legs, focus, fitKey, onSelect, ...canvas }) {
  const { positions } = usePositions();
  const framed = focus ? [focus] : legs;
  const vehicles = () => framed.map((leg) => positions.get().get(leg.id)).filter(Boolean);
  const vehicleCount = useSyncExternalStore(positions.subscribe, () => vehicles().length);
  const framedVisits = framed.flatMap((leg) => visitsLeft(leg));

  return (
    <MapCanvas
      fit={[...vehicles(), ...framedVisits].map(pointOf)}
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
      {focus && <RoadAhead leg={focus} hasVehicle={vehicleCount > 0} />}
      {focus && <StopMarkers leg={focus} />}
      {legs.map((leg) => (
        <VehicleMarker key={leg.id} leg={leg} onSelect={onSelect} />
      ))}
    </MapCanvas>
  );
}
