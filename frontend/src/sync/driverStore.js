const DRIVER_PREFIX = 'shift/';

async function removeAll(store, prefix) {
  const names = (await store.names()).filter((name) => name.startsWith(prefix));
  await Promise.all(names.map((name) => store.remove(name)));
}

/** Removes all that the phone holds for a user as a driver. */
export const forgetDriverData = (store) => removeAll(store, DRIVER_PREFIX);

/** Removes what screens keep about legs, such as the last route. */
export const forgetKeptByScreens = (store) => removeAll(store, `${DRIVER_PREFIX}kept/`);
