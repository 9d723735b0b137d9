import { isInMyRuns } from '@kerbtime/domain/driving';
import { FULL_DAY_MS, MINUTE_MS, refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { useCallback, useEffect, useMemo, useState, useSyncExternalStore } from 'react';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { DriverLegsContext } from '../../context/DriverLegsContext';
import { useServices } from '../../context/ServicesContext';
import useLive from '../../hooks/useLive';
import useNow from '../../hooks/useNow';
import useOnline from '../../hooks/useOnline';
import { forgetDriverData, forgetKeptByScreens } from '../../sync/driverStore';
import { createDriverSync, EMPTY_VIEW } from '../../sync/driverSync';
import { observable } from '../../utils/observable';

const CHECK_IN_RETRY_MS = 15 * SECOND_MS;

const NO_VIEW = observable(EMPTY_VIEW);

/** Two days back covers yesterday in any zone, so a leg finished after midnight is fetched. */
const earliestDate = (now) => new Date(now - 2 * FULL_DAY_MS).toISOString().slice(0, 10);

function checkInUntilAnswered(sync) {
  let isWanted = true;
  let timer;
  function checkIn() {
    sync.checkIn().catch(() => {
      if (isWanted) timer = setTimeout(checkIn, CHECK_IN_RETRY_MS);
    });
  }
  checkIn();
  return () => {
    isWanted = false;
    clearTimeout(timer);
  };
}

/** When sends get through again, the listeners may still hang on the old connection. */
function reconnectOnRecovery(sync, connection) {
  let wasFailing = false;
  return sync.view.subscribe(({ failing }) => {
    if (wasFailing && !failing) connection.reconnect();
    wasFailing = failing;
  });
}

/**
 * Runs the user's driver sync, and gives `{ sync, error, retry }`. `sync` is null for a user who is
 * no driver, and any driver data of theirs is then removed from the phone.
 */
function useDriverSync() {
  const { driving: server, newId, network, connection } = useServices();
  const { store, driver, roles } = useCurrentUser();
  const online = useOnline();
  const [error, setError] = useState(null);
  const isDriver = Boolean(driver) && !driver.deleting;

  const sync = useMemo(
    () => (isDriver ? createDriverSync({ store, server, newId }) : null),
    [isDriver, store, server, newId],
  );

  const start = useCallback(() => {
    sync?.start().then(
      () => setError(null),
      () => setError(refusal('sync.storageUnreadable')),
    );
  }, [sync]);

  useEffect(() => {
    if (!sync) return undefined;
    start();
    const stops = [
      network.watch((hasNetwork) => hasNetwork && sync.sendNow()),
      reconnectOnRecovery(sync, connection),
      sync.stop,
    ];
    return () => stops.forEach((stop) => stop());
  }, [sync, start, network, connection]);

  // The server stamps a driver's record when the office's number or name changes.
  useEffect(
    () => (sync && online ? checkInUntilAnswered(sync) : undefined),
    [sync, online, driver?.employerChangedAt],
  );

  useEffect(() => {
    if (!isDriver && !roles.loading) forgetDriverData(store);
  }, [isDriver, roles.loading, store]);

  return { sync, error, retry: start };
}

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
export default function DriverLegsProvider({ children }) {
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
