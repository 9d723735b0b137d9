import { metresBetween } from '@kerbtime/domain/shared';
import MapCanvas from '@kerbtime/frontend/src/components/map/MapCanvas';
import GlyphButton from '@kerbtime/frontend/src/components/ui/GlyphButton';
import { themedStyles } from '@kerbtime/frontend/src/context/LookContext';
import { ServicesContext, useServices } from '@kerbtime/frontend/src/context/ServicesContext';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

/** A point may move this share of the picture's width before the picture is framed anew. */
const SLACK = 0.15;
const LEAST_SLACK_M = 40;

function haveDrifted(framed, points) {
  if (framed.length !== points.length) return true;
  const width = Math.max(...framed.map((point) => metresBetween(framed[0], point)));
  const slack = Math.max(LEAST_SLACK_M, width * SLACK);
  return points.some((point, index) => metresBetween(point, framed[index]) > slack);
}

/**
 * Gives a `key` that changes when the map should frame `points` again, so that it closes in as a
 * vehicle nears. A reader who moves the map (`release`) keeps it until `resume` or a new `subject`.
 */
function useFraming(points, subject) {
  const [frame, setFrame] = useState({ key: 0, points, subject, isReleased: false });
  const resume = () => setFrame({ key: frame.key + 1, points, subject, isReleased: false });
  const release = () => setFrame({ ...frame, isReleased: true });

  const isOutgrown = !frame.isReleased && haveDrifted(frame.points, points);
  if (subject !== frame.subject || isOutgrown) resume();

  return { key: frame.key, isReleased: frame.isReleased, release, resume };
}

/**
 * Shows a map of its MapPin children that keeps `points` in view: see useFraming. Leaflet is
 * fetched once the page shows, and if that fails the page does without a map.
 */
export default function FramedMap({ points, subject, style, children }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const services = useServices();
  const [map, setMap] = useState(undefined);
  const withMap = useMemo(() => ({ ...services, map }), [services, map]);
  const framing = useFraming(points, subject);

  useEffect(() => {
    import('../map').then(
      ({ leafletMap }) => setMap(leafletMap),
      () => setMap(null),
    );
  }, []);

  if (map === null) return null;
  return (
    <View role="region" aria-label={t('page.map')} style={[styles.ground, style]}>
      <ServicesContext value={withMap}>
        <MapCanvas
          style={StyleSheet.absoluteFill}
          fit={points}
          fitKey={framing.key}
          onPan={framing.release}
        >
          {children}
        </MapCanvas>
      </ServicesContext>
      {framing.isReleased && (
        <View style={styles.corner}>
          <GlyphButton
            icon="locate"
            fill="floating"
            label={t('page.recentre')}
            onPress={framing.resume}
          />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  ground: { overflow: 'hidden', backgroundColor: palette.tones.neutral.wash },
  corner: { position: 'absolute', top: SPACE.m, end: SPACE.m },
}));
