import { useEffect, useState } from 'react';
import { useCurrentUser } from '../../../context/CurrentUserContext';

/**
 * How many unsaved runs this phone holds, or undefined until counted. It reads the store, as the
 * draft store is open only in operator mode.
 */
export default function useDraftCount() {
  const { store } = useCurrentUser();
  const [names, setNames] = useState(undefined);
  useEffect(() => {
    store.names().then(setNames);
  }, [store]);
  return names?.filter((name) => name.startsWith('drafts/')).length;
}
