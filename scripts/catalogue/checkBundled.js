import { MAX_STORED_BYTES } from '../../src/catalogue/limits.js';
import { fitsStorage } from '../../src/catalogue/validate/storedSize.js';
import { composeStates } from '../content/composeStates.js';
import { staleDrawings } from '../content/drawings.js';
import { failOn } from '../content/sources.js';
import { indexesAreFresh } from './assetIndexes.js';
import { bundledIds, readBundled } from './bundled.js';
import { catalogueDigest, readDigests, standingOf } from './digests.js';
import { Failure } from './Failure.js';

const REBUILD = 'Run `npm run content`.';

function fileFaults(stateId, catalogue, record) {
  if (!catalogue) return ['is invalid.'];
  const standing = standingOf(catalogue, record);
  return [
    catalogue.stateId !== stateId && `has the state id ${catalogue.stateId}.`,
    catalogue.origin === 'own' && 'has the origin "own", which only a phone gives.',
    !fitsStorage(catalogue, MAX_STORED_BYTES) && 'is too large for Android to read back.',
    standing === 'unannounced' && `changed without a version higher than ${record.version}.`,
    standing === 'raised' && `has a version that is not recorded yet. ${REBUILD}`,
  ].filter(Boolean);
}

function staleStates(project, bundled, report) {
  return composeStates(project).flatMap(({ stateId, catalogue, problems }) => {
    if (!catalogue) {
      report(stateId, problems);
      return [`${stateId} cannot be built from content/.`];
    }
    const current = bundled.get(stateId);
    const isFresh =
      current && catalogueDigest(current) === catalogueDigest({ ...catalogue, asOf: current.asOf });
    return isFresh ? [] : [`${stateId}.json is stale against content/. ${REBUILD}`];
  });
}

function contentFaults(project, bundled, report) {
  try {
    return staleStates(project, bundled, report);
  } catch (thrown) {
    if (!(thrown instanceof Failure)) throw thrown;
    return [thrown.message];
  }
}

/** Fails unless every bundled catalogue is valid, fresh, and versioned so that phones import it. */
export function checkBundled({ project, report, hasPicture }) {
  const records = readDigests(project).catalogues;
  const bundled = new Map();
  const faults = bundledIds(project).flatMap((stateId) => {
    const { catalogue, problems } = readBundled(project, stateId, { hasPicture });
    const file = `${stateId}.json`;
    report(file, problems);
    bundled.set(stateId, catalogue);
    if (catalogue) {
      console.log(`${file}: ${catalogue.questions.length} questions, version ${catalogue.version}`);
    }
    return fileFaults(stateId, catalogue, records[stateId]).map((fault) => `${file} ${fault}`);
  });
  failOn([
    ...faults,
    ...contentFaults(project, bundled, report),
    ...staleDrawings(project).map((name) => `${name}.png is stale against content/. ${REBUILD}`),
    ...(indexesAreFresh(project)
      ? []
      : [`A pool or an index.js in src/assets is stale. ${REBUILD}`]),
  ]);
}
