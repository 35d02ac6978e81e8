import { Directory, File, Paths } from 'expo-file-system';

import { writeWhole } from './phoneFiles.js';

const folder = () => new Directory(Paths.document, 'blobs');
const fileOf = (name) => new File(folder(), name);

/** Named bytes that are too large for the Store. */
export const blobs = {
  get: async (name) => (fileOf(name).exists ? fileOf(name).bytes() : null),
  async set(name, bytes) {
    folder().create({ idempotent: true });
    writeWhole(fileOf(name), bytes);
  },
  locate: async (name) => (fileOf(name).exists ? { uri: fileOf(name).uri } : null),
  async remove(name) {
    if (fileOf(name).exists) fileOf(name).delete();
  },
  keys: async () => (folder().exists ? folder().list() : []).map(({ name }) => name),
};
