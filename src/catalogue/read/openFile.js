import { MEGABYTE } from '../limits.js';
import { refusal } from '../problems.js';
import { decodeText, readText } from './formats/text.js';
import { partOf, refuse, startReading, Stop } from './reading.js';
import { binaryKind, isPicture } from './signatures.js';
import { tableOrList } from './tableOrList.js';

const SHARE_OF_PICTURES = 0.2;

async function readZip(bytes, reading) {
  const { readArchive } = await import('./formats/office/readArchive.js');
  const { document, packed, readFiles } = await readArchive(bytes, reading);
  if (document) return tableOrList(document, reading.limits);
  const source = await readAnyFormat(packed, {
    ...partOf(reading, 0, 1 - SHARE_OF_PICTURES),
    isPacked: true,
  });
  return { ...source, files: await readFiles(partOf(reading, 1 - SHARE_OF_PICTURES, 1)) };
}

async function readAnyFormat(bytes, reading) {
  const kind = binaryKind(bytes);
  const most = reading.limits[kind ? 'fileBytes' : 'textBytes'];
  if (bytes.length > most) refuse('fileTooLarge', { maxMegabytes: most / MEGABYTE });
  if (kind === 'pdf') {
    const { readPdf } = await import('./formats/pdf/readPdf.js');
    return tableOrList(await readPdf(bytes, reading), reading.limits);
  }
  if (kind === 'zip') return readZip(bytes, reading);
  if (kind) refuse('unreadableFormat', { reason: isPicture(kind) ? 'picture' : 'oldOffice' });
  return readText(bytes, reading);
}

/** Opens a file of any format as a source. See intake.js. */
export async function openFile(bytes, options) {
  // The web build loads at start-up whatever two on-demand imports share, so the decoder is handed on.
  const reading = { ...startReading(options), decodeText };
  try {
    await reading.advance(0, 1);
    const source = await readAnyFormat(bytes, reading);
    options?.onProgress?.(1, 1);
    return { source };
  } catch (thrown) {
    if (!(thrown instanceof Stop)) throw thrown;
    return thrown.problem ? refusal([thrown.problem]) : { isCancelled: true };
  }
}
