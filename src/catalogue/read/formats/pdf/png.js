import { gzipSync, zlibSync } from 'fflate';

const SIGNATURE = [0x89, 0x50, 0x4e, 0x47, 0x0d, 0x0a, 0x1a, 0x0a];
/** For each kind of pixels in pdf.js: bits for each pixel, and PNG's bit depth and colour type. */
const KINDS = { 1: [1, 1, 0], 2: [24, 8, 2], 3: [32, 8, 6] };
/** A longer side than this is more than a phone shows. */
const LONGEST_SIDE = 1400;

const bigEndian = (number) => [24, 16, 8, 0].map((shift) => (number >>> shift) & 255);

function joined(parts) {
  const bytes = new Uint8Array(parts.reduce((sum, { length }) => sum + length, 0));
  parts.reduce((offset, part) => (bytes.set(part, offset), offset + part.length), 0);
  return bytes;
}

function chunk(type, data) {
  const body = joined([[...type].map((letter) => letter.charCodeAt(0)), data]);
  // A gzip file ends with the checksum that PNG wants, and then its length.
  const checksum = gzipSync(body, { level: 0, mtime: 0 }).slice(-8, -4).reverse();
  return joined([bigEndian(data.length), body, checksum]);
}

/**
 * The pixels of pdf.js as a PNG file. Of a very large picture, every second or third pixel is
 * kept.
 */
export function encodePng({ width, height, kind, data }, isFlipped) {
  const [bits, depth, colourType] = KINDS[kind];
  const step = bits === 1 ? 1 : Math.ceil(Math.max(width, height) / LONGEST_SIDE);
  const [columns, rows] = [Math.ceil(width / step), Math.ceil(height / step)];
  const [inLength, outLength, size] = [
    Math.ceil((width * bits) / 8),
    Math.ceil((columns * bits) / 8),
    bits / 8,
  ];
  const lines = new Uint8Array((outLength + 1) * rows);
  for (let row = 0; row < rows; row += 1) {
    const from = (isFlipped ? height - 1 - row * step : row * step) * inLength;
    const to = row * (outLength + 1) + 1;
    if (step === 1) lines.set(data.subarray(from, from + inLength), to);
    for (let at = 0; step > 1 && at < outLength; at += 1)
      lines[to + at] = data[from + (at - (at % size)) * step + (at % size)];
  }
  const header = [...bigEndian(columns), ...bigEndian(rows), depth, colourType, 0, 0, 0];
  return joined([
    SIGNATURE,
    chunk('IHDR', header),
    chunk('IDAT', zlibSync(lines, { level: 3 })),
    chunk('IEND', []),
  ]);
}
