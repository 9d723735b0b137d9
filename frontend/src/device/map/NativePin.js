import { useContext, useEffect, useRef } from 'react';
import { Platform, View } from 'react-native';
import { Marker } from 'react-native-maps';
import PinFace from '../../components/map/PinFace';
import { usePalette } from '../../context/LookContext';
import { coordinateOf, pointOfCoordinate } from './cameras';
import { MapHeadingContext } from './MapHeadingContext';

const CENTRE = { x: 0.5, y: 0.5 };
// A marker's new face needs this long to reach the screen.
const REDRAW_AFTER_MS = 100;

/** Android shows a picture of the face, and retakes it only when the marker moves or is resized. */
function useRedrawOnChange(look) {
  const marker = useRef(null);
  useEffect(() => {
    if (Platform.OS !== 'android') return undefined;
    const timer = setTimeout(() => marker.current?.redraw(), REDRAW_AFTER_MS);
    return () => clearTimeout(timer);
  }, [look]);
  return marker;
}

/** MapPin on a phone. The face turns, not the marker, as Apple Maps ignores `rotation`. */
export default function NativePin({ lat, lng, title, heading = null, onPress, onMove, ...face }) {
  const mapHeading = useContext(MapHeadingContext);
  const turn = heading === null ? null : Math.round(heading - mapHeading);
  const marker = useRedrawOnChange(JSON.stringify([face, turn, usePalette().name]));

  return (
    <Marker
      ref={marker}
      coordinate={coordinateOf({ lat, lng })}
      anchor={CENTRE}
      zIndex={face.kind === 'vehicle' ? 2 : 1}
      accessibilityLabel={title}
      draggable={Boolean(onMove)}
      onDragEnd={({ nativeEvent }) => onMove(pointOfCoordinate(nativeEvent.coordinate))}
      onPress={onPress}
    >
      {/* A marker takes the size of its first native child, so that must not be flattened away. */}
      <View collapsable={false}>
        <PinFace heading={turn} {...face} />
      </View>
    </Marker>
  );
}
