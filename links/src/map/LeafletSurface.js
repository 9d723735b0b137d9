import L from 'leaflet';
import { useCallback, useEffect, useEffectEvent, useLayoutEffect, useState } from 'react';
import { LeafletContext } from './LeafletContext';

const STREET_ZOOM = 16;
const FIT_MARGIN = 48;
const FIT_MARGIN_ABOVE = 30;
/** The bottom of the map also holds a vehicle's plate and the credits. */
const FIT_MARGIN_BELOW = 64;

/** Draws MapCanvas's surface in a browser. Leaflet cannot turn, so north is always up. */
export default function LeafletSurface({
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
  const [map, setMap] = useState(null);
  const { lat, lng } = follow ?? {};
  const canFit = map !== null && fit.length > 0;

  const mount = useCallback((element) => {
    const options = {
      attributionControl: false,
      zoomControl: false,
      zoomAnimation: false,
      // With whole zoom levels, what is fitted can fill only half of the map.
      zoomSnap: 0.1,
      maxZoom: 19,
    };
    const created = L.map(element, options).fitWorld();
    // On a covered screen the map has no size, so it cannot be framed until that screen shows.
    function measure() {
      if (!element.offsetParent) return;
      created.invalidateSize();
      setMap(created);
    }
    const resizes = new ResizeObserver(measure);
    resizes.observe(element);
    measure();
    return () => {
      resizes.disconnect();
      created.remove();
    };
  }, []);

  useEffect(() => {
    if (!map || !tileUrl) return undefined;
    const tiles = L.tileLayer(tileUrl, { maxZoom: 19 }).addTo(map);
    return () => tiles.remove();
  }, [map, tileUrl]);

  const press = useEffectEvent(({ latlng }) =>
    onPress?.({ lat: latlng.lat, lng: latlng.wrap().lng }),
  );
  const pan = useEffectEvent(() => onPan?.());
  useEffect(() => {
    map?.on({ click: (event) => press(event), dragstart: () => pan() });
  }, [map]);

  const showAll = useEffectEvent(() => {
    if (follow) return;
    map.fitBounds(L.latLngBounds(fit), {
      paddingTopLeft: [FIT_MARGIN, FIT_MARGIN_ABOVE + coveredTop],
      paddingBottomRight: [FIT_MARGIN, FIT_MARGIN_BELOW + coveredBottom],
      maxZoom: STREET_ZOOM,
    });
  });
  // The camera moves before tiles and pins are added, so that none is first drawn for the whole world.
  useLayoutEffect(() => {
    if (canFit) showAll();
  }, [canFit, fitKey]);

  useLayoutEffect(() => {
    if (!map || lat === undefined) return;
    const centre = map.project([lat, lng], STREET_ZOOM).add([0, (coveredBottom - coveredTop) / 2]);
    map.setView(map.unproject(centre, STREET_ZOOM), STREET_ZOOM, { duration: 1, easeLinearity: 1 });
  }, [map, lat, lng, coveredTop, coveredBottom]);

  // Leaflet's own zoom events do not tell the reader's zooms from the camera's.
  const zoomByHand = () => onPan?.();

  return (
    <>
      <div
        ref={mount}
        className="map-surface"
        dir="ltr"
        onWheelCapture={zoomByHand}
        onDoubleClickCapture={zoomByHand}
        onTouchMoveCapture={(event) => event.touches.length > 1 && zoomByHand()}
      />
      {map && <LeafletContext value={map}>{children}</LeafletContext>}
    </>
  );
}
