import MapPin from '@kerbtime/frontend/src/components/map/MapPin';
import { StyleSheet } from 'react-native';
import FramedMap from '../page/FramedMap';
import VehiclePin from '../page/VehiclePin';

/** Shows a `stop` of the guest's, and their vehicle. Once they are picked up, only the vehicle. */
export default function GuestMap({ view, stop, live }) {
  const { position, plate } = view;
  const showsStop = view.stage !== 'picked_up';
  const kind = view.destination && stop === view.stop ? 'meeting' : 'stop';
  return (
    <FramedMap points={[showsStop && stop, position].filter(Boolean)} style={styles.map}>
      {showsStop && (
        <MapPin kind={kind} tone="good" lat={stop.lat} lng={stop.lng} title={stop.hotelName} />
      )}
      {position && <VehiclePin key={plate} plate={plate} position={position} live={live} />}
    </FramedMap>
  );
}

const styles = StyleSheet.create({
  map: { height: '36vh', minHeight: 240 },
});
