import { fold, tidy } from '../../text.js';

/** The headings of docs/catalogue-template.csv. */
export const TEMPLATE_HEADINGS = [
  'Nummer',
  'Sachgebiet',
  'Frage',
  'Antwort A',
  'Antwort B',
  'Antwort C',
  'Richtig',
];

const SEARCHED_ROWS = 50;
const LONGEST_HEADING = 60;
/** The question and two options. */
export const ENOUGH_HEADINGS = 3;

// Headings are hints. What they leave open is read from the cells or asked, so this does not grow.
const WORDS = {
  number: /^(id|nummer|nr|no|num|number|lfdnr|(fragen?|question)(nummer|nr|number|no)|#)$/,
  subject:
    /^((sach|fach|themen|pruefungs)?(gebiet|bereich)|(pruefungs)?fach|kategorie|kapitel|subject|category)$/,
  topic: /^(thema|topic)$/,
  text: /^(frage|fragen|fragen?text|fragestellung|pruefungsfrage|question|questiontext|text)$/,
  answer:
    /^((richtige?|korrekte?)(antwort|loesung|option)?|antwort|loesung(sbuchstabe)?|(correct|right)(answer|option)?|answer(key)?|solution|key)(nr)?$/,
  wrong: /^(falsche?|wrong|incorrect)(antwort|answer)?$/,
  explanation: /^(erklaerung|erlaeuterung|begruendung|explanation)$/,
  source: /^(quelle|fundstelle|rechtsgrundlage|source|reference)$/,
  picture: /^(bild|bilddatei|bildname|abbildung|foto|picture|image|imageasset)$/,
};
const OPTION = /^(antwort(moeglichkeit|option)?|auswahl|option|answer|choice)(nr)?$/;
const LABELLED = /^(.*)([a-h1-8])$/;

const wordOf = (heading) => Object.keys(WORDS).find((role) => WORDS[role].test(heading));

/** What a heading suggests, as `{ role, position }`. The position is that of "B" or "2" in it. */
export function readHeading(cell) {
  if (cell === '' || cell.trim().length > LONGEST_HEADING) return {};
  const heading = fold(tidy(cell))
    .replace(/(.)\([^)]{2,}\)/g, '$1')
    .replace(/[^a-z0-9#]/g, '');
  const role = wordOf(heading);
  if (role) return { role };
  const [, stem, label] = LABELLED.exec(heading) ?? [];
  if (!label) return {};
  const isLetter = label >= 'a';
  const position = isLetter ? label.charCodeAt(0) - 97 : Number(label) - 1;
  if (OPTION.test(stem) || (stem === '' && isLetter)) return { role: 'option', position };
  const stemRole = { answer: 'tick', wrong: 'wrong' }[wordOf(stem)];
  return stemRole ? { role: stemRole, position } : {};
}

/** The first row with enough known headings, or else the one with most, and how many those are. */
export function findHeadings(rows) {
  let best = { index: -1, known: 0 };
  for (
    let [index, searched] = [0, 0];
    index < rows.length && searched < SEARCHED_ROWS;
    index += 1
  ) {
    if (rows[index].cells.length < 2) continue;
    searched += 1;
    const hints = rows[index].cells.map(readHeading).filter(({ role }) => role);
    // Cells such as "A" or "Richtig" also occur in questions, but beside a text that is no heading.
    const isNamed = hints.some(({ role }) => role !== 'option' && role !== 'wrong');
    const isProse = rows[index].cells.some((cell) => / .* .*\?$/.test(cell.slice(-80)));
    const known = new Set(hints.map(({ role, position }) => `${role}${position}`)).size;
    if (known > best.known && (!isProse || (isNamed && known > 3))) best = { index, known };
    if (best.known > ENOUGH_HEADINGS) break;
  }
  return best;
}

export function hasOptionHeadings(rows) {
  const { index } = findHeadings(rows);
  const roles = rows[index]?.cells.map((cell) => readHeading(cell).role) ?? [];
  const count = (role) => roles.filter((one) => one === role).length;
  return count('option') > 1 || count('wrong') > 0;
}
