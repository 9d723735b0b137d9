import { isInMyRuns } from '@kerbtime/domain/driving';
import { FULL_DAY_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import { createContext, useContext, useEffect, useMemo, useSyncExternalStore } from 'react';
import useLive from '../hooks/useLive';
import useNow from '../hooks/useNow';
import useOnline from '../hooks/useOnline';
import useDriverSync from '../hooks/useDriverSync';
import { forgetKeptByScreens } from '../sync/driverStore';
import { EMPTY_VIEW } from '../sync/driverSync';
import { observable } from '../utils/observable';
import { useServices } from './ServicesContext';
import { useCurrentUser } from './CurrentUserContext';

const DriverLegsContext = createContext(null);

const NO_VIEW = observable(EMPTY_VIEW);

/** No later than yesterday in any zone, so that a leg finished after midnight is still fetched. */
const earliestDate = (now) => new Date(now - 2 * FULL_DAY_MS).toISOString().slice(0, 10);

/** Feeds the driver's legs to `sync`, and takes them away from a suspended driver. */
function useLegFeed(sync, now) {
  const { driving } = useServices();
  const { user, driver, store } = useCurrentUser();
  const isActive = Boolean(sync) && driver.active;
  const companyId = isActive ? driver.companyId : null;
  const { data, error, retry } = useLive(driving.watchLegs, companyId, user.uid, earliestDate(now));

  useEffect(() => {
    if (data) sync.receiveLegs(data);
  }, [sync, data]);

  useEffect(() => {
    if (!sync || isActive) return;
    sync.receiveLegs(null);
    forgetKeptByScreens(store);
  }, [sync, isActive, store]);

  return useMemo(() => ({ isActive, error, retry }), [isActive, error, retry]);
}

/** Wraps the whole signed-in app, so that a driver's queues are sent from any screen. */
export function DriverLegsProvider({ children }) {
  const { sync, error: storeError, retry: retryStore } = useDriverSync();
  const { subscribe, get } = sync?.view ?? NO_VIEW;
  const view = useSyncExternalStore(subscribe, get);
  const online = useOnline();
  const minute = useNow(MINUTE_MS) + view.clockOffset;
  const feed = useLegFeed(sync, minute);
  const knownLegs = feed.isActive ? view.legs : null;

  const legs = useMemo(
    () =>
      (knownLegs ?? [])
        .filter((leg) => isInMyRuns(leg, minute))
        .sort((a, b) => a.meetingAt - b.meetingAt),
    [knownLegs, minute],
  );

  const value = useMemo(() => {
    const lacksLegs = feed.isActive && !view.legs;
    const error = lacksLegs ? (storeError ?? feed.error) : null;
    return {
      legs,
      loading: lacksLegs && !error,
      error,
      retry: storeError ? retryStore : feed.retry,
      employer: view.employer,
      waiting: view.waiting,
      unsaved: view.unsaved,
      refused: view.refused,
      offline: !online || view.failing,
      now: sync?.now ?? Date.now,
      tap: sync?.tap,
      dismissRefused: sync?.dismissRefused,
      reportFix: sync?.reportFix,
      refreshEtas: sync?.refreshEtas,
    };
  }, [legs, view, feed, online, sync, storeError, retryStore]);

  return <DriverLegsContext value={value}>{children}</DriverLegsContext>;
}

/**
 * The driver's work. `legs` already show the taps that are `waiting` to be sent, `tap(legId,
 * ...actions)` makes more, `refused` lists `{ tap, reason, subject }`, and `now()` is the server's
 * time. A user who is no driver has no legs and no actions.
 */
export const useDriverLegs = () => useContext(DriverLegsContext);
