import { execFileSync, spawnSync } from 'node:child_process';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';

export const hasLibreOffice = spawnSync('soffice', ['--version']).status === 0;

export const formatsOf = ({ formats = ['pdf', 'docx'] }) => formats;

/**
 * Has LibreOffice save each document in its formats, and gives a function from name and format to
 * the path.
 */
export function saveWithLibreOffice(documents, folder) {
  const names = Object.keys(documents);
  const pathOf = (name, ending) => join(folder, `${names.indexOf(name)}.${ending}`);
  const sourceOf = (name) => pathOf(name, documents[name].ending ?? 'fodt');
  for (const name of names) writeFileSync(sourceOf(name), documents[name].content);
  const profile = `-env:UserInstallation=${pathToFileURL(join(folder, 'profile'))}`;
  for (const format of new Set(Object.values(documents).flatMap(formatsOf))) {
    const sources = names
      .filter((name) => formatsOf(documents[name]).includes(format))
      .map(sourceOf);
    execFileSync(
      'soffice',
      [profile, '--headless', '--convert-to', format, '--outdir', folder, ...sources],
      { stdio: 'ignore' },
    );
  }
  return pathOf;
}
