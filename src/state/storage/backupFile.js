// A backup is a zip of the stored values, the own catalogues' pictures, and a manifest with the
// checksum of each. The values are kept as they were stored, so they open as they do after an update.

import CRC32 from 'crc-32';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';

import { catalogueIdsIn } from './catalogues.js';
import { decode, FORMAT_VERSION } from './documents.js';
import { catalogueDocument, progressDocument } from './formats.js';
import { isPicture } from './pictures.js';
import { BACKUP_MANIFEST as MANIFEST } from './restore.js';

export const MAX_BACKUP_BYTES = 200 * 1024 * 1024;

const VALUES = 'values.json';

const toJson = (data) => strToU8(JSON.stringify(data));
const fromJson = (bytes) => JSON.parse(strFromU8(bytes));

export function packBackup({ values, pictures, createdAt }) {
  const files = [[VALUES, toJson(values)], ...pictures];
  const checksums = files.map(([name, bytes]) => [name, CRC32.buf(bytes)]);
  const manifest = toJson({ format: FORMAT_VERSION, createdAt, checksums });
  // Compressing would hold the screen for seconds on a phone, and gains nothing on pictures.
  return zipSync(Object.fromEntries([[MANIFEST, manifest], ...files]), { level: 0 });
}

/** For the preview: each catalogue that the learner has worked on or brought along. */
function studiesIn(values) {
  const texts = new Map(values);
  const read = (document) => {
    try {
      return decode(document, texts.get(document.key));
    } catch {
      return null;
    }
  };
  return catalogueIdsIn([...texts.keys()]).map((stateId) => {
    const progress = read(progressDocument(stateId));
    return {
      stateId,
      name: read(catalogueDocument(stateId))?.name ?? stateId,
      answeredCount: progress?.records.size ?? 0,
      examCount: progress?.examCount ?? 0,
    };
  });
}

function unzip(bytes) {
  let room = MAX_BACKUP_BYTES;
  const filter = ({ name, originalSize }) =>
    (name === MANIFEST || name === VALUES || isPicture(name)) && (room -= originalSize) >= 0;
  return unzipSync(bytes, { filter });
}

function unpackBackup(bytes) {
  const files = unzip(bytes);
  if (!files[MANIFEST]) return { refusal: 'unusable' };
  const { format, createdAt, checksums } = fromJson(files[MANIFEST]);
  if (format > FORMAT_VERSION) return { refusal: 'newer' };

  const values = fromJson(files[VALUES]);
  const isWhole =
    Number.isFinite(createdAt) &&
    checksums[0][0] === VALUES &&
    checksums.every(([name, checksum]) => CRC32.buf(files[name]) === checksum) &&
    values.every(([key, text]) => typeof key === 'string' && typeof text === 'string');
  if (!isWhole) return { refusal: 'unusable' };
  const pictures = checksums.slice(1).map(([name]) => [name, files[name]]);
  return { backup: { values, pictures, createdAt, studies: studiesIn(values) } };
}

/** `{ backup }`, or a `refusal`: "tooLarge", "newer", or "unusable" for a damaged or foreign file. */
export async function readBackup({ size, readBytes }) {
  if (size > MAX_BACKUP_BYTES) return { refusal: 'tooLarge' };
  const bytes = await readBytes();
  try {
    return unpackBackup(bytes);
  } catch {
    return { refusal: 'unusable' };
  }
}
