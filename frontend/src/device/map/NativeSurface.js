import { useIsFocused } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { Platform, StyleSheet } from 'react-native';
import MapView, { UrlTile } from 'react-native-maps';
import { usePalette } from '../../context/LookContext';
import { pointOfCoordinate, regionAround } from './cameras';
import { MapHeadingContext } from './MapHeadingContext';
import useNativeCamera from './useNativeCamera';

/** Without a `tileUrl` it shows the platform's own map. */
function SteeredMap({
  tileUrl,
  fit,
  fitKey,
  follow,
  coveredTop,
  coveredBottom,
  onPress,
  onPan,
  children,
}) {
  const view = useRef(null);
  const isNight = usePalette().name === 'night';
  const [firstRegion] = useState(() => (fit.length > 0 ? regionAround(fit) : undefined));
  const [isReady, setReady] = useState(false);
  // Until a map has a size, Android sets its padding aside and throws on fitting a region.
  const [hasSize, setHasSize] = useState(false);
  const canMove = isReady && hasSize;
  const { heading, noteRest } = useNativeCamera(view, { canMove, fit, fitKey, follow });
  // Android hides its own map by `mapType`, and iOS by the tiles' `shouldReplaceMapContent`.
  const mapType = tileUrl && Platform.OS === 'android' ? 'none' : 'standard';

  function press({ nativeEvent: { action, coordinate } }) {
    if (action !== 'marker-press') onPress?.(pointOfCoordinate(coordinate));
  }

  return (
    <MapView
      ref={view}
      style={StyleSheet.absoluteFill}
      mapType={mapType}
      userInterfaceStyle={isNight ? 'dark' : 'light'}
      initialRegion={firstRegion}
      mapPadding={
        hasSize ? { top: coveredTop, bottom: coveredBottom, left: 0, right: 0 } : undefined
      }
      showsCompass={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      onLayout={({ nativeEvent: { layout } }) => setHasSize(layout.width > 0 && layout.height > 0)}
      onMapReady={() => setReady(true)}
      onRegionChangeComplete={noteRest}
      onPanDrag={onPan}
      onPress={press}
    >
      {tileUrl && (
        <UrlTile urlTemplate={tileUrl} tileSize={256} zIndex={-1} shouldReplaceMapContent />
      )}
      <MapHeadingContext value={heading}>{children}</MapHeadingContext>
    </MapView>
  );
}

/**
 * MapCanvas's surface on a phone.
 *
 * It exists only while its screen has focus: Android makes a map anew each time that a covered
 * screen returns, and frees none of them. It is also replaced when night falls, since iOS would lay
 * the new tiles over the route line, and Android reads the colour scheme only once.
 */
export default function NativeSurface(props) {
  const isFocused = useIsFocused();
  const palette = usePalette();
  return isFocused ? <SteeredMap key={palette.name} {...props} /> : null;
}
