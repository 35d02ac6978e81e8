import { join } from 'node:path';
import { headerOf } from '../../src/catalogue/header.js';
import { bundledIds, readBundled } from './bundled.js';
import { poolAssets } from './poolAssets.js';
import { fileNames, readText, writeFile } from './project.js';

export const PICTURE_FILE = /\.(png|jpe?g|webp|gif)$/i;

export const bundledPictures = (project) =>
  fileNames(project.pictures).filter((name) => PICTURE_FILE.test(name));

const indexModule = (entries) =>
  `// Written by \`npm run content\`. Do not edit.\nexport default {${entries
    .map((entry) => `\n  ${entry},`)
    .join('')}${entries.length > 0 ? '\n' : ''}};\n`;

// With the header here, listing the states and noticing an update load no catalogue.
function catalogueEntry(project, id, pools) {
  const { catalogue } = readBundled(project, id);
  const header = JSON.stringify(catalogue && headerOf(catalogue));
  const fields = [`header: ${header}`, `load: () => import('./${id}.json')`];
  if (pools.some(({ stateId }) => stateId === id)) {
    fields.push(`loadPool: () => import('../pools/${id}.json')`);
  }
  return `${id}: {\n${fields.map((field) => `    ${field},\n`).join('')}  }`;
}

// Metro bundles only the files that some module names literally.
function indexes(project) {
  const pools = poolAssets(project);
  const catalogues = bundledIds(project).map((id) => catalogueEntry(project, id, pools));
  const pictures = bundledPictures(project).map((name) => `'${name}': require('./${name}')`);
  return [
    ...pools,
    { path: join(project.catalogues, 'index.js'), text: indexModule(catalogues) },
    { path: join(project.pictures, 'index.js'), text: indexModule(pictures) },
  ];
}

export const writeIndexes = (project) =>
  indexes(project).forEach(({ path, text }) => writeFile(path, text));

export const indexesAreFresh = (project) =>
  indexes(project).every(({ path, text }) => readText(path) === text);
