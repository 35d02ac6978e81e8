import { claimId, contentKey, shortHash } from '../contentId.js';
import { error, excerpt, warning } from '../problems.js';
import { siftQuestions } from '../validate/questionRules.js';
import { readAnswers } from './tableAnswers.js';
import { findHeader, readColumns } from './tableColumns.js';
import { subjectKey, tidy } from '../text.js';

const FEWEST_KNOWN_HEADINGS = 2;
const ONLY_SUBJECT = 'Alle Fragen';

const isFilled = (cell) => cell.trim() !== '';
const refusal = (...problems) => ({ categories: null, problems });

/** Text under no heading: a note, or the overflow of a cell whose delimiter was not quoted. */
function strayCellProblem(cells, headings, unnamedColumns) {
  const overflow = cells.length > headings.length && cells.slice(headings.length).find(isFilled);
  if (overflow) return error('extraCells', { cell: excerpt(tidy(overflow)) });
  const column = unnamedColumns.find((index) => isFilled(cells[index] ?? ''));
  return column === undefined
    ? null
    : warning('ignoredCell', { cell: excerpt(tidy(cells[column])) });
}

function readRow(cells, columns) {
  const cell = (column) => (cells[column] ? tidy(cells[column]) : '');
  const options = columns.options.map(cell);
  while (options[options.length - 1] === '') options.pop();
  return {
    number: cell(columns.number),
    subject: columns.subject === undefined ? ONLY_SUBJECT : cell(columns.subject),
    text: cell(columns.text),
    options,
    answer: cell(columns.answer),
    imageAsset: cell(columns.picture),
    explanation: cell(columns.explanation),
    source: cell(columns.source),
  };
}

/** The rows below the header that are meant as questions, and warnings about the others. */
function readBody(rows, headerIndex, columns) {
  const headings = rows[headerIndex];
  const header = readRow(headings, columns);
  const unnamedColumns = headings.flatMap((heading, index) => (isFilled(heading) ? [] : [index]));
  const records = [];
  const skipped = [];
  rows.forEach((cells, index) => {
    if (index <= headerIndex || !cells.some(isFilled)) return;
    const record = readRow(cells, columns);
    if (record.text === header.text && record.answer === header.answer) return;
    record.row = index + 1;
    if (!record.text && !record.answer && record.options.length === 0) {
      const cell = excerpt(tidy(cells.find(isFilled)));
      skipped.push(warning('skippedRow', { row: record.row, cell }));
      return;
    }
    if (columns.number === undefined) record.number = String(records.length + 1);
    record.rowProblem = strayCellProblem(cells, headings, unnamedColumns);
    records.push(record);
  });
  return { records, skipped };
}

/** The subjects in order of appearance, and the id for each spelling of their names. */
function collectSubjects(records) {
  const byKey = new Map();
  const idByName = new Map([['', '']]);
  const taken = new Map();
  records.forEach(({ subject: name }) => {
    if (idByName.has(name)) return;
    const key = subjectKey(name);
    if (!byKey.has(key)) {
      byKey.set(key, { id: claimId(shortHash(key), taken), name, sortIndex: byKey.size });
    }
    idByName.set(name, byKey.get(key).id);
  });
  return { categories: [...byKey.values()], idByName };
}

/** The subjects and sound questions in rows of text cells. `categories` is null if it is refused. */
export function readTable(rows, { maxQuestions, hasPicture }) {
  const header = findHeader(rows);
  if (header.known < FEWEST_KNOWN_HEADINGS) return refusal(error('noHeader'));
  const { columns, problems } = readColumns(rows[header.index], header.index + 1);
  if (!columns) return refusal(...problems);

  const { records, skipped } = readBody(rows, header.index, columns);
  if (records.length === 0) return refusal(error('noQuestions'));
  if (records.length > maxQuestions) {
    return refusal(error('tooManyQuestions', { found: records.length, maxQuestions }));
  }
  const answers = readAnswers(records);
  if (!answers) return refusal(error('answersFromZero'));

  const { categories, idByName } = collectSubjects(records);
  const taken = new Map();
  const entries = records.map((data, index) => {
    data.id = claimId(shortHash(contentKey(data)), taken);
    data.categoryId = idByName.get(data.subject);
    data.correctIndex = answers[index].correctIndex;
    return {
      data,
      row: data.row,
      rowProblem: data.rowProblem,
      answerProblem: answers[index].problem,
    };
  });
  const sifted = siftQuestions(entries, { categories, hasPicture });
  const byRow = problems.concat(skipped, sifted.problems).sort((a, b) => a.row - b.row);
  return { ...sifted, categories, problems: byRow };
}
