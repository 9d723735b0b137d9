const FORMAT_VERSION = 1;

/** One user's JSON values in the phone's `storage`, kept apart from any other user's. */
export function userStore(storage, uid) {
  const prefix = `kerbtime/v${FORMAT_VERSION}/${uid}/`;
  const ownKeys = async () => (await storage.getAllKeys()).filter((key) => key.startsWith(prefix));
  let isCleared = false;

  return {
    /** Resolves to null where nothing is stored. */
    read: async (name) => JSON.parse(await storage.getItem(prefix + name)),
    async write(name, value) {
      if (!isCleared) await storage.setItem(prefix + name, JSON.stringify(value));
    },
    remove: (name) => storage.removeItem(prefix + name),
    names: async () => (await ownKeys()).map((key) => key.slice(prefix.length)),
    /** Removes every value and drops later writes, so that a late reply brings nothing back. */
    async clear() {
      isCleared = true;
      await storage.multiRemove(await ownKeys());
    },
  };
}
