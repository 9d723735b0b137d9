import {
  advanceApproach,
  driveAhead,
  endsBetween,
  findRoute,
  visitsForOneCall,
} from '@kerbtime/domain/driving';
import { isCoach, isOpenLeg, isStandingAt, lastArrivalAt } from '@kerbtime/domain/route';
import { pointKey, refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { useServices } from '../../../../context/ServicesContext';
import { useAppLanguage } from '../../../../context/TranslationContext';
import useOnline from '../../../../hooks/useOnline';
import useStoredRoutes from './useStoredRoutes';

const RETRY_MS = 15 * SECOND_MS;

/**
 * Runs `fetchRoutes` until it succeeds, for as long as the same `need` (a string, or null for
 * none) lasts. A reply to an earlier need is dropped. Gives the reason of the latest failure.
 */
function useRouteRequest(need, fetchRoutes, onRoutes) {
  const online = useOnline();
  const [failure, setFailure] = useState(null);
  const fetchNow = useEffectEvent(fetchRoutes);
  const deliver = useEffectEvent(onRoutes);

  useEffect(() => {
    if (need === null) return undefined;
    let isNeeded = true;
    let timer;

    async function attempt() {
      try {
        const routes = await fetchNow();
        if (isNeeded) deliver(routes);
      } catch (error) {
        if (!isNeeded) return;
        setFailure(error.reason);
        timer = setTimeout(attempt, RETRY_MS);
      }
    }
    attempt();
    return () => {
      isNeeded = false;
      clearTimeout(timer);
      setFailure(null);
    };
  }, [need, online]);

  return failure;
}

/** Fetches a leg's routes. Their `profile` changes with the language and the kind of vehicle. */
function useRouting(leg) {
  const { directions } = useServices();
  const [lang] = useAppLanguage();
  const profile = `${lang}/${isCoach(leg.vehicle.seats) ? 'coach' : 'van'}`;
  const hopsThrough = (visits, vehicle = null) =>
    directions.hopsThrough({
      legId: leg.id,
      vehicle,
      targetIds: visits.map(({ id }) => id),
      lang,
    });

  return {
    profile,
    async fromVehicle({ lat, lng, heading }, visit) {
      const [hop] = await hopsThrough([visit], { lat, lng, heading });
      if (!hop) throw refusal('driver.noRoad');
      return [{ from: null, to: pointKey(visit), profile, hop }];
    },
    async between(visits) {
      const hops = await hopsThrough(visits);
      return endsBetween(visits).map((ends, index) => ({ ...ends, profile, hop: hops[index] }));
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
 * The `driveAhead` to the first of `visits`, with `hasArrived` and the leg's stored `routes`.
 * `routeFailure` is the reason why there is no route. The hops between the other visits, which take
 * `onwardSeconds`, are fetched ahead for when the signal is gone.
 */
export default function useDrive({ leg, visits, fix }) {
  const [visit] = visits;
  const routing = useRouting(leg);
  const [routes, addRoutes] = useStoredRoutes(leg.id);
  const approach = useApproach({ visit, fix, routes });
  const drive = useMemo(() => driveAhead(approach), [approach]);

  const hasArrived =
    leg.state === 'in_progress' && (isStandingAt(leg, visit) || lastArrivalAt(leg) !== null);
  const canAsk = isOpenLeg(leg) && routes !== null;
  const hasCurrentProfile = (route) => route?.profile === routing.profile;

  const lacksRoute = fix && !hasArrived && !(drive.isOnRoute && hasCurrentProfile(approach.route));
  const routeFailure = useRouteRequest(
    canAsk && lacksRoute ? `${approach.visitKey} ${routing.profile}` : null,
    () => routing.fromVehicle(fix, visit),
    addRoutes,
  );

  const comingVisits = visitsForOneCall(visits);
  const hopEnds = endsBetween(comingVisits);
  const lacksHops = canAsk && !hopEnds.every((ends) => hasCurrentProfile(findRoute(routes, ends)));
  useRouteRequest(
    lacksHops ? JSON.stringify([hopEnds, routing.profile]) : null,
    () => routing.between(comingVisits),
    addRoutes,
  );

  const onwardSeconds = hopEnds.map((ends) => findRoute(routes ?? [], ends)?.hop?.seconds);
  return {
    ...drive,
    hasArrived,
    onwardSeconds,
    routes,
    routeFailure: drive.isOnRoute ? null : routeFailure,
  };
}
