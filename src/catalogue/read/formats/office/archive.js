import { unzipSync } from 'fflate';
import { MEGABYTE } from '../../../limits.js';
import { refuse } from '../../reading.js';

const SMALLEST_ENTRY = 46;
const BATCH_BYTES = 4 * MEGABYTE;

function unzip(bytes, filter) {
  try {
    // The asynchronous calls start a Worker, which Hermes lacks.
    return unzipSync(bytes, { filter });
  } catch {
    return refuse('damagedFile');
  }
}

/** A zip file's `names`, and ways to unpack them. Refuses one that would unpack to too much. */
export function openArchive(bytes, { limits: { unpackedBytes }, decodeText }) {
  const sizes = new Map();
  let [count, total] = [0, 0];
  unzip(bytes, ({ name, originalSize }) => {
    sizes.set(name, originalSize);
    total += originalSize;
    // A damaged directory may claim billions of entries.
    count += 1;
    if (count * SMALLEST_ENTRY > bytes.length) refuse('damagedFile');
    return false;
  });
  if (total > unpackedBytes) refuse('unpacksTooLarge', { maxMegabytes: unpackedBytes / MEGABYTE });

  const read = (wanted) =>
    sizes.has(wanted) ? unzip(bytes, ({ name }) => name === wanted)[wanted] : undefined;
  return {
    names: [...sizes.keys()],
    read,
    readText: (wanted) => (sizes.has(wanted) ? decodeText(read(wanted)) : undefined),

    /** A map from each of `names` that there is to its bytes. */
    async readAll(names, { advance }) {
      const files = new Map();
      const batch = new Set();
      let size = 0;
      for (const [index, wanted] of names.entries()) {
        batch.add(wanted);
        size += sizes.get(wanted) ?? 0;
        if (size < BATCH_BYTES && index < names.length - 1) continue;
        for (const entry of Object.entries(unzip(bytes, ({ name }) => batch.has(name))))
          files.set(...entry);
        batch.clear();
        size = 0;
        await advance(index + 1, names.length);
      }
      return files;
    },
  };
}
