import { error, excerpt, optionLetter, warning } from '../problems.js';
import { fold, tidy } from '../text.js';

export const HEADER_SEARCH_ROWS = 50;
/** The question, two options and the right answer. */
export const REQUIRED_HEADINGS = 4;
const LONGEST_HEADING = 40;

const HEADINGS = {
  number: /^(nummer|nr|no|num|number|lfdnr|(fragen?|question)(nummer|nr|number|no)|#)$/,
  subject:
    /^((sach|fach|themen|pruefungs)?(gebiet|bereich)|(pruefungs)?fach|thema|kategorie|kapitel|subject|category|topic)$/,
  text: /^(frage|fragen|fragen?text|fragestellung|pruefungsfrage|question|questiontext|text)$/,
  answer:
    /^((richtige?|korrekte?)(antwort|loesung|option)?|antwort|loesung(sbuchstabe)?|(correct|right)(answer|option)?|answer(key)?|solution|key)$/,
  explanation: /^(erklaerung|erlaeuterung|begruendung|explanation)$/,
  source: /^(quelle|fundstelle|rechtsgrundlage|source|reference)$/,
  picture: /^(bild|bilddatei|bildname|abbildung|foto|picture|image|imageasset)$/,
};
const OPTION_HEADING =
  /^(?:antwort(?:moeglichkeit|option)?|auswahl|option|answer|choice)?([a-h])$|^(?:antwort(?:moeglichkeit|option)?|auswahl|option|answer|choice)([1-8])$/;

/** A column's field name, an option's index, or undefined. */
function roleOf(cell) {
  if (cell.trim().length > LONGEST_HEADING) return undefined;
  const heading = fold(tidy(cell)).replace(/[^a-z0-9#]/g, '');
  const [, letter, digit] = OPTION_HEADING.exec(heading) ?? [];
  if (letter) return 'abcdefgh'.indexOf(letter);
  if (digit) return Number(digit) - 1;
  return Object.keys(HEADINGS).find((field) => HEADINGS[field].test(heading));
}

/** The first row with enough known headings, or else the one with most, and how many those are. */
export function findHeader(rows) {
  let best = { index: -1, known: 0 };
  rows.slice(0, HEADER_SEARCH_ROWS).forEach((cells, index) => {
    if (best.known >= REQUIRED_HEADINGS) return;
    const known = new Set(cells.map(roleOf).filter((role) => role !== undefined)).size;
    if (known > best.known) best = { index, known };
  });
  return best;
}

/** Which column holds what. `columns` is null if the headings leave that open. */
export function readColumns(headings, row) {
  const columns = { options: [] };
  const problems = [];
  let isAmbiguous = false;
  headings.forEach((cell, index) => {
    const role = roleOf(cell);
    const heading = excerpt(tidy(cell));
    const slots = typeof role === 'number' ? columns.options : columns;
    if (role === undefined) {
      if (heading) problems.push(warning('ignoredColumn', { row, heading }));
    } else if (slots[role] === undefined) {
      slots[role] = index;
    } else {
      isAmbiguous = true;
      const other = excerpt(tidy(headings[slots[role]]));
      problems.push(error('duplicateColumn', { row, heading, other }));
    }
  });

  const missing = ['text', 'answer'].filter((field) => columns[field] === undefined);
  if (columns.options.length < 2) missing.push('options');
  if (missing.length > 0) problems.push(error('missingColumns', { row, columns: missing }));
  const gap = columns.options.findIndex((column) => column === undefined);
  if (gap >= 0) problems.push(error('missingOptionColumn', { row, letter: optionLetter(gap) }));

  return { columns: isAmbiguous || missing.length > 0 || gap >= 0 ? null : columns, problems };
}
