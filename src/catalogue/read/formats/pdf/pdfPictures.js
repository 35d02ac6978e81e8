import { embeddedPicture } from '../../pictures.js';
import { heightOf, widthOf } from './geometry.js';
import { encodePng } from './png.js';

/** In points. Smaller images are bullets and rules. */
const SMALLEST = 16;
const RGB = 2;
const DICTIONARY_LENGTH = 1000;

const ascii = (bytes, from, to) => String.fromCharCode(...bytes.subarray(Math.max(0, from), to));

/** The file's JPEG streams by object number. pdf.js hands out pixels only, which make a far larger file. */
function jpegStreams(bytes) {
  const streams = new Map();
  for (let at = bytes.indexOf(0xd8); at >= 0; at = bytes.indexOf(0xd8, at + 1)) {
    if (
      bytes[at - 1] !== 0xff ||
      bytes[at + 1] !== 0xff ||
      !ascii(bytes, at - 10, at).includes('stream')
    )
      continue;
    const head = ascii(bytes, at - DICTIONARY_LENGTH, at);
    const start = head.lastIndexOf(' obj');
    const [, number] = /(\d+) \d+$/.exec(head.slice(Math.max(0, start - 20), start)) ?? [];
    let end = at;
    do end = bytes.indexOf(0xd9, end + 1);
    while (
      end >= 0 &&
      !(bytes[end - 1] === 0xff && /^\s*endstream/.test(ascii(bytes, end + 1, end + 14)))
    );
    if (end < 0) break;
    if (!/CMYK|\/Decode[ []/.test(head.slice(start)))
      streams.set(`${number}R`, bytes.slice(at - 1, end + 1));
    at = end;
  }
  return streams;
}

/** A function that gives a page's images their `picture`, and drops those that are decoration. */
export function pictureReader(bytes) {
  const known = new Map();
  let jpegs;
  function pictureOf(pixels, matrix) {
    if (!pixels?.data) return { name: 'picture' };
    const isFlipped = matrix[3] > 0;
    if (!pixels.ref || !known.has(pixels.ref)) {
      jpegs ??= jpegStreams(bytes);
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
