import { existsSync, mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { fileURLToPath } from 'node:url';

const THIS_PROJECT = fileURLToPath(new URL('../..', import.meta.url));

/** Where a project keeps its catalogues and their sources. */
export const projectAt = (root = THIS_PROJECT) => ({
  states: join(root, 'content/states.yaml'),
  topics: join(root, 'content/topics'),
  protection: join(root, 'content/protection'),
  pools: join(root, 'content/pools'),
  drawings: join(root, 'content/pictures'),
  catalogues: join(root, 'src/assets/catalogues'),
  pictures: join(root, 'src/assets/pictures'),
  poolAssets: join(root, 'src/assets/pools'),
  digests: join(root, 'scripts/catalogue/digests.json'),
});

export const fileNames = (folder) => (existsSync(folder) ? readdirSync(folder).sort() : []);

/** The names, without `extension`, of the files in `folder` that have it. */
export const baseNames = (folder, extension) =>
  fileNames(folder)
    .filter((name) => name.endsWith(extension))
    .map((name) => name.slice(0, -extension.length));

// Git may check text out with Windows line ends.
export const readText = (path) =>
  existsSync(path) ? readFileSync(path, 'utf8').replaceAll('\r\n', '\n') : null;

export function writeFile(path, content) {
  mkdirSync(dirname(path), { recursive: true });
  writeFileSync(path, content);
}
