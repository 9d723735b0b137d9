/** Makes the part of AsyncStorage that the app uses, with contents of its own for each phone. */
export function fakeStorage(contents = {}) {
  const items = new Map(Object.entries(contents));
  return {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => void items.set(key, value),
    removeItem: async (key) => void items.delete(key),
    getAllKeys: async () => [...items.keys()],
    multiRemove: async (keys) => keys.forEach((key) => items.delete(key)),
  };
}
