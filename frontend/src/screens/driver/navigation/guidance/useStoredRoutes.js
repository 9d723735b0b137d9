import { withRoutes } from '@kerbtime/domain/driving';
import { isOpenLeg } from '@kerbtime/domain/route';
import { useEffect, useEffectEvent, useState, useSyncExternalStore } from 'react';
import { useCurrentUser } from '../../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import { storedValue } from '../../../../sync/storedValue';

const ROUTES_PREFIX = 'shift/kept/routes/';

async function forgetEndedLegs(store, legs) {
  const inUse = legs.filter(isOpenLeg).map(({ id }) => ROUTES_PREFIX + id);
  const isUnused = (name) => name.startsWith(ROUTES_PREFIX) && !inUse.includes(name);
  await Promise.all((await store.names()).filter(isUnused).map(store.remove));
}

/** `[routes, addRoutes]`: a leg's routes on this phone, which are null until read. */
export default function useStoredRoutes(legId) {
  const { store } = useCurrentUser();
  const { legs } = useDriverLegs();
  const [stored] = useState(() => storedValue(store, ROUTES_PREFIX + legId, []));
  const [isRead, setRead] = useState(false);
  const routes = useSyncExternalStore(stored.subscribe, stored.get);

  const tidyUp = useEffectEvent(() => forgetEndedLegs(store, legs));
  useEffect(() => {
    // Routes that cannot be read are fetched again.
    Promise.allSettled([stored.load(), tidyUp()]).then(() => setRead(true));
  }, [stored]);

  return [isRead ? routes : null, (added) => stored.set(withRoutes(stored.get(), added))];
}
