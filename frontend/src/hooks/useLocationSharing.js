import { ETA_REFRESH_MS, isOpenLeg, nextVisitOf, visitsToDriveTo } from '@kerbtime/domain/route';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useMemo, useState, useSyncExternalStore } from 'react';
import { useServices } from '../context/ServicesContext';
import { useDriverLegs } from '../context/DriverLegsContext';
import { createVehicleLocator } from '../sync/vehicleLocator';

/** A key that changes whenever a leg's remaining visits do. */
const routeKeyOf = (leg) =>
  JSON.stringify([leg.version, visitsToDriveTo(leg).map(({ id }) => id), nextVisitOf(leg).id]);

/** Has the server route a leg, if given one: each minute, and when the way ahead changes. */
function useEtaRefresh(leg) {
  const { refreshEtas, offline } = useDriverLegs();
  const legId = leg && !offline ? leg.id : null;
  const routeKey = leg && routeKeyOf(leg);

  useEffect(() => {
    if (!legId) return undefined;
    // If a refresh fails, viewers estimate the ETAs themselves.
    const refresh = () => refreshEtas(legId).catch(() => {});
    refresh();
    const timer = setInterval(refresh, ETA_REFRESH_MS);
    return () => clearInterval(timer);
  }, [refreshEtas, legId, routeKey]);
}

/**
 * Follows the vehicle for the screen that calls it, and shares its location while the leg is in
 * progress and that screen is in view. `problem` is null, 'unasked', 'denied', 'approximate',
 * 'off' or 'no_gps'. `fix` is the latest, and `currentFix` is null once that no longer holds.
 */
export default function useLocationSharing(leg) {
  const { location, otherApps } = useServices();
  const { now, reportFix } = useDriverLegs();
  const locator = useMemo(() => createVehicleLocator({ location, now }), [location, now]);
  const { fix, isLocated, problem } = useSyncExternalStore(
    locator.view.subscribe,
    locator.view.get,
  );

  const [isScreenOn, setScreenOn] = useState(true);
  useEffect(() => location.watchScreen(setScreenOn), [location]);

  const isInView = useIsFocused() && isScreenOn;
  const isFollowing = isInView && isOpenLeg(leg);
  const sharedLegId = isFollowing && leg.state === 'in_progress' ? leg.id : null;

  useEffect(() => (isFollowing ? location.keepAwake() : undefined), [location, isFollowing]);
  useEffect(() => (isFollowing ? locator.follow() : undefined), [locator, isFollowing]);
  useEffect(() => {
    if (!sharedLegId) return undefined;
    return locator.share((report) => reportFix({ ...report, legId: sharedLegId }));
  }, [locator, reportFix, sharedLegId]);
  useEtaRefresh(sharedLegId && isLocated ? leg : null);

  return {
    fix,
    currentFix: isLocated ? fix : null,
    sharing: Boolean(sharedLegId) && !problem,
    problem,
    requestAccess: locator.requestAccess,
    openSettings: () => (problem === 'off' ? location.openSwitch() : otherApps.openSettings()),
  };
}
