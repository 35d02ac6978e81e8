/** The version of everything under `formats.js`. Raise it only together with a migration. */
export const FORMAT_VERSION = 1;

// Enough for a thousand questions' progress and a few hundred exams.
export const RESERVE = { key: 'reserve', length: 500_000 };

/** `reason` is "unreachable" (the read failed), "damaged" or "newer" (a later app wrote it). */
export class UnreadableError extends Error {
  constructor(key, reason) {
    super(`Stored value ${key} is ${reason}`);
    this.reason = reason;
  }
}

const encode = (document, value) =>
  value && JSON.stringify({ format: FORMAT_VERSION, data: document.pack?.(value) ?? value });

export function decode(document, text) {
  let format;
  try {
    const stored = JSON.parse(text);
    format = stored.format;
    if (format === FORMAT_VERSION) return document.unpack(stored.data);
  } catch {
    // Reported below, with the key.
  }
  throw new UnreadableError(document.key, format > FORMAT_VERSION ? 'newer' : 'damaged');
}

/**
 * Reads and writes versioned documents on the Store. Every write starts from a fresh read, so an
 * unreadable value is never overwritten.
 * `onRead(document, reason)` hears of each read; the reason is null if it succeeded.
 */
export function createDocuments(store, onRead) {
  // The last text of each kind of document, so that an unchanged one is not parsed again.
  const lastSeen = new Map();

  async function load(document) {
    try {
      const text = await store.get(document.key).catch(() => {
        throw new UnreadableError(document.key, 'unreachable');
      });
      if (lastSeen.get(document.kind)?.text !== text) {
        lastSeen.set(document.kind, { text, value: text === null ? null : decode(document, text) });
      }
      onRead(document, null);
      return lastSeen.get(document.kind);
    } catch (error) {
      onRead(document, error.reason);
      throw error;
    }
  }

  const put = (key, text) => (text === null ? store.remove(key) : store.set(key, text));
  async function releaseReserve() {
    if ((await store.keys()).includes(RESERVE.key)) await store.remove(RESERVE.key);
  }

  return {
    keys: () => store.keys(),
    releaseReserve,

    /** The document's value, or null if it was never written. */
    read: async (document) => (await load(document)).value,

    /** Stores what `change` makes of the stored value; null removes the document. */
    async update(document, change) {
      const before = await load(document);
      const value = await change(before.value);
      if (value === before.value) return value;

      const text = encode(document, value);
      try {
        await put(document.key, text);
      } catch (error) {
        // iOS caches even a value that it failed to write; writing the old one resets that.
        await put(document.key, before.text).catch(() => {});
        throw error;
      }
      lastSeen.set(document.kind, { text, value });
      return value;
    },

    async removeKeys(keys) {
      for (const key of keys) await store.remove(key);
    },

    /** Empties a damaged document, or puts its `substitute` there, and keeps its text elsewhere. */
    async setAside(document, now) {
      const reason = await load(document).then(
        () => null,
        (error) => error.reason,
      );
      if (reason !== 'damaged') return;
      await store.set(`${document.key}:damaged:${now}`, await store.get(document.key));
      await put(document.key, encode(document, document.substitute ?? null));
      onRead(document, null);
    },

    /** Runs a large write while holding back room, so that it cannot crowd out answers. */
    async withReserve(write) {
      await store.set(RESERVE.key, ' '.repeat(RESERVE.length));
      try {
        return await write();
      } finally {
        await releaseReserve().catch(() => {});
      }
    },
  };
}
