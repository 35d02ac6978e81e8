// What a document says about itself, around its table.
import { fold } from '../../text.js';
import { filledCells } from '../source.js';

const LONGEST_NOTE = 400;
const ALWAYS = '(?:immer|stets|jeweils|always)';
const FIRST =
  '(?:(?:die |the )?(?:antwort |answer |option )?\\(?a\\)?|(?:die erste|the first)(?: antwort| answer| option)?)';
const RIGHT =
  '(?:die |the )?(?:richtige?|korrekte?|correct|right)(?: antwort| loesung| answer| one)?';
const IS = '(?:ist|is)';
const FIRST_IS_RIGHT = new RegExp(
  `(?:^| )(?:${[
    `${ALWAYS} ${FIRST} (?:${IS} )?${RIGHT}`,
    `${FIRST} (?:${IS} )?${ALWAYS} ${RIGHT}`,
    `${RIGHT} ${IS} ${ALWAYS} ${FIRST}`,
  ].join('|')})(?: ?[.!,;)]| ist|$)`,
);
const MONTHS = 'jan feb mae apr mai jun jul aug sep okt nov dez'.split(' ');
const EDITION = /\bstand:? (?:vom )?(\d\d?)\. ?(?:(\d\d?)\.|([a-z]{3})[a-z]*\.?) ?(\d{4})/;

/** The lines outside the table's body, each as its pieces of text. */
export const notesOf = ({ rows, notes }, { top }) => [
  ...notes,
  ...rows.filter((row, index) => index < top || filledCells(row).length === 1).map(filledCells),
];

const sentences = (notes) =>
  notes
    .flatMap((pieces) => [...pieces, pieces.join(' ')])
    .map((text) => fold(text.slice(0, LONGEST_NOTE)));

export const saysFirstIsRight = (notes) =>
  sentences(notes).some(
    (text) => FIRST_IS_RIGHT.test(text) && !/\b(nicht|not|nie|never)\b|\?/.test(text),
  );

/** The day in "Stand: 1. Januar 2010" or "Stand 13.11.2023", or null. */
export function editionDate(notes) {
  const [, day, month, monthName, year] =
    sentences(notes)
      .map((text) => EDITION.exec(text))
      .find(Boolean) ?? [];
  const monthIndex = month ? month - 1 : MONTHS.indexOf(monthName);
  const date = new Date(Date.UTC(year, monthIndex, day));
  return date.getUTCMonth() === monthIndex ? date.toISOString().slice(0, 10) : null;
}

/**
 * Gives subjects and topics that are mere codes, such as "IV" and "2", the names that a legend has
 * for them: a line that begins with the code and ends with the name, with its topics below it.
 */
export function nameByLegend(records, notes) {
  const codes = new Set(records.map(({ subject }) => subject));
  if ([...codes].some((code) => code.length > 4)) return;
  const names = new Map();
  let subject;
  for (const pieces of notes.filter(({ length }) => length > 1)) {
    const [code, name] = [pieces[0].replace(/[.:)]$/, ''), pieces.at(-1)];
    const isSubject = codes.has(code) && !names.has(code);
    if (isSubject) subject = code;
    const key = isSubject ? code : `${subject} ${code}`;
    if (/[a-z]{3}/i.test(name) && !names.has(key)) names.set(key, name);
  }
  if (![...codes].every((code) => names.has(code))) return;
  for (const record of records) {
    const isCode = record.topic.length <= 4;
    if (isCode) record.topic = names.get(`${record.subject} ${record.topic}`) ?? '';
    record.subject = names.get(record.subject);
  }
}
