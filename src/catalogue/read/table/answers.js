import { error, excerpt } from '../../problems.js';

const LABEL = /^(?:(?:antwort|option|answer) ?)?\(?(?:([a-z])|(\d+)(?:[.,]0+)?)[.):]?$/;
const SEVERAL_LABELS = /^(?:[a-d1-4]\)?(?: ?(?:[,;+&/|]|und|oder|and|or)? ?)){2,4}$/;
const LABEL_AND_TEXT = /^\(?([a-d])[.):] (.+)$/;

function indexOfText(options, answer, lowerCase) {
  const exact = options.indexOf(answer);
  return exact >= 0 ? exact : options.findIndex((option) => option.toLowerCase() === lowerCase);
}

/** Each way in which an answer cell can be read, as `{ style, index }`. */
function readingsOf({ answer, options }) {
  if (answer === '') return [];
  const lowerCase = answer.toLowerCase();
  const readings = [];
  const byText = indexOfText(options, answer, lowerCase);
  if (byText >= 0) readings.push({ style: 'text', index: byText });

  const label = LABEL.exec(lowerCase);
  if (label?.[1]) readings.push({ style: 'letter', index: label[1].charCodeAt(0) - 97 });
  else if (label) readings.push({ style: 'number', index: Number(label[2]) - 1 });
  else if (byText < 0) {
    const [, letter, text] = LABEL_AND_TEXT.exec(lowerCase) ?? [];
    const index = letter ? letter.charCodeAt(0) - 97 : -1;
    if (letter && options[index]?.toLowerCase() === text) readings.push({ style: 'text', index });
  }
  return readings;
}

function unreadable({ answer, options }, readings) {
  const details = { answer: excerpt(answer) };
  if (answer === '') return error('missingAnswer');
  if (readings.length > 0) return error('answerOutOfRange', { ...details, found: options.length });
  if (SEVERAL_LABELS.test(answer.toLowerCase())) return error('severalAnswers', details);
  return error('unknownAnswer', details);
}

/** Numbers that include 0 and never reach the last option count from 0: all would be one off. */
function countsFromZero(rows, readings) {
  const numbered = rows
    .map(({ options }, at) => ({ last: options.length - 1, all: readings[at] }))
    .filter(({ all }) => all.some(({ style }) => style === 'number'))
    .map(({ last, all }) => ({ last, index: all.at(-1).index }));
  return (
    numbered.length > rows.length / 2 &&
    numbered.some(({ index }) => index === -1) &&
    !numbered.some(({ index, last }) => index === last)
  );
}

const ambiguous = ({ answer }) => ({
  problem: error('ambiguousAnswer', { answer: excerpt(answer) }),
});

/** A "3" may be short for "3 Spitzen" in a table that does not keep to positions. */
const isAlsoAnAmount = ({ answer, options }, { style, index }, styles) =>
  style === 'number' &&
  styles.size > 1 &&
  options.some((option, at) => at !== index && option.startsWith(`${answer} `));

/**
 * For each `{ answer, options }` its `{ correctIndex }` or `{ problem }`; null if they count from 0.
 * A "2" beside the options 2, 4 and 6 is read in the style of the other rows, if they have but one.
 */
export function readAnswers(rows) {
  const readings = rows.map(readingsOf);
  const possible = readings.map((all, at) => all.filter(({ index }) => rows[at].options[index]));
  const styles = new Set();
  possible.forEach((all) => all.length === 1 && styles.add(all[0].style));
  if (countsFromZero(rows, readings)) return null;

  return rows.map((row, at) => {
    const [first, second] = possible[at];
    if (!first) return { problem: unreadable(row, readings[at]) };
    if (!second && isAlsoAnAmount(row, first, styles)) return ambiguous(row);
    if (!second || first.index === second.index) return { correctIndex: first.index };
    const usual = styles.size === 1 && possible[at].find(({ style }) => styles.has(style));
    if (usual) return { correctIndex: usual.index };
    return ambiguous(row);
  });
}
