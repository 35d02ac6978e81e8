// The pictures of own catalogues lie among the blobs. Each is named after its content, so
// catalogues share equal ones, and adding one changes no catalogue.

const PICTURE_NAMES = /"picture-[\w.-]+"/g;
const HOLDS_QUESTIONS = /^[^:]+:(?:catalogue|edition)/;

export const isPicture = (blobName) => /^picture-[\w.-]+$/.test(blobName);

export const storedPictures = async (blobs) => (await blobs.keys()).filter(isPicture);

/** A function that tells whether a question's `imageAsset` can be shown on this device. */
export async function pictureCheck({ blobs, isBundledPicture }) {
  const stored = new Set(await storedPictures(blobs));
  return (name) => stored.has(name) || isBundledPicture(name);
}

/** `pictures` maps names to bytes. */
export async function addPictures({ blobs }, pictures) {
  if (pictures.size === 0) return;
  const stored = new Set(await storedPictures(blobs));
  for (const [name, bytes] of pictures) {
    if (!stored.has(name)) await blobs.set(name, bytes);
  }
}

async function removeUnused({ store, blobs }) {
  const unused = new Set(await storedPictures(blobs));
  // The raw text is searched, so that a value that cannot be decoded keeps its pictures too.
  for (const key of await store.keys()) {
    if (unused.size === 0) return;
    if (!HOLDS_QUESTIONS.test(key)) continue;
    const quoted = (await store.get(key)).match(PICTURE_NAMES) ?? [];
    quoted.forEach((name) => unused.delete(name.slice(1, -1)));
  }
  for (const name of unused) await blobs.remove(name);
}

/** Removes the pictures that no catalogue or edition names. What fails now, the next launch frees. */
export const freePictures = (device) => removeUnused(device).catch(() => {});
