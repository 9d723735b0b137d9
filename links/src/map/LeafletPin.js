import PinFace, { PIN_SIZES } from '@kerbtime/frontend/src/components/map/PinFace';
import L from 'leaflet';
import { useContext, useEffect, useEffectEvent, useState } from 'react';
import { createPortal } from 'react-dom';
import { LeafletContext } from './LeafletContext';

const GLIDE_MS = 1000;

const between = (from, to, share) => from + (to - from) * share;

/**
 * Moves a marker smoothly to a point, and returns a function that stops it. It glides over the
 * ground and not over the screen, so that fitting or zooming the map does not send it sliding.
 */
function glideMarker(marker, to) {
  const from = marker.getLatLng();
  if (from.equals(to) || matchMedia('(prefers-reduced-motion: reduce)').matches) {
    marker.setLatLng(to);
    return () => {};
  }

  const startedAt = performance.now();
  let frame = requestAnimationFrame(step);
  function step() {
    const share = Math.min(1, (performance.now() - startedAt) / GLIDE_MS);
    marker.setLatLng([between(from.lat, to.lat, share), between(from.lng, to.lng, share)]);
    if (share < 1) frame = requestAnimationFrame(step);
  }
  return () => cancelAnimationFrame(frame);
}

/** Draws MapPin in a browser. React renders the face, so a label is never read as markup. */
export default function LeafletPin({ lat, lng, title, onPress, onMove, ...face }) {
  const map = useContext(LeafletContext);
  const [element] = useState(() => document.createElement('div'));
  const [marker] = useState(() => {
    const { width, height } = PIN_SIZES[face.kind];
    const icon = L.divIcon({
      html: element,
      iconSize: [width, height],
      className: `pin-${face.kind}`,
    });
    const zIndexOffset = face.kind === 'vehicle' ? 1000 : 0;
    return L.marker([lat, lng], {
      icon,
      zIndexOffset,
      draggable: Boolean(onMove),
      keyboard: false,
    });
  });

  const press = useEffectEvent(() => onPress?.());
  const move = useEffectEvent(() => {
    const point = marker.getLatLng().wrap();
    onMove({ lat: point.lat, lng: point.lng });
  });
  useEffect(() => {
    const handlers = { click: () => press(), dragend: () => move() };
    marker.addTo(map).on(handlers);
    return () => marker.off(handlers).remove();
  }, [map, marker]);

  useEffect(() => {
    if (face.kind === 'vehicle') return glideMarker(marker, { lat, lng });
    marker.setLatLng([lat, lng]);
    return undefined;
  }, [marker, face.kind, lat, lng]);

  return createPortal(
    <div role="img" aria-label={title} title={title}>
      <PinFace {...face} />
    </div>,
    element,
  );
}
