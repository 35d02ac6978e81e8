import { strFromU8, strToU8 } from 'fflate';
import { excerpt } from '../../../problems.js';
import { refuse } from '../../reading.js';
import { binaryKind, isPicture } from '../../signatures.js';
import { openArchive } from './archive.js';
import { readDocx } from './readDocx.js';
import { readXlsx } from './readXlsx.js';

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

/** Unless a name is marked as UTF-8, it comes byte by byte: UTF-8 from macOS, DOS's from Windows. */
function legibleName(name) {
  if (/[\u0100-\uffff]/.test(name)) return name;
  const text = strFromU8(strToU8(name, true));
  const isUtf8 = strFromU8(strToU8(text), true) === name;
  return isUtf8 ? text : name.replace(/[\x81-\x9a\xe1]/g, (byte) => DOS_UMLAUTS[byte] ?? byte);
}

function readBundle(archive) {
  const names = archive.names.filter((name) => !HIDDEN.test(name));
  const named = (kind) => names.filter((name) => kind.test(name));
  const documents = DOCUMENTS.map(named).find(({ length }) => length > 0);
  if (!documents) refuse('noDocument');
  if (documents.length > 1)
    refuse('severalDocuments', { names: excerpt(documents.map(legibleName).join(', ')) });
  return {
    packed: archive.read(documents[0]),
    async readFiles(reading) {
      return [...(await archive.readAll(named(PICTURE), reading))]
        .map(([name, bytes]) => ({ name: legibleName(name), bytes, extension: binaryKind(bytes) }))
        .filter(({ extension }) => isPicture(extension));
    },
  };
}

/**
 * The `document` in a workbook or Word file. Of any other zip, the one file `packed` in it, and
 * `readFiles` for its pictures.
 */
export async function readArchive(bytes, reading) {
  const archive = openArchive(bytes, reading);
  const has = (name) => archive.names.includes(name);
  if (has('xl/workbook.xml')) return { document: await readXlsx(archive, reading) };
  const body = archive.names.find((name) => /^word\/document\d?\.xml$/.test(name));
  if (body) return { document: await readDocx(archive, body, reading) };
  if (has('mimetype') || has('[Content_Types].xml'))
    refuse('unreadableFormat', { reason: 'otherOffice' });
  if (reading.isPacked) refuse('noDocument');
  return readBundle(archive);
}
