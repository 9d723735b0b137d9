import MapPin from '@kerbtime/frontend/src/components/map/MapPin';
import { useTranslation } from 'react-i18next';

/** Shows a vehicle on the map. One that is not `live` is grey, points nowhere and is named so. */
export default function VehiclePin({ plate, position, live }) {
  const { t } = useTranslation();
  return (
    <MapPin
      kind="vehicle"
      lat={position.lat}
      lng={position.lng}
      heading={live ? position.heading : null}
      tone={live ? 'info' : 'neutral'}
      label={plate}
      title={t(live ? 'page.vehicle' : 'page.vehicleLastSeen', { plate })}
    />
  );
}
