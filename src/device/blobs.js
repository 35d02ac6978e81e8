import { createStore, del, get, keys, set } from 'idb-keyval';

const database = createStore('fishing-quiz', 'blobs');

/** Named bytes that are too large for the Store. */
export const blobs = {
  get: async (name) => (await get(name, database)) ?? null,
  // A copy, since a view would be stored with the whole buffer behind it.
  set: (name, bytes) => set(name, bytes.slice(), database),
  /** An address that an Image can show until it is released. */
  async locate(name) {
    const bytes = await get(name, database);
    if (!bytes) return null;
    const uri = URL.createObjectURL(new Blob([bytes]));
    return { uri, release: () => URL.revokeObjectURL(uri) };
  },
  remove: (name) => del(name, database),
  keys: () => keys(database),
};
