import { FORMAT_VERSION } from '../../src/catalogue/validate/schema.js';
import { validateCatalogue } from '../../src/catalogue/validate/validate.js';
import { readBundled, today } from '../catalogue/bundled.js';
import { digestOf, FIRST_VERSION } from '../catalogue/digests.js';
import { baseNames } from '../catalogue/project.js';
import { crossCheck } from './crossCheck.js';
import { failOn, readStates, readTopics } from './sources.js';

function toQuestion(source, { topicName, topicNumber, categoryId }) {
  const id = `${topicName}-${source.id}`;
  // From the id, so that correcting or adding a question moves no right option.
  const correctIndex = parseInt(digestOf(id).slice(0, 8), 16) % (source.wrong.length + 1);
  return {
    id,
    categoryId,
    number: `${topicNumber}.${source.id}`,
    text: source.text,
    imageAsset: source.picture ? `${source.picture}.png` : null,
    options: source.wrong.toSpliced(correctIndex, 0, source.right),
    correctIndex,
    explanation: source.why,
    source: source.source,
  };
}

function composeState(stateId, { name, rules, subjects }, topics) {
  const questions = subjects.flatMap(({ id: categoryId, topics: names }) =>
    names.flatMap((topicName) => {
      const { number: topicNumber, questions: sources } = topics.get(topicName);
      return sources
        .filter(({ states }) => !states || states.includes(stateId))
        .map((source) => toQuestion(source, { topicName, topicNumber, categoryId }));
    }),
  );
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
  const states = readStates(project);
  const topics = readTopics(project);
  failOn(crossCheck({ states, topics, drawings: baseNames(project.drawings, '.svg') }));
  return [...states]
    .filter(
      ([stateId, { subjects }]) => subjects.length > 0 && isBuiltFromContent(project, stateId),
    )
    .map(([stateId, state]) => ({ stateId, ...composeState(stateId, state, topics) }));
}
