import { join } from 'node:path';
import { lightFormat } from 'date-fns/lightFormat';
import { parseJson } from '../../src/catalogue/read/formats/json.js';
import { validateCatalogue } from '../../src/catalogue/validate/validate.js';
import {
  catalogueDigest,
  readDigests,
  standingOf,
  updateDigests,
  versionAfter,
} from './digests.js';
import { formatCatalogue } from './formatCatalogue.js';
import { baseNames, readText, writeFile } from './project.js';

export const STATE_ID = /^[A-Z][A-Z0-9]*$/;

export const today = () => lightFormat(new Date(), 'yyyy-MM-dd');

const pathOf = (project, stateId) => join(project.catalogues, `${stateId}.json`);

export const bundledIds = (project) => baseNames(project.catalogues, '.json');

/** A state's bundled file as `{ data, catalogue, problems }`, or null if it has none. */
export function readBundled(project, stateId, options) {
  const text = readText(pathOf(project, stateId));
  if (text === null) return null;
  const data = parseJson(text);
  return { data, ...validateCatalogue(data, options) };
}

export function recordBundled(project, catalogue) {
  updateDigests(project, ({ catalogues }) => {
    const { stateId, version } = catalogue;
    catalogues[stateId] = { version, digest: catalogueDigest(catalogue) };
  });
}

/**
 * Writes a state's catalogue under a higher version, unless phones already have just this one.
 * Its date alone counts as a change only with `dateMatters`. Returns a line that says which it was.
 */
export function publish(project, catalogue, { dateMatters = false } = {}) {
  const { stateId, questions } = catalogue;
  const current = readBundled(project, stateId)?.catalogue;
  const record = readDigests(project).catalogues[stateId];
  const isUnchanged =
    current &&
    standingOf(current, record) !== 'unannounced' &&
    catalogueDigest(current) ===
      catalogueDigest(dateMatters ? catalogue : { ...catalogue, asOf: current.asOf });

  const published = isUnchanged
    ? current
    : { ...catalogue, version: versionAfter(current?.version, record?.version) };
  if (!isUnchanged) writeFile(pathOf(project, stateId), formatCatalogue(published));
  recordBundled(project, published);
  const outcome = isUnchanged ? 'unchanged at' : 'now at';
  return `${stateId}: ${questions.length} questions, ${outcome} version ${published.version}`;
}
