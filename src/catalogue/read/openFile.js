import { MEGABYTE } from '../limits.js';
import { refusal } from '../problems.js';
import { readText } from './formats/text.js';
import { refuse, startReading, Stop } from './reading.js';
import { binaryKind, isPicture } from './signatures.js';

async function readAnyFormat(bytes, reading) {
  const kind = binaryKind(bytes);
  const most = reading.limits[kind ? 'fileBytes' : 'textBytes'];
  if (bytes.length > most) refuse('fileTooLarge', { maxMegabytes: most / MEGABYTE });
  if (kind === 'pdf') return (await import('./formats/pdf/readPdf.js')).readPdf(bytes, reading);
  if (kind === 'zip') {
    const { readArchive } = await import('./formats/office/readArchive.js');
    return readArchive(bytes, reading, readAnyFormat);
  }
  if (kind) refuse('unreadableFormat', { reason: isPicture(kind) ? 'picture' : 'oldOffice' });
  return readText(bytes, reading);
}

/** Opens a file of any format as a source. See intake.js. */
export async function openFile(bytes, options) {
  const reading = startReading(options);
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
