import { excerpt } from '../../problems.js';
import { filledCells } from '../source.js';
import { emphasisedOptions, EMPHASES } from '../table/emphasis.js';
import { isQuestionRow, layoutOf } from '../table/layout.js';
import { notesOf, saysFirstIsRight } from '../table/notes.js';
import { columnRoles } from './columnRoles.js';
import { ENOUGH_HEADINGS, findHeadings } from './headings.js';
import { MOSTLY, profileColumn, shareOf } from './profile.js';

export const COLUMN_ROLES = [
  ...['text', 'option', 'answer', 'right', 'tick'],
  ...['number', 'subject', 'topic', 'explanation', 'source', 'picture', 'ignore'],
];

const PROFILED_ROWS = 120;
const SAMPLE_COUNT = 3;

const isWide = (row) => filledCells(row).length >= ENOUGH_HEADINGS;

/** Some rows from all over the table that pass `test`, which is enough to tell what it holds. */
function spread(rows, test) {
  const step = Math.ceil(rows.length / PROFILED_ROWS);
  const some = rows.filter((row, index) => index % step === 0 && test(row));
  return some.length >= PROFILED_ROWS / 4 ? some : rows.filter(test).slice(0, PROFILED_ROWS);
}

const someQuestions = (layout) => spread(layout.body, (row) => isQuestionRow(row, layout));

/**
 * Headings that nobody knows still stand out: a word above keys or numbers, a label above
 * questions.
 */
function standsOut(first, rows) {
  return first.cells.some((cell, column) => {
    const [own, below] = [[first], rows].map((some) => profileColumn(some, column));
    const isLabel = cell !== '' && !own.asks && !cell.includes(' ');
    const isWord = cell.length > 1 && !/\d/.test(cell) && !own.isKey;
    return (below.asks >= MOSTLY && isLabel) || (below.isKey && isWord && cell.length > 3);
  });
}

function findTop(rows) {
  const { index, known } = findHeadings(rows);
  if (known >= ENOUGH_HEADINGS - 1) return { top: index, hasHeadings: true };
  const widths = spread(rows, isWide).map((row) => filledCells(row).length);
  const usual = widths.sort((a, b) => a - b)[Math.floor(widths.length / 2)];
  const top = Math.max(
    0,
    rows.findIndex((row) => isWide(row) && filledCells(row).length >= usual - 1),
  );
  return { top, hasHeadings: standsOut(rows[top], spread(rows.slice(top + 1), isWide)) };
}

function proposeColumns(source, given) {
  const start = source.roles ? { ...source.roles } : findTop(source.rows);
  start.hasHeadings = given.hasHeadings ?? start.hasHeadings;
  const settled = given.columns ?? start.columns;
  if (settled) return { roles: { ...start, columns: settled }, isSure: true };
  const { headings, body } = layoutOf(source, { ...start, columns: [] });
  const { columns, isSure } = columnRoles(headings, spread(body, isWide));
  return { roles: { ...start, columns }, isSure };
}

/** For each kind of emphasis in the file, the one option that it marks in each question, or -1. */
function emphasesIn(layout) {
  const rows = someQuestions(layout);
  return EMPHASES.map((kind) => ({
    kind,
    marks: rows.map((row) => {
      const marked = emphasisedOptions(row, layout, kind);
      return marked.length === 1 ? marked[0] : -1;
    }),
  }))
    .map((one) => ({ ...one, share: shareOf(one.marks, (mark) => mark >= 0) }))
    .filter(({ share }) => share > 0)
    .sort((a, b) => b.share - a.share);
}

function proposeKey({ source, roles, layout }, emphases) {
  const keyColumns = ['answer', 'right', 'tick'].flatMap((role) => layout.all(role));
  const hasKeyCell = ({ cells }) => keyColumns.some((column) => cells[column]);
  const keyed = shareOf(someQuestions(layout), hasKeyCell);
  const [{ kind, share = 0, marks } = {}, ...others] = emphases;
  if (keyed > 0 && (keyed >= 0.5 || keyed >= share)) return { key: 'columns', isSure: true };
  if (saysFirstIsRight(notesOf(source, roles))) return { key: 'first', isSure: true };
  if (share < 0.5) return { key: null, isSure: false };

  const disagrees = (other) =>
    other.share >= 0.5 &&
    other.marks.some((mark, at) => mark >= 0 && marks[at] >= 0 && mark !== marks[at]);
  // Emphasis that never moves may be the style of a column.
  const moves = new Set(marks.filter((mark) => mark >= 0)).size > 1;
  return { key: kind, isSure: share >= MOSTLY && moves && !others.some(disagrees) };
}

/** What each column of a source holds and what tells the right answer. See intake.js. */
export function proposeRoles(source, given = {}) {
  if (!source.rows) return { roles: null, isSure: true, keys: [] };
  const { roles, isSure } = proposeColumns(source, given);
  const layout = layoutOf(source, roles);
  const emphases = emphasesIn(layout);
  const key = given.key
    ? { key: given.key, isSure: true }
    : proposeKey({ source, roles, layout }, emphases);
  // Prose or headings alone leave nothing to ask; the draft says that there are no questions.
  const isEmpty = !source.roles && !layout.body.some(isWide);
  return {
    roles: { ...roles, key: key.key },
    isSure: isEmpty || (isSure && key.isSure),
    keys: ['columns', 'first', ...emphases.map(({ kind }) => kind)],
  };
}

/** Each column's heading, which may be empty, and its cells in the first few questions. */
export function sampleColumns(source, roles) {
  const { headings, body } = layoutOf(source, roles);
  const rows = body.filter(isWide);
  return headings.map((heading, column) => {
    const first = rows.slice(0, SAMPLE_COUNT);
    const hasText = ({ cells }) => cells[column] !== '';
    const shown = first.some(hasText) ? first : rows.filter(hasText).slice(0, SAMPLE_COUNT);
    return { heading: excerpt(heading), samples: shown.map(({ cells }) => excerpt(cells[column])) };
  });
}
