import { lineMetres, pointAlong } from '@kerbtime/domain/driving';
import { awaitsTakeOver, haltsOf, visitsAlong } from '@kerbtime/domain/route';
import { usePalette } from '@kerbtime/frontend/src/context/LookContext';
import { useServices } from '@kerbtime/frontend/src/context/ServicesContext';
import { useDriverLegs } from '@kerbtime/frontend/src/context/DriverLegsContext';
import { useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { createSimulatedVan } from './simulatedVan';

const RUN_UP_M = 700;

const Nothing = () => null;
const UNSEEN_MAP = { Surface: ({ children }) => children, Path: Nothing, Pin: Nothing };

/** Gives the leg on the driver's Navigation map, or undefined on any other map. */
function useDrivenLeg() {
  const { name, params } = useRoute();
  return useDriverLegs().legs.find(({ id }) => name === 'Navigation' && id === params.legId);
}

/** Gives the visit that the van reached last, or else a spot on the road to its first. */
async function startingPoint(leg, directions) {
  const visits = visitsAlong(leg, leg.stops);
  const reached = visits.find(({ id }) => id === haltsOf(leg).at(-1)?.visitId);
  if (reached) return reached;

  const [first] = visits;
  const targetIds = [visits.at(-1).id, first.id];
  const request = { legId: leg.id, vehicle: null, targetIds, lang: 'en' };
  const [hop] = await directions.hopsThrough(request).catch(() => []);
  return hop ? pointAlong(hop.line, lineMetres(hop.line) - RUN_UP_M) : first;
}

/**
 * The `location` and `map` parts of a simulated drive. The map overhears which leg is open and
 * which road is drawn, and the van drives that road. So it waits at a stop until the app leads on.
 */
export function simulatedDrive({ location, map }) {
  const drawn = map ?? UNSEEN_MAP;
  const van = createSimulatedVan();
  let placedLegId = null;

  async function placeVan(leg, directions) {
    if (leg.id === placedLegId || leg.stops.length === 0) return;
    placedLegId = leg.id;
    van.placeAt(null);
    van.placeAt(await startingPoint(leg, directions));
  }

  function Surface(props) {
    const { directions } = useServices();
    const leg = useDrivenLeg();
    useEffect(() => {
      if (leg) placeVan(leg, directions);
    }, [leg, directions]);
    return <drawn.Surface {...props} />;
  }

  function Path(props) {
    const leg = useDrivenLeg();
    const isUnderWay = leg?.state === 'in_progress' && !awaitsTakeOver(leg);
    // Only the road to drive now has a casing in this colour.
    const isRoadAhead = props.color === usePalette().action;
    useEffect(() => {
      if (!isUnderWay || !isRoadAhead) return undefined;
      van.follow(props.points);
      return () => van.follow([]);
    }, [isUnderWay, isRoadAhead, props.points]);
    return <drawn.Path {...props} />;
  }

  return {
    map: { ...drawn, Surface, Path },
    location: {
      ...location,
      findProblem: async () => null,
      requestAccess: async () => {},
      watch: van.watch,
    },
  };
}
