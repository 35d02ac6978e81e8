import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import { emptyCacheFolder, writeWhole } from './phoneFiles.js';

/** Android hands over the learner's own file, and iOS a copy that is ours to delete. */
export async function openPickedFile({ name, size, uri }) {
  const picked = new File(uri);
  const isOriginal = uri.startsWith('content:');
  const copy = new File(emptyCacheFolder('picked'), 'file');
  if (isOriginal && size) return { name, size, readBytes: () => picked.bytes() };

  // Where a provider states no size, a copy measures the file without filling the memory.
  await (isOriginal ? picked.copy(copy) : picked.move(copy));
  return { name, size: copy.size, readBytes: () => copy.bytes().finally(() => copy.delete()) };
}

/** The receiving app may read the file after the sheet has closed, so it stays until the next. */
export async function offerFile({ name, bytes }) {
  const file = new File(emptyCacheFolder('offered'), name);
  writeWhole(file, bytes);
  await shareAsync(file.uri);
}
