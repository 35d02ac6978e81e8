// The Store has no transactions, and in a browser no room for two sets of values. So a restore
// first keeps the old values among the blobs, and is undone for as long as its marker stands.

import { RESERVE } from './documents.js';
import { storedPictures } from './pictures.js';

const MARKER = 'restoring';
const OLD_VALUES = 'before-restore';

export const BACKUP_MANIFEST = 'fishing-licence-quiz-backup.json';
export const BACKUP_NAME = /^fischerpruefung-\d.*\.zip$/;
const FIRST_NAME_IN_ZIP = 30;

/** A backup is a zip whose first file is its manifest. */
export const isBackup = (bytes) =>
  [...BACKUP_MANIFEST].every(
    (letter, at) => bytes[FIRST_NAME_IN_ZIP + at] === letter.charCodeAt(0),
  );

const contentKeys = async (store) =>
  (await store.keys()).filter((key) => key !== MARKER && key !== RESERVE.key);

async function readAll(keys, source) {
  const entries = [];
  for (const key of keys) entries.push([key, await source.get(key)]);
  return entries;
}

async function replaceValues(store, values) {
  for (const key of await contentKeys(store)) await store.remove(key);
  for (const [key, text] of values) await store.set(key, text);
}

/** The stored `values` as texts and the `pictures` as bytes, each a list of name and content. */
export const readEverything = async ({ store, blobs }) => ({
  values: await readAll(await contentKeys(store), store),
  pictures: await readAll(await storedPictures(blobs), blobs),
});

export async function undoUnfinishedRestore({ store, blobs }) {
  if ((await store.get(MARKER)) === null) return;
  const { strFromU8 } = await import('fflate');
  await replaceValues(store, JSON.parse(strFromU8(await blobs.get(OLD_VALUES))));
  await store.remove(MARKER);
  await blobs.remove(OLD_VALUES).catch(() => {});
}

/** Replaces all that is stored, wholly or not at all. */
export async function restoreEverything(device, { values, pictures }) {
  const { store, blobs } = device;
  const { strToU8 } = await import('fflate');
  // A picture is named after its content, so adding one changes no catalogue.
  for (const [name, bytes] of pictures) await blobs.set(name, bytes);
  const old = await readAll(await contentKeys(store), store);
  await blobs.set(OLD_VALUES, strToU8(JSON.stringify(old)));
  try {
    await store.set(MARKER, '1');
    await replaceValues(store, values);
    await store.remove(MARKER);
  } catch (error) {
    await undoUnfinishedRestore(device).catch(() => {});
    throw error;
  }
  await blobs.remove(OLD_VALUES).catch(() => {});
}
