import { embeddedPicture } from '../../pictures.js';

/**
 * Gives each `{ part }` the content of that part of the archive, where it is a picture that can be
 * shown.
 */
export async function loadPictures(pictures, archive, reading) {
  const parts = [...new Set(pictures.map(({ part }) => part))];
  const files = await archive.readAll(parts, reading);
  const loaded = new Map([...files].map(([part, bytes]) => [part, embeddedPicture(bytes)]));
  for (const picture of pictures)
    Object.assign(picture, loaded.get(picture.part) ?? { name: 'picture' });
}
