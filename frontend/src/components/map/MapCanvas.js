import { StyleSheet, View } from 'react-native';
import { usePalette } from '../../context/LookContext';
import { useServices } from '../../context/ServicesContext';
import MapCredits from './MapCredits';

/**
 * A map of its MapPin and MapPath children, drawn by the entry's `map`. Where the entry has none
 * it draws nothing, and the screen shows only its list.
 *
 * The camera shows all of `fit` (points) at first and whenever `fitKey` changes, or keeps `follow`
 * (a point with a heading) in view, heading up. `coveredTop` and `coveredBottom` are the heights
 * of what lies over the map. `onPress` gets a point; `onPan` is called when the user drags.
 */
export default function MapCanvas({
  style,
  fit = [],
  coveredTop = 0,
  coveredBottom = 0,
  ...props
}) {
  const { map, settings } = useServices();
  const palette = usePalette();
  if (!map) return null;

  const tileUrl = settings.tiles?.urlFor(palette.name);
  return (
    <View style={[styles.frame, { backgroundColor: palette.tones.neutral.wash }, style]}>
      <map.Surface
        tileUrl={tileUrl}
        fit={fit}
        coveredTop={coveredTop}
        coveredBottom={coveredBottom}
        {...props}
      />
      {tileUrl && <MapCredits bottom={coveredBottom} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden' },
});
