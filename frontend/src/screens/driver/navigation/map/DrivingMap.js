import { decodeLine, endsBetween, findRoute } from '@kerbtime/domain/driving';
import { isOpenLeg, visitsAlong } from '@kerbtime/domain/route';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import StopMarkers from '../../../../components/legs/StopMarkers';
import { MapCanvas, MapPath, MapPin } from '../../../../components/map';
import { usePalette } from '../../../../context/LookContext';

/** The roads beyond the next stop, as far as the phone has them. */
const LaterHops = memo(function LaterHops({ visits, routes }) {
  const { route: color } = usePalette();
  return endsBetween(visits).map((ends, index) => {
    const hop = findRoute(routes, ends)?.hop;
    return hop && <MapPath key={visits[index].id} points={decodeLine(hop.line)} color={color} />;
  });
});

/** A leg's stops, numbered as in the sheet, and its meeting point. */
const LegPins = memo(function LegPins({ leg }) {
  const { name, lat, lng } = leg.meeting;
  return (
    <>
      <StopMarkers leg={leg} />
      <MapPin kind="meeting" tone="good" title={name} lat={lat} lng={lng} />
    </>
  );
});

/** The driver's map. While it follows the vehicle, the only line on it is the one to drive now. */
export default function DrivingMap({ leg, visits, drive, fix, camera, layout }) {
  const palette = usePalette();
  const isOpen = isOpenLeg(leg);
  const vehicle = isOpen ? fix : null;
  const framedVisits = isOpen ? visits : visitsAlong(leg, leg.stops);

  return (
    <MapCanvas
      style={StyleSheet.absoluteFill}
      fit={vehicle ? [vehicle, ...framedVisits] : framedVisits}
      fitKey={camera.fitKey}
      follow={camera.isFollowing ? vehicle : null}
      coveredTop={layout.coveredTop}
      coveredBottom={layout.coveredBottom}
      onPan={camera.stopFollowing}
    >
      {isOpen && drive.routes && !camera.isFollowing && (
        <LaterHops visits={visits} routes={drive.routes} />
      )}
      {isOpen && <MapPath points={drive.line} />}
      {vehicle && drive.routeFailure && (
        <MapPath points={[vehicle, visits[0]]} color={palette.outline} />
      )}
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
