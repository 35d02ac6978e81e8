import { joinLines } from '../../lineBreaks.js';
import { paragraphOf, rowOf } from '../../paragraph.js';
import { columnAt } from './columns.js';
import { runsOf } from './pageLines.js';

/** In font sizes: a word that leaves less room than this in its column may have been cut off. */
const SPARE_ROOM = 0.85;
const SHORTEST_CUT_WORD = 10;

export function wordsByColumn(words, bounds) {
  const columns = [[]];
  for (let count = bounds.length; count > 0; count -= 1) columns.push([]);
  for (const word of words) columns[columnAt(bounds, (word.left + word.right) / 2)].push(word);
  return columns;
}

/** A band's lines as paragraphs, in a list for each column. */
export function cellsOf({ lines, bounds, sides }, place) {
  const cells = wordsByColumn([], bounds);
  for (const line of lines) {
    wordsByColumn(line.words, bounds).forEach((words, column) => {
      if (words.length === 0) return;
      const { left, size } = words[0];
      // Without rules, the last column is taken to be as wide as the one before it.
      const next = bounds[column] ?? 2 * bounds[column - 1] - bounds[column - 2];
      const end = sides ? sides[column + 1] - (left - sides[column]) : next;
      const paragraph = paragraphOf(runsOf(words), { place, continues: cells[column].length > 0 });
      paragraph.isOneWord = !paragraph.text.includes(' ');
      paragraph.room = (end - words.at(-1).right) / size;
      cells[column].push(paragraph);
    });
  }
  return cells;
}

/** The words that occur within some line, and so are not the rest of a word that was cut off. */
export function wholeWordsOf(rows) {
  const whole = new Set();
  for (const { cells } of rows) {
    for (const { text } of cells.flat())
      text.split(' ').forEach((word, at) => at > 0 && whole.add(word));
  }
  return whole;
}

/** A cell's text. A word too long for its cell is cut without a hyphen, and is joined again. */
function cellText(paragraphs, wholeWords) {
  const lines = [];
  paragraphs.forEach(({ text }, index) => {
    const last = paragraphs[index - 1];
    const isFull =
      last?.isOneWord && last.text.length >= SHORTEST_CUT_WORD && !(last.room > SPARE_ROOM);
    const [start] = isFull ? text.split(' ') : [];
    const isRest =
      isFull &&
      /[a-zäöüß]$/.test(last.text) &&
      /^[a-zäöüß.?]/.test(start) &&
      !wholeWords.has(start);
    if (isRest) lines[lines.length - 1] += text;
    else lines.push(text);
  });
  return lines.length === 1 ? lines[0] : joinLines(lines);
}

export const tableRow = ({ cells, pictures, place, rank }, wholeWords) => ({
  ...rowOf(cells, place),
  cells: cells.map((cell) => cellText(cell, wholeWords)),
  pictures,
  rank,
});
