import { roadStatusOf } from '@kerbtime/domain/route';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { useLegStanding } from '../../context/PositionsContext';
import { MapPin } from '../map';
import { TROUBLE_TONES } from './roadTones';

// So that a marker's status does not rest on its colour.
const SIGNS = { late: '!', stale: '?' };

/** A leg's vehicle on the map, while it has a position. `onSelect` gets the leg's id. */
function VehicleMarker({ leg, onSelect }) {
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
      tone={TROUBLE_TONES[status]}
      label={leg.vehicle.plate}
      sign={SIGNS[status]}
      title={`${leg.vehicle.plate}, ${t(`board.road.${status}`)}`}
      onPress={() => onSelect?.(leg.id)}
    />
  );
}

export default memo(VehicleMarker);
