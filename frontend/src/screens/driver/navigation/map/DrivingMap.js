import { isOpenLeg } from '@kerbtime/domain/route';
import { StyleSheet } from 'react-native';
import { MapCanvas, MapPath, MapPin } from '../../../../components/map';
import { usePalette } from '../../../../context/LookContext';
import LaterHops from './LaterHops';
import LegPins from './LegPins';

/** The driver's map. While it follows the vehicle, the only line on it is the one to drive now. */
export default function DrivingMap({ leg, targets, way, fix, camera, layout }) {
  const palette = usePalette();
  const isOpen = isOpenLeg(leg);
  const vehicle = isOpen ? fix : null;
  const places = isOpen ? targets : [...leg.stops, leg.meeting];

  return (
    <MapCanvas
      style={StyleSheet.absoluteFill}
      fit={vehicle ? [vehicle, ...places] : places}
      fitKey={camera.fitKey}
      follow={camera.isFollowing ? vehicle : null}
      coveredTop={layout.coveredTop}
      coveredBottom={layout.coveredBottom}
      onPan={camera.stopFollowing}
    >
      {isOpen && way.routes && !camera.isFollowing && (
        <LaterHops targets={targets} routes={way.routes} />
      )}
      {isOpen && <MapPath points={way.line} />}
      {vehicle && way.trouble && <MapPath points={[vehicle, targets[0]]} color={palette.outline} />}
      <LegPins leg={leg} />
      {vehicle && (
        <MapPin
          kind="vehicle"
          title={leg.vehicle.plate}
          lat={vehicle.lat}
          lng={vehicle.lng}
          heading={vehicle.heading}
        />
      )}
    </MapCanvas>
  );
}
