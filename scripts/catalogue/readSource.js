import { readFileSync, statSync } from 'node:fs';
import { draftFrom, openFile, proposeRoles } from '../../src/catalogue/intake.js';
import { LIMITS, MAX_FILE_BYTES } from '../../src/catalogue/limits.js';
import { error, refusal } from '../../src/catalogue/problems.js';
import { binaryKind } from '../../src/catalogue/read/signatures.js';
import { tableSource } from '../../src/catalogue/read/source.js';
import { Failure } from './Failure.js';

export function readCatalogueRows(table, options) {
  const rows = table.map((cells, index) => ({ cells, place: { row: index + 1 } }));
  const source = tableSource({ rows }, LIMITS);
  return draftFrom(source, proposeRoles(source).roles, options);
}

async function readAnyFormat(path, options) {
  if (statSync(path).size > MAX_FILE_BYTES) return refusal([error('fileTooLarge')]);
  const bytes = readFileSync(path);
  const kind = binaryKind(bytes);
  if (kind === 'pdf') return (await import('./readPdf.js')).readPdf(bytes, options);
  if (kind === 'zip') return (await import('./readWorkbook.js')).readWorkbook(bytes, options);
  const { source, ...refused } = await openFile(bytes);
  return source ? draftFrom(source, proposeRoles(source).roles, options) : refused;
}

/** Reads the phone's formats, .xlsx or Brandenburg's PDF, told apart by content. */
export async function readSource(file, { locate, hasPicture }) {
  const path = locate(file);
  if (!statSync(path, { throwIfNoEntry: false })?.isFile()) {
    throw new Failure(`${file}: error: There is no such file.`);
  }
  return readAnyFormat(path, { hasPicture });
}

/** A file's draft, with its problems reported. Fails on faulty questions unless told to skip them. */
export async function readDraft(file, context) {
  const { draft, problems, faultyCount } = await readSource(file, context);
  context.report(file, problems);
  if (!draft) throw new Failure(`${file} was refused.`);
  if (faultyCount > 0 && !context.options['skip-faulty']) {
    throw new Failure(
      `Faulty questions in ${file}: ${faultyCount}. Mend them, or leave them out with --skip-faulty.`,
    );
  }
  return draft;
}
