import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { excerpt } from '../../../problems.js';
import { partOf, refuse } from '../../reading.js';
import { binaryKind, isPicture } from '../../signatures.js';
import { openArchive } from './archive.js';

const PICTURE = /\.(png|jpe?g)$/i;
// A text file counts only where there is nothing else, as it is mostly a note on the rest.
const DOCUMENTS = [/\.(csv|tsv|json|xlsx|docx|pdf)$/i, /\.txt$/i];
const HIDDEN = /(^|[\\/])(\.|~\$|__MACOSX)/;
const DOS_UMLAUTS = {
  '\x84': 'ä',
  '\x94': 'ö',
  '\x81': 'ü',
  '\x8e': 'Ä',
  '\x99': 'Ö',
  '\x9a': 'Ü',
  '\xe1': 'ß',
};

/** Unless a name is marked as UTF-8, it comes byte by byte: UTF-8 from macOS, DOS's letters from Windows. */
function legibleName(name) {
  if (/[\u0100-\uffff]/.test(name)) return name;
  const text = legacyHookDecode(Uint8Array.from(name, (letter) => letter.charCodeAt(0)));
  return text.includes('\uFFFD')
    ? name.replace(/[\x81-\x9a\xe1]/g, (byte) => DOS_UMLAUTS[byte] ?? byte)
    : text;
}

async function readBundle(archive, reading, readAnyFormat) {
  const names = archive.names.filter((name) => !HIDDEN.test(name));
  const documents = DOCUMENTS.map((kind) => names.filter((name) => kind.test(name))).find(
    ({ length }) => length > 0,
  );
  if (!documents) refuse('noDocument');
  if (documents.length > 1)
    refuse('severalDocuments', { names: excerpt(documents.map(legibleName).join(', ')) });

  const source = await readAnyFormat(archive.read(documents[0]), {
    ...partOf(reading, 0, 0.8),
    isPacked: true,
  });
  const pictures = await archive.readAll(
    names.filter((name) => PICTURE.test(name)),
    partOf(reading, 0.8, 1),
  );
  const files = [...pictures].map(([name, bytes]) => ({
    name: legibleName(name),
    bytes,
    extension: binaryKind(bytes),
  }));
  return { ...source, files: files.filter(({ extension }) => isPicture(extension)) };
}

/** A workbook, a Word document, or a zip of one readable file with its pictures. */
export async function readArchive(bytes, reading, readAnyFormat) {
  const archive = openArchive(bytes, reading.limits);
  const has = (name) => archive.names.includes(name);
  if (has('xl/workbook.xml')) return (await import('./readXlsx.js')).readXlsx(archive, reading);
  const body = archive.names.find((name) => /^word\/document\d?\.xml$/.test(name));
  if (body) return (await import('./readDocx.js')).readDocx(archive, body, reading);
  if (has('mimetype') || has('[Content_Types].xml'))
    refuse('unreadableFormat', { reason: 'otherOffice' });
  if (reading.isPacked) refuse('noDocument');
  return readBundle(archive, reading, readAnyFormat);
}
