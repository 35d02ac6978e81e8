import { warning } from '../../../problems.js';
import { tidy } from '../../../text.js';
import { checkRowCount } from '../../reading.js';
import { removeMargins } from './margins.js';
import { textOf } from './pageLines.js';
import { pdfParagraphs } from './pdfParagraphs.js';
import { pdfTable } from './pdfTable.js';

const piecesOf = ({ phrases }) => phrases.map(({ words }) => tidy(textOf(words)));
const asks = ({ words }) => words.at(-1).text.endsWith('?');

/** The document on pages as `pageLines` gives them, each with its `number`, size and `images`. */
export async function pdfDocument(allPages, reading) {
  checkRowCount(
    allPages.reduce((sum, { lines }) => sum + lines.length, 0),
    reading.limits,
  );
  const margins = removeMargins(allPages);
  const pages = allPages.filter(({ lines, images }) => lines.length + images.length > 0);
  const { rows, otherPages, isRuled } = await pdfTable(pages, reading);
  const notes = [...margins, ...otherPages.flatMap(({ lines }) => lines)].map(piecesOf);
  const problems = otherPages
    .filter(({ lines }) => lines.length === 0 || lines.some(asks))
    .map(({ number }) => warning('skippedPart', { page: number }));
  const asList = isRuled ? undefined : () => pdfParagraphs(pages);
  return { rows, notes, problems, asList };
}
