import { refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { useServices } from '../context/ServicesContext';
import { useCurrentUser } from '../context/CurrentUserContext';
import { forgetDriverData } from '../sync/driverStore';
import { createDriverSync } from '../sync/driverSync';
import useOnline from './useOnline';

const CHECK_IN_RETRY_MS = 15 * SECOND_MS;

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
 * no driver, and what the phone held for them as one is then removed.
 */
export default function useDriverSync() {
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

  useEffect(() => (sync && online ? checkInUntilAnswered(sync) : undefined), [sync, online]);

  useEffect(() => {
    if (!isDriver && !roles.loading) forgetDriverData(store);
  }, [isDriver, roles.loading, store]);

  return { sync, error, retry: start };
}
