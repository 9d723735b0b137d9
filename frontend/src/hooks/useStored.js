import { useCallback, useEffect, useState } from 'react';

/**
 * State that is kept in a user's `store`. It is undefined until read, and null if it was never set
 * or cannot be read.
 */
export default function useStored(store, name) {
  const [value, setValue] = useState(undefined);

  useEffect(() => {
    store
      .read(name)
      .catch(() => null)
      .then((stored) => setValue((newer) => (newer === undefined ? stored : newer)));
  }, [store, name]);

  const keep = useCallback(
    (next) => {
      setValue(next);
      return store.write(name, next);
    },
    [store, name],
  );

  return [value, keep];
}
