import { readFileSync, rmSync } from 'node:fs';
import { extname, join } from 'node:path';
import { comparableName as comparable } from '../../src/catalogue/read/pictures.js';
import { bundledPictures, PICTURE_FILE } from './assetIndexes.js';
import { digestOf } from './digests.js';
import { fileNames, writeFile } from './project.js';
import { Failure } from './Failure.js';

/** The pictures of one state's official catalogue: those in `folder` or in the file, and those bundled before. */
export function statePictures(project, stateId, folder) {
  const supplied = new Map(
    (folder ? fileNames(folder) : [])
      .filter((name) => PICTURE_FILE.test(name))
      .map((name) => [comparable(name), { read: () => readFileSync(join(folder, name)) }]),
  );
  if (folder && supplied.size === 0) throw new Failure(`There are no pictures in ${folder}.`);
  const bundled = new Set(bundledPictures(project));
  const prefix = `official-${stateId.toLowerCase()}-`;

  const endingOf = (name) => supplied.get(comparable(name))?.ending ?? extname(comparable(name));
  // "Hecht.jpg" would give the answer away, and Android takes B1.11.jpg and B11.1.jpg for one file.
  const storedName = (name) =>
    `${prefix}${digestOf(comparable(name)).slice(0, 10)}${endingOf(name)}`;
  const isStorable = (name) => supplied.has(comparable(name)) || bundled.has(storedName(name));
  const assetName = (name) => (name && isStorable(name) ? storedName(name) : name);

  return {
    has: (name) => isStorable(name) || bundled.has(name),
    assetName,
    /** Adds the pictures of a draft. */
    supply(pictures) {
      for (const [name, { bytes, extension }] of pictures) {
        supplied.set(comparable(name), { read: () => bytes, ending: `.${extension}` });
      }
    },
    /** Copies the named pictures in, and removes the state's other ones. */
    keepOnly(names) {
      for (const name of names) {
        const source = supplied.get(comparable(name));
        if (source) writeFile(join(project.pictures, storedName(name)), source.read());
      }
      const kept = new Set(names.map(assetName));
      for (const name of bundled) {
        if (name.startsWith(prefix) && !kept.has(name)) rmSync(join(project.pictures, name));
      }
    },
  };
}
