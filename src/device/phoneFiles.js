import { Directory, Paths } from 'expo-file-system';

/** A folder in the cache for one file at a time: what it held before is deleted. */
export function emptyCacheFolder(name) {
  const folder = new Directory(Paths.cache, name);
  if (folder.exists) folder.delete();
  folder.create();
  return folder;
}

const noSpace = (cause) => new Error('ENOSPC', { cause });

/** Writes all of `bytes` or leaves no file, and fails on a full disk as `isStorageFull` expects. */
export function writeWhole(file, bytes) {
  try {
    file.write(bytes);
    // Android writes as much as fits and reports nothing.
    if (file.size < bytes.length) throw noSpace();
  } catch (error) {
    // iOS gives its reason only in the phone's language.
    const isFull = Paths.availableDiskSpace < bytes.length;
    if (file.exists) file.delete();
    throw isFull ? noSpace(error) : error;
  }
}
