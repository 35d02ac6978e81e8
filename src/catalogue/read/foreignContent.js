import { error, excerpt } from '../problems.js';

const SIGNATURES = [
  ['pdf', [0x25, 0x50, 0x44, 0x46]],
  ['office', [0x50, 0x4b, 0x03, 0x04]],
  ['office', [0xd0, 0xcf, 0x11, 0xe0]],
  ['picture', [0x89, 0x50, 0x4e, 0x47]],
  ['picture', [0xff, 0xd8, 0xff]],
];

/** 'pdf', 'office' or 'picture' for the files that people pick by mistake; otherwise undefined. */
export const binaryKind = (bytes) =>
  SIGNATURES.find(([, start]) => start.every((byte, index) => bytes[index] === byte))?.[0];

const BINARY_SHOWS_WITHIN = 32;

// What is left of umlauts after a program has read or saved them in the wrong encoding.
const BROKEN_UMLAUTS = ['\uFFFD', 'ï¿½', 'Ã¤', 'Ã¶', 'Ã¼', 'Ÿ', '\x81'];

/** Why decoded text is no use as a table or catalogue, if that shows before parsing it. */
export function textProblem(text) {
  const start = text.trimStart().slice(0, 5);
  if (start === '') return error('emptyFile');
  if (text.slice(0, BINARY_SHOWS_WITHIN).includes('\0'))
    return error('notATable', { reason: 'binary' });
  if (/^(<[!?a-z]|\{\\rtf)/i.test(start)) return error('notATable', { reason: 'markup' });
  const at = BROKEN_UMLAUTS.map((mark) => text.indexOf(mark)).find((index) => index >= 0);
  if (at === undefined) return null;
  const sample = text.slice(Math.max(0, at - 15), at + 15).replace(/\s+/g, ' ');
  return error('garbledText', { sample: excerpt(sample) });
}
