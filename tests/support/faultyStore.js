import { createMemoryStore } from '../../src/device/standIns.js';

/**
 * A memory store whose writes go wrong on demand. `fault(key)` names what happens to each write:
 * - nothing: it succeeds;
 * - "fail": it is refused;
 * - "die": it is lost, as is every later one, like a killed app's;
 * - "landAndDie": it is stored, but the app is killed before it hears so;
 * - a promise: it stalls until that settles.
 */
export function createFaultyStore(
  entries,
  { readLimit = Infinity, capacity = Infinity, blobs } = {},
) {
  const memory = createMemoryStore(entries, blobs);
  const sizeWithout = (key) =>
    [...memory.values].reduce((sum, [other, text]) => sum + (other === key ? 0 : text.length), 0);

  async function write(key, apply) {
    const fault = store.dead ? 'die' : await store.fault(key);
    if (fault === 'die' || fault === 'landAndDie') store.dead = true;
    if (fault !== 'fail' && fault !== 'die') await apply();
    if (fault) throw new Error(`Write of ${key} went wrong: ${fault}`);
    store.written.push(key);
  }

  const store = {
    ...memory,
    blobs: {
      ...memory.blobs,
      set: (name, bytes) => write(name, () => memory.blobs.set(name, bytes)),
      remove: (name) => write(name, () => memory.blobs.remove(name)),
    },
    /** What the next launch finds. */
    copy: (limits) => createFaultyStore(memory.values, { ...limits, blobs: memory.blobs.values }),
    dead: false,
    written: [],
    unreachable: new Set(),
    fault: () => undefined,

    failNextWrite() {
      store.fault = () => {
        store.fault = () => undefined;
        return 'fail';
      };
    },

    async get(key) {
      const text = await memory.get(key);
      if (
        store.unreachable.has(key) ||
        (text && text.length > readLimit / 3 && Buffer.byteLength(text) > readLimit)
      ) {
        throw new Error(`Cannot read ${key}`);
      }
      return text;
    },
    set: (key, text) =>
      write(key, () => {
        if (capacity < Infinity && sizeWithout(key) + text.length > capacity)
          throw new Error('database or disk is full (code 13 SQLITE_FULL)');
        return memory.set(key, text);
      }),
    remove: (key) => write(key, () => memory.remove(key)),
  };
  return store;
}
