import { embeddedPicture } from '../../pictures.js';
import { heightOf, widthOf } from './geometry.js';
import { encodePng } from './png.js';

/** In points. Smaller images are bullets and rules. */
const SMALLEST = 16;
const RGB = 2;

/**
 * A function that gives a page's images their `picture`, and drops those that are decoration.
 * It prefers the file's own `jpegs` to the pixels of pdf.js, which make a far larger file.
 */
export function pictureReader(jpegs) {
  const known = new Map();
  function pictureOf(pixels, matrix) {
    if (!pixels?.data) return { name: 'picture' };
    const isFlipped = matrix[3] > 0;
    if (!pixels.ref || !known.has(pixels.ref)) {
      const original = pixels.kind === RGB && !isFlipped && jpegs.get(pixels.ref);
      known.set(pixels.ref, embeddedPicture(original || encodePng(pixels, isFlipped)));
    }
    return known.get(pixels.ref);
  }

  return async (images, page, { width, height }) => {
    const isContent = (image) =>
      Math.min(widthOf(image), heightOf(image)) >= SMALLEST &&
      widthOf(image) * heightOf(image) < width * height * 0.8;
    const shown = images.filter(isContent);
    for (const image of shown) {
      const store = image.id.startsWith('g_') ? page.commonObjs : page.objs;
      image.picture = pictureOf(
        await new Promise((resolve) => store.get(image.id, resolve)),
        image.matrix,
      );
    }
    return shown;
  };
}
