import { decodeLine, endsBetween, findRoute } from '@kerbtime/domain/driving';
import { memo } from 'react';
import { MapPath } from '../../../../components/map';
import { usePalette } from '../../../../context/LookContext';

/** The roads beyond the next stop, as far as the phone has them. */
function LaterHops({ targets, routes }) {
  const { route: color } = usePalette();
  return endsBetween(targets).map((ends, index) => {
    const hop = findRoute(routes, ends)?.hop;
    return hop && <MapPath key={targets[index].id} points={decodeLine(hop.line)} color={color} />;
  });
}

export default memo(LaterHops);
