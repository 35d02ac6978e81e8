import { paragraphsOfRows } from './list/paragraphs.js';
import { readList } from './list/readList.js';
import { hasOptionHeadings } from './roles/headings.js';
import { isFilled, tableSource } from './source.js';

const QUESTION_AND_OPTIONS = 3;

/**
 * The source for a document, which a format's reader gives as `rows`, `notes` and `problems`: a table if its headings say so, else a list if it reads as
 * one. `asList` gives the paragraphs where they are not simply those of the rows.
 */
export function tableOrList({ rows, notes = [], asList, ...more }, limits) {
  if (!hasOptionHeadings(rows)) {
    const list = (asList && readList(asList())) ?? readList(paragraphsOfRows(rows));
    const wideRows = rows.filter(
      ({ cells }) => cells.filter(isFilled).length > QUESTION_AND_OPTIONS,
    );
    // A stray enumeration above or within a table does not make it a list.
    if (list?.questionCount * 4 > wideRows.length) return { ...list, notes };
  }
  return tableSource({ rows, notes, ...more }, limits);
}
