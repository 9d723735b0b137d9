import {
  advanceApproach,
  endsBetween,
  findRoute,
  targetsToJoin,
  wayAhead,
} from '@kerbtime/domain/driving';
import { isCoach, isLatestArrival, isOpenLeg } from '@kerbtime/domain/route';
import { refusal, pointKey } from '@kerbtime/domain/shared';
import { useMemo, useState } from 'react';
import { useServices } from '../../../../context/ServicesContext';
import { useAppLanguage } from '../../../../context/TranslationContext';
import useKeptRoutes from './useKeptRoutes';
import useRouteRequest from './useRouteRequest';

/** Fetches a leg's routes. Their `profile` changes with the language and the kind of vehicle. */
function useRouting(leg) {
  const { directions } = useServices();
  const [lang] = useAppLanguage();
  const profile = `${lang}/${isCoach(leg.vehicle.seats) ? 'coach' : 'van'}`;
  const hopsThrough = (targets, vehicle = null) =>
    directions.hopsThrough({
      legId: leg.id,
      vehicle,
      targetIds: targets.map(({ id }) => id),
      lang,
    });

  return {
    profile,
    async fromVehicle({ lat, lng, heading }, target) {
      const [hop] = await hopsThrough([target], { lat, lng, heading });
      if (!hop) throw refusal('driver.noRoad');
      return [{ from: null, to: pointKey(target), profile, hop }];
    },
    async between(targets) {
      const hops = await hopsThrough(targets);
      return endsBetween(targets).map((ends, index) => ({ ...ends, profile, hop: hops[index] }));
    },
  };
}

function useApproach(inputs) {
  const [previous, setPrevious] = useState(null);
  const approach = advanceApproach(previous, inputs);
  if (approach !== previous) setPrevious(approach);
  return approach;
}

/**
 * The `wayAhead` to the first of `targets`, with `hasArrived`, the leg's kept `routes`, and as
 * `trouble` the reason why there is no route. The hops between the other targets are fetched
 * ahead, for when the signal is gone.
 */
export default function useWay({ leg, targets, fix }) {
  const [target] = targets;
  const routing = useRouting(leg);
  const [routes, addRoutes] = useKeptRoutes(leg.id);
  const approach = useApproach({ target, fix, routes });
  const way = useMemo(() => wayAhead(approach), [approach]);

  const isAtStop = Boolean(target.stop) && isLatestArrival(leg, target.stop) && !way.isFarAway;
  const hasArrived = leg.state === 'in_progress' && (isAtStop || way.hasPulledUp);
  const canAsk = isOpenLeg(leg) && routes !== null;
  const suits = (route) => route?.profile === routing.profile;

  const lacksRoute = fix && !hasArrived && !(way.isOnRoute && suits(approach.route));
  const trouble = useRouteRequest(
    canAsk && lacksRoute ? `${approach.aim} ${routing.profile}` : null,
    () => routing.fromVehicle(fix, target),
    addRoutes,
  );

  const toJoin = targetsToJoin(targets);
  const hopEnds = endsBetween(toJoin);
  const lacksHops = canAsk && !hopEnds.every((ends) => suits(findRoute(routes, ends)));
  useRouteRequest(
    lacksHops ? JSON.stringify([hopEnds, routing.profile]) : null,
    () => routing.between(toJoin),
    addRoutes,
  );

  return { ...way, hasArrived, routes, trouble: way.isOnRoute ? null : trouble };
}
