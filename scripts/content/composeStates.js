import { FORMAT_VERSION } from '../../src/catalogue/validate/schema.js';
import { validateCatalogue } from '../../src/catalogue/validate/validate.js';
import { readBundled, today } from '../catalogue/bundled.js';
import { digestOf, FIRST_VERSION } from '../catalogue/digests.js';
import { coreTest } from './core.js';
import { readContent } from './readContent.js';
import { questionsOfState } from './questionsOfState.js';

function toQuestion(source, isCore) {
  const { id, categoryId, number, text, topic } = source;
  // From the id, so that correcting or adding a question moves no right option.
  const correctIndex = parseInt(digestOf(id).slice(0, 8), 16) % (source.wrong.length + 1);
  return {
    ...{ id, categoryId, number, text, correctIndex, topic },
    imageAsset: source.picture ? `${source.picture}.png` : null,
    options: source.wrong.toSpliced(correctIndex, 0, source.right),
    explanation: source.why,
    source: source.source,
    core: isCore(source),
  };
}

function composeState(stateId, content) {
  const { name, rules, subjects } = content.states.get(stateId);
  const isCore = coreTest(stateId, content);
  const questions = questionsOfState(stateId, content).map((one) => toQuestion(one, isCore));
  return validateCatalogue({
    formatVersion: FORMAT_VERSION,
    stateId,
    name,
    version: FIRST_VERSION,
    origin: 'practice',
    asOf: today(),
    ...rules,
    categories: subjects.map((subject, sortIndex) => ({ ...subject, sortIndex })),
    questions,
  });
}

// A file that cannot be read may be an official one, which nothing here could restore.
function isBuiltFromContent(project, stateId) {
  const data = readBundled(project, stateId)?.data;
  return data?.origin !== 'official' && !data?.unparsable;
}

/** `{ stateId, catalogue, problems }` for each state whose catalogue comes from content/. */
export function composeStates(project) {
  const content = readContent(project);
  return [...content.states]
    .filter(
      ([stateId, { subjects }]) => subjects.length > 0 && isBuiltFromContent(project, stateId),
    )
    .map(([stateId]) => ({ stateId, ...composeState(stateId, content) }));
}
