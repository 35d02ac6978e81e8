import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Linking } from 'react-native';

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

async function openHandedFile(uri) {
  const { name, size } = new File(uri);
  return openPickedFile({ name, size, uri });
}

/** "Open with" comes as a link, also where it launched the app. */
export function onFileOpened(listener) {
  const hear = (url) => /^(?:content|file):/.test(url) && listener(openHandedFile(url));
  Linking.getInitialURL().then(hear, () => {});
  const subscription = Linking.addEventListener('url', ({ url }) => hear(url));
  return () => subscription.remove();
}

/** The receiving app may read the file after the sheet has closed, so it stays until the next. */
export async function offerFile({ name, bytes }) {
  const file = new File(emptyCacheFolder('offered'), name);
  writeWhole(file, bytes);
  await shareAsync(file.uri);
}
