import { memo } from 'react';
import StopMarkers from '../../../../components/legs/StopMarkers';
import { MapPin } from '../../../../components/map';

/** A leg's stops, numbered as in the sheet, and its meeting point. */
function LegPins({ leg }) {
  const { name, lat, lng } = leg.meeting;
  return (
    <>
      <StopMarkers leg={leg} />
      <MapPin kind="meeting" tone="good" title={name} lat={lat} lng={lng} />
    </>
  );
}

export default memo(LegPins);
