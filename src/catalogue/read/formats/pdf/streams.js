// The two things for which we look at a PDF's bytes ourselves, as pdf.js offers neither.
import { Unzlib } from 'fflate';
import { MEGABYTE } from '../../../limits.js';
import { refuse, Stop } from '../../reading.js';
import { binaryKind } from '../../signatures.js';

const HEAD_LENGTH = 600;
/** Data unpacks to a thousand times its size at most, so a shorter stream does little harm. */
const PIECE = 16_384;

const ascii = (bytes, from, to) => String.fromCharCode(...bytes.subarray(Math.max(0, from), to));

/** The streams that are JPEG files or longer than a piece, as `{ number, dictionary, data }`. */
export function notableStreams(bytes) {
  const streams = [];
  const [m, s] = ['m', 's'].map((letter) => letter.charCodeAt(0));
  let opened = null;
  for (let at = bytes.indexOf(m); at >= 0; at = bytes.indexOf(m, at + 1)) {
    if (bytes[at - 5] !== s) continue;
    const word = ascii(bytes, at - 8, at + 3);
    if (word.startsWith('endstream') && opened) {
      const data = bytes.subarray(opened, at - 8);
      if (data.length > PIECE || binaryKind(data) === 'jpg') {
        const head = ascii(bytes, opened - HEAD_LENGTH, opened);
        const start = Math.max(0, head.lastIndexOf(' obj'));
        const [, number] = /(\d+) \d+$/.exec(head.slice(Math.max(0, start - 20), start)) ?? [];
        streams.push({ number, dictionary: head.slice(start), data });
      }
      opened = null;
    } else if (/[^d]stream[\r\n]/.test(word)) opened ??= at + (word.endsWith('\r\n') ? 3 : 2);
  }
  return streams;
}

/** Refuses a file whose pages and fonts would unpack to more than the limit. */
export function checkUnpackedSize(streams, { unpackedBytes }) {
  let total = 0;
  for (const { data } of streams.filter(
    ({ dictionary }) => !/\/Subtype ?\/Image/.test(dictionary),
  )) {
    const unpacker = new Unzlib((piece) => {
      total += piece.length;
      if (total > unpackedBytes)
        refuse('unpacksTooLarge', { maxMegabytes: unpackedBytes / MEGABYTE });
    });
    try {
      for (let at = 0; at < data.length; at += PIECE) unpacker.push(data.subarray(at, at + PIECE));
    } catch (thrown) {
      // Any other stream is encrypted or packed in another way, and is left to pdf.js.
      if (thrown instanceof Stop) throw thrown;
    }
  }
}

/** The JPEG files among `streams` that show right as they are, by pdf.js's name for their object. */
export function jpegsAmong(streams) {
  const isPlainJpeg = ({ data, dictionary }) =>
    binaryKind(data) === 'jpg' && !/CMYK|\/Decode[ []/.test(dictionary);
  const withoutLineEnd = (data) => data.slice(0, data.lastIndexOf(0xd9) + 1);
  return new Map(
    streams.filter(isPlainJpeg).map(({ number, data }) => [`${number}R`, withoutLineEnd(data)]),
  );
}
