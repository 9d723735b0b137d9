import { decodeLine } from '@kerbtime/domain/driving';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { MapCanvas, MapPath, MapPin } from '../../../components/map';
import { GlyphButton, KerbCard } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { SPACE } from '../../../theme/theme';

/** One vehicle's roads, and its stops by its letter and their order. */
function RouteOnMap({ route: { lines, stops, letter, color } }) {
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

/** Every route and the stops that are on none, or only the route of `onlyLegId`. */
export default function RoutesMap({ meeting, routes, unplaced, onlyLegId, onShowAll }) {
  const { t } = useTranslation();
  if (!useServices().map) return null;

  const shown = routes.filter((route) => !onlyLegId || route.legId === onlyLegId);
  const unplacedStops = onlyLegId ? [] : unplaced.map(({ stop }) => stop);
  const places = [...shown.flatMap((route) => route.stops), ...unplacedStops, meeting];

  return (
    <KerbCard flush>
      <MapCanvas
        style={styles.map}
        fit={places.map(({ lat, lng }) => ({ lat, lng }))}
        fitKey={onlyLegId}
      >
        {shown.map((route) => (
          <RouteOnMap key={route.legId} route={route} />
        ))}
        {unplacedStops.map(({ id, lat, lng, hotelName }) => (
          <MapPin key={id} kind="stop" tone="neutral" lat={lat} lng={lng} title={hotelName} />
        ))}
        <MapPin
          kind="meeting"
          tone="good"
          lat={meeting.lat}
          lng={meeting.lng}
          title={meeting.name}
        />
      </MapCanvas>
      {onlyLegId && (
        <View style={styles.corner}>
          <GlyphButton
            icon="layers"
            fill="floating"
            label={t('suggest.showAll')}
            onPress={onShowAll}
          />
        </View>
      )}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  map: { height: 260 },
  corner: { position: 'absolute', top: SPACE.s, end: SPACE.s },
});
