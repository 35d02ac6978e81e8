import { claimId, contentKey, shortHash } from '../../contentId.js';
import { error, excerpt, warning } from '../../problems.js';
import { filledCells } from '../source.js';
import { readKeys } from './keys.js';
import { layoutOf } from './layout.js';
import { editionDate, nameByLegend, notesOf } from './notes.js';
import { settleNumbers } from './numbers.js';
import { readRecords, skipped } from './records.js';
import { assignSubjects, collectSubjects } from './subjects.js';

const FEWEST_COLUMNS = 3;
const SINGLE_ROLES = [
  'text',
  'answer',
  'right',
  'number',
  'subject',
  'topic',
  'explanation',
  'source',
  'picture',
];

/** Why the roles do not make a question, if they do not. */
function roleProblem(layout, key) {
  const count = (role) => layout.all(role).length;
  const optionCount = count('option') + count('right');
  const keyKinds = ['answer', 'right', 'tick'].filter(count).length;
  const incomplete = (reason) => error('incompleteRoles', { reason });
  if (!layout.body.some((row) => filledCells(row).length >= FEWEST_COLUMNS))
    return error('noQuestions');
  if (count('text') === 0) return incomplete('text');
  if (optionCount < 2) return incomplete('options');
  if (SINGLE_ROLES.some((role) => count(role) > 1)) return incomplete('doubled');
  if (!key || (key === 'columns' && keyKinds === 0)) return error('noKey');
  if (key !== 'columns') return null;
  if (keyKinds > 1) return incomplete('keys');
  return count('tick') > 0 && count('tick') !== optionCount ? incomplete('ticks') : null;
}

function ignoredColumns({ all, headings, headingRow, body }) {
  return all('ignore')
    .filter((column) => headings[column] && body.some(({ cells }) => cells[column]))
    .map((column) =>
      warning('ignoredColumn', { ...headingRow.place, heading: excerpt(headings[column]) }),
    );
}

/** Closes the gap of an option column that no question uses, once the keys have been read. */
function entriesOf(records, keys) {
  const isUsed = [];
  for (const { options } of records)
    options.forEach((option, at) => (isUsed[at] ||= option !== ''));
  const taken = new Map();
  return records.map((data, index) => {
    const { correctIndex, problem } = keys[index];
    data.options = data.options.filter((_, at) => isUsed[at]);
    data.correctIndex = problem ? undefined : isUsed.slice(0, correctIndex).filter(Boolean).length;
    if (!problem && !isUsed[correctIndex]) data.problems.push(error('missingAnswer'));
    data.id = claimId(shortHash(contentKey(data)), taken);
    return { data, place: data.row.place, problems: data.problems, answerProblem: problem };
  });
}

/**
 * A table's `entries` for validation, with its `categories`, its `asOf` and the `problems` that
 * belong to no question. There are no entries if the table is refused.
 */
export function readTable(source, roles, { questions: maxQuestions }) {
  const layout = layoutOf(source, roles);
  const unusable = roleProblem(layout, roles.key);
  if (unusable) return { problems: [unusable] };

  const { records, unused } = readRecords(layout, roles.key);
  if (records.length === 0) return { problems: [error('noQuestions')] };
  if (records.length > maxQuestions) {
    return { problems: [error('tooManyQuestions', { found: records.length, maxQuestions })] };
  }
  const keys = readKeys(records, layout, roles.key);
  if (!keys) return { problems: [error('answersFromZero')] };

  const notes = notesOf(source, roles);
  assignSubjects(records, layout);
  nameByLegend(records, notes);
  const { categories, idByName } = collectSubjects(records);
  for (const record of records) record.categoryId = idByName.get(record.subject);
  settleNumbers(records);
  const notRead = [...records.flatMap(({ titles }) => titles), ...unused];
  return {
    entries: entriesOf(records, keys),
    categories,
    asOf: editionDate(notes),
    problems: [...(source.problems ?? []), ...ignoredColumns(layout), ...notRead.map(skipped)],
  };
}
