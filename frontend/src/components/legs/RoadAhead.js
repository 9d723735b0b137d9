import { decodeLine } from '@kerbtime/domain/driving';
import { visitsLeft } from '@kerbtime/domain/route';
import { pointOf } from '@kerbtime/domain/shared';
import { useMemo } from 'react';
import { usePalette } from '../../context/LookContext';
import { useServices } from '../../context/ServicesContext';
import useAnswer from '../../hooks/useAnswer';
import { MapPath } from '../map';

/** The road that a leg has yet to drive. Without routing there is none, and the pins stand alone. */
export default function RoadAhead({ leg, hasVehicle }) {
  const palette = usePalette();
  // The server needs only the leg's id. The rest makes the request a new one when the road changes.
  const request = { legId: leg.id, through: visitsLeft(leg).map(pointOf), hasVehicle };
  const { data } = useAnswer(useServices().board.roadAhead, request);
  const hops = useMemo(() => data?.lines.map(decodeLine) ?? [], [data]);
  return hops.map((points, index) => <MapPath key={index} points={points} color={palette.route} />);
}
