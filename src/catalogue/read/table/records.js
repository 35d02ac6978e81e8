import { error, excerpt, warning } from '../../problems.js';
import { MOSTLY, shareOf } from '../roles/profile.js';
import { filledCells } from '../source.js';
import { emphasisedOptions, withoutStar } from './emphasis.js';
import { isQuestionRow } from './layout.js';
import { dateProblem, isMangledNumber, withoutLetters } from './options.js';
import { titleOf } from './subjects.js';

const SAMPLED_ROWS = 20;

export const skipped = (row) =>
  warning('skippedRow', { ...row.place, cell: excerpt(filledCells(row).join(' ')) });

/** Text under no heading: a note, or the overflow of a cell whose delimiter was not quoted. */
function strayCellProblem({ cells, width }, headingRow, unnamed) {
  const stray = unnamed.findLast((column) => cells[column]);
  if (stray === undefined) return null;
  const details = { cell: excerpt(cells[stray]) };
  return width > headingRow.width ? error('extraCells', details) : warning('ignoredCell', details);
}

function readRecord(row, { column, options: optionColumns }, hasStars) {
  const cell = (at) => row.cells[at] ?? '';
  const written = optionColumns.map(cell);
  while (written.at(-1) === '') written.pop();
  const options = withoutLetters(hasStars ? written.map(withoutStar) : written);
  const answer = cell(column.answer);
  return {
    row,
    number: cell(column.number).replace(/[.)]$/, '').replace(',', '.'),
    subject: cell(column.subject),
    topic: cell(column.topic),
    text: cell(column.text),
    options: hasStars ? options.map(withoutStar) : options,
    answer,
    imageAsset: row.pictures?.[0]?.name ?? cell(column.picture),
    explanation: cell(column.explanation),
    source: cell(column.source),
  };
}

/** The rows that are meant as questions, each with the `titles` above it, and the `unused` rows. */
export function readRecords(layout, key) {
  const { headings, headingRow } = layout;
  const unnamed = headingRow ? layout.all('ignore').filter((column) => !headings[column]) : [];
  // Stars give the answer away, even where something else is the key.
  const isStarred = (row) => emphasisedOptions(row, layout, 'star').length === 1;
  const first = layout.body.slice(0, SAMPLED_ROWS).filter((row) => isQuestionRow(row, layout));
  const hasStars = key === 'star' || shareOf(first, isStarred) >= MOSTLY;
  const records = [];
  const unused = [];
  let titles = [];
  for (const row of layout.body) {
    if (!isQuestionRow(row, layout)) {
      if (filledCells(row).length > 0) (titleOf(row) ? titles : unused).push(row);
      continue;
    }
    const record = readRecord(row, layout, hasStars);
    record.titles = titles;
    record.problems = [
      strayCellProblem(row, headingRow, unnamed),
      dateProblem(record.options),
      isMangledNumber(record.number) && warning('formattedCell', { cell: record.number }),
      row.pictures?.length > 1 && warning('severalPictures'),
    ].filter(Boolean);
    records.push(record);
    titles = [];
  }
  return { records, unused: [...unused, ...titles] };
}
