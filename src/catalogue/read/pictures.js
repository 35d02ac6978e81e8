import { shortHash } from '../contentId.js';
import { binaryKind, isPicture } from './signatures.js';

const HASHED_BYTES = 4096;

/** A file's name without its folders and case, as tables and archives rarely agree on those. */
export const comparableName = (path) => path.normalize('NFC').split(/[\\/]/).at(-1).toLowerCase();

/** A picture in a document, named by its content so that the next edition names it alike. */
export function embeddedPicture(bytes) {
  const step = Math.ceil(bytes.length / HASHED_BYTES);
  let sample = `${bytes.length}`;
  for (let at = 0; at < bytes.length; at += step) sample += String.fromCharCode(bytes[at]);
  const name = `picture-${shortHash(sample)}`;
  const extension = binaryKind(bytes);
  return isPicture(extension) ? { name: `${name}.${extension}`, bytes, extension } : { name };
}

/** A function from an `imageAsset` to the picture that the source has for it, if it has one. */
export function pictureFinder({ rows = [], files = [] }) {
  const all = [...files, ...rows.flatMap(({ pictures = [] }) => pictures)].filter(
    ({ bytes }) => bytes,
  );
  const byName = new Map();
  // A table may leave out the ending, and two folders may hold files of one name.
  for (const keyOf of [
    (name) => comparableName(name).replace(/\.\w+$/, ''),
    comparableName,
    String,
  ]) {
    for (const picture of all) byName.set(keyOf(picture.name), picture);
  }
  return (name) => byName.get(name.replace(/\\/g, '/')) ?? byName.get(comparableName(name));
}
