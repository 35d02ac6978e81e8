import { readFileSync, statSync } from 'node:fs';
import { draftFrom, openFile, proposeRoles } from '../../src/catalogue/intake.js';
import { MAX_FILE_BYTES } from '../../src/catalogue/limits.js';
import { error, refusal } from '../../src/catalogue/problems.js';
import { Failure } from './Failure.js';
import { rolesFor } from './roleFlags.js';

/** Reads a file as the app does. With `onlyInDoubt`, the role flags leave a clear file alone. */
export async function readSource(file, { locate, hasPicture, options, onlyInDoubt }) {
  const path = locate(file);
  const stats = statSync(path, { throwIfNoEntry: false });
  if (!stats?.isFile()) throw new Failure(`${file}: error: There is no such file.`);
  if (stats.size > MAX_FILE_BYTES) return refusal([error('fileTooLarge')]);
  const { source, ...refused } = await openFile(readFileSync(path));
  if (!source) return refused;
  const flags = onlyInDoubt && proposeRoles(source).isSure ? {} : options;
  return draftFrom(source, rolesFor(file, source, flags), { hasPicture });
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
