import { diffCatalogues } from '../../src/catalogue/match/diff.js';
import { matchQuestions } from '../../src/catalogue/match/matchQuestions.js';
import { readDraft } from './readSource.js';

const rightOption = ({ options, correctIndex }) => options[correctIndex];
const title = ({ number, text }) => `  ${number}  ${text}`;
const notIn = (items, others) => items.filter((item) => !others.includes(item));
const wording = ({ text, options, imageAsset }) =>
  [text, ...options, imageAsset && `picture ${imageAsset}`].filter(Boolean);

function changeLines({ before, after }) {
  const [old, current] = [wording(before), wording(after)];
  const answers = [rightOption(before), rightOption(after)];
  const isNewAnswer = answers[0] !== answers[1];
  const shown = isNewAnswer ? answers : [];
  return [
    title(after) + (before.number === after.number ? '' : ` (was ${before.number})`),
    ...notIn(old, [...current, ...shown]).map((part) => `      - ${part}`),
    ...notIn(current, [...old, ...shown]).map((part) => `      + ${part}`),
    ...(isNewAnswer ? [`      right: ${answers[0]} -> ${answers[1]}`] : []),
  ].join('\n');
}

export const summarise = ({ added, removed, reworded, answerChanged }) =>
  `${added.length} added, ${removed.length} removed, ${reworded.length} reworded, ` +
  `${answerChanged.length} with a changed answer`;

/** Pairs by content, as `bundle` does; a question rewritten under its old id stays itself. */
function withOldIds(before, after) {
  const matches = matchQuestions(before, after);
  const claimed = new Set([...matches.values()].map(({ id }) => id));
  const idOf = (question) =>
    matches.get(question)?.id ?? (claimed.has(question.id) ? Symbol('new') : question.id);
  return { questions: after.questions.map((question) => ({ ...question, id: idOf(question) })) };
}

export async function diff([oldFile, newFile], context) {
  const reading = { ...context, hasPicture: () => true };
  const before = await readDraft(oldFile, reading);
  const after = await readDraft(newFile, reading);
  const changes = diffCatalogues(before, withOldIds(before, after));
  const sections = {
    Added: changes.added.map(title),
    Removed: changes.removed.map(title),
    Reworded: changes.reworded.map(changeLines),
    'Answer changed': changes.answerChanged.map(changeLines),
  };
  for (const [heading, lines] of Object.entries(sections)) {
    if (lines.length > 0) console.log(`${heading}\n${lines.join('\n')}\n`);
  }
  console.log(summarise(changes));
}
