import { paragraphOf, runsBetween } from '../paragraph.js';
import { isFilled } from '../source.js';
import { tickOf } from '../table/ticks.js';

// Word writes boxes, ticks and bullets as letters of Wingdings and Symbol.
const SYMBOLS = {
  '\uf0fe': '☑',
  '\uf0fd': '☒',
  '\uf078': '☒',
  '\uf0fc': '✓',
  '\uf0a8': '☐',
  '\uf06f': '☐',
  '\uf071': '☐',
};
const ANY_SYMBOL = /[\uf020-\uf0ff]/g;
const INLINE_OPTIONS = /\? {1,9}a\) /;
const BARE_LETTER = /^\(?[a-h][.)]?$/i;

const run = (text) => ({ text });

function paragraphsIn({ cells, styles, paragraphs, place }) {
  if (paragraphs)
    return paragraphs.filter((cell) =>
      cell.some(({ text, pictures }) => isFilled(text) || pictures),
    );
  const inCells = [];
  cells.forEach((cell, column) => {
    if (!isFilled(cell)) return;
    inCells.push(
      cell.split('\n').map((text) => paragraphOf([{ text, style: styles?.[column] }], { place })),
    );
  });
  return inCells;
}

/** A table may hold a list, with an option's letter, text and tick in cells of their own. */
function flattenRow(row) {
  const cells = paragraphsIn(row);
  if (cells.length < 2) return cells[0] ?? [];
  const textOf = (cell) => (cell.length === 1 ? cell[0].text.trim() : null);
  const at = cells.findIndex((cell) => BARE_LETTER.test(textOf(cell)));
  const isTick = (cell) => /^\D/.test(textOf(cell) ?? '0') && tickOf(textOf(cell)) !== undefined;
  if (at >= 0 && at < cells.length - 1) {
    const [first, ...more] = cells[at + 1];
    const letter = textOf(cells[at]).replace(/[^a-z]/gi, '');
    cells.splice(at, 2, [
      paragraphOf([run(`${letter}) `), ...first.runs], { place: row.place }),
      ...more,
    ]);
  }
  const all = cells.filter((cell) => !isTick(cell)).flat();
  if (all.length > 0 && cells.some((cell) => isTick(cell) && tickOf(textOf(cell))))
    all.at(-1).isTicked = true;
  return all;
}

/** The rows of a table or document as the paragraphs of a list. */
export function paragraphsOfRows(rows) {
  return rows.flatMap((row) => {
    const paragraphs = flattenRow(row);
    if (!row.pictures?.length || paragraphs.some(({ pictures }) => pictures)) return paragraphs;
    return [...paragraphs, paragraphOf([], { place: row.place, pictures: row.pictures })];
  });
}

export function withPlainSymbols(paragraph) {
  const text = paragraph.text.replace(ANY_SYMBOL, (symbol) => SYMBOLS[symbol] ?? '•');
  return text === paragraph.text ? paragraph : { ...paragraph, text };
}

/** "1. Wer? a) Aal b) Wels" as the question and its options. */
export function partedFromOptions(paragraph) {
  const at = paragraph.text.search(INLINE_OPTIONS) + 1;
  if (at === 0 || !paragraph.text.includes(' b) ', at)) return paragraph;
  const options = paragraphOf(runsBetween(paragraph.runs, at), { place: paragraph.place });
  return [
    { ...paragraph, text: paragraph.text.slice(0, at), runs: runsBetween(paragraph.runs, 0, at) },
    options,
  ];
}
