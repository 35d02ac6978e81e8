import { error, optionLetter } from '../../problems.js';
import { readAnswers } from './answers.js';
import { emphasisedOptions } from './emphasis.js';
import { tickOf } from './ticks.js';

function fromMarks(positions, { options }) {
  const answer = positions.map(optionLetter).join(', ');
  if (positions.length === 0) return { problem: error('missingAnswer') };
  if (positions.length > 1) return { problem: error('severalAnswers', { answer }) };
  if (!options[positions[0]]) return { problem: error('answerOutOfRange', { answer }) };
  return { correctIndex: positions[0] };
}

/** For each record its `{ correctIndex }` or `{ problem }`; null if the answers count from 0. */
export function readKeys(records, layout, key) {
  if (key === 'first' || (key === 'columns' && layout.column.right !== undefined)) {
    return records.map(() => ({ correctIndex: 0 }));
  }
  if (key === 'columns' && layout.column.answer !== undefined) return readAnswers(records);
  const ticked = ({ cells }) =>
    layout.ticks.flatMap((at, index) => (tickOf(cells[at] ?? '') ? [index] : []));
  const marksIn = key === 'columns' ? ticked : (row) => emphasisedOptions(row, layout, key);
  return records.map((record) => fromMarks(marksIn(record.row), record));
}
