import L from 'leaflet';
import { useContext, useEffect } from 'react';
import { LeafletContext } from './LeafletContext';

/** Draws one of MapPath's lines in a browser. */
export default function LeafletPath({ points, color, width }) {
  const map = useContext(LeafletContext);
  useEffect(() => {
    const line = L.polyline(points, { color, weight: width, interactive: false }).addTo(map);
    return () => line.remove();
  }, [map, points, color, width]);
  return null;
}
