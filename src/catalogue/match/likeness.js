import { countBy } from '../countBy.js';
import { looksAlike, sameButForSpelling } from './spelling.js';
import { isFigure, isStockPhrase, nounsOf, overlap, wordingOf } from './wording.js';

/** The share of common words from which two texts may be one question. */
const CLOSE_TEXTS = 0.5;
/** Options shorter than this together, such as figures or Ja and Nein, fit many questions. */
const TELLING_LETTERS = 20;
const MOST_NOUNS = 30;

const optionSet = ({ options }) => options.slice().sort().join('\n');
const letterCount = (options) => options.join('').replace(/[^a-zäöüß]/gi, '').length;

/** Some of a catalogue's `questions`, prepared for comparing. */
export function profilesOf(questions, catalogue) {
  const withText = countBy(catalogue.questions, ({ text }) => text);
  const withOptions = countBy(catalogue.questions, optionSet);
  return questions.map((question) => {
    const text = wordingOf(question.text);
    const options = question.options.map(wordingOf);
    return {
      ...{ question, text, options, right: options[question.correctIndex] },
      // Only what no other question has can vouch for a question whose other half changed.
      hasOwnText: withText(question) === 1 && !isStockPhrase(text),
      hasOwnOptions:
        withOptions(question) === 1 && letterCount(question.options) >= TELLING_LETTERS,
    };
  });
}

function countSharedOptions(before, after) {
  const left = [...before.options];
  return after.options.filter((option) => {
    const exact = left.findIndex(({ key }) => key === option.key);
    const index = exact >= 0 ? exact : left.findIndex((other) => sameButForSpelling(other, option));
    return index >= 0 && left.splice(index, 1);
  }).length;
}

/** False for "Schonmaß Hecht?" and "Schonmaß Zander?", where each names what the other lacks. */
function haveOneSubject(a, b) {
  const [left, right] = [a, b].map((text) => nounsOf(text).slice(0, MOST_NOUNS));
  const covers = (nouns, { words }) =>
    nouns.every((noun) => words.some((word) => looksAlike(noun, word)));
  return covers(left, b) || covers(right, a);
}

/** A quick test that spares most pairs the comparing of their spellings. */
const isWorthComparing = (before, after) =>
  overlap(before.text, after.text) >= CLOSE_TEXTS ||
  after.options.some(({ key }) => before.options.some((option) => option.key === key));

function compare(before, after) {
  const shared = countSharedOptions(before, after);
  const sameText = sameButForSpelling(before.text, after.text);
  return {
    ...{ shared, sameText },
    replaced: Math.max(before.options.length, after.options.length) - shared,
    textShare: sameText ? 1 : overlap(before.text, after.text),
    // A faulty row may have no right option.
    sameAnswer: !after.right || sameButForSpelling(before.right, after.right),
    answerWasOffered: before.options.some(({ key }) => key === after.right?.key),
    asksForFigure: [before, after].every(({ right }) => right?.words.some(isFigure)),
    samePicture: before.question.imageAsset === after.question.imageAsset,
    toldByText: before.hasOwnText && after.hasOwnText,
    toldByOptions: before.hasOwnOptions && after.hasOwnOptions,
  };
}

function isSurelyAnEdit({ sameText, replaced, sameAnswer, samePicture, toldByText, ...facts }) {
  if (!sameText || !(samePicture || (toldByText && sameAnswer))) return false;
  // "Which fish has barbels?" may be asked again with another fish, but a figure has one value.
  const isCorrected = facts.asksForFigure || (replaced === 1 && facts.answerWasOffered);
  return replaced === 0 || (toldByText && (sameAnswer || isCorrected));
}

function mayBeAnEdit(facts, before, after) {
  const { sameText, shared, replaced, sameAnswer, samePicture, textShare } = facts;
  if (!samePicture && !(sameAnswer && replaced === 0)) return false;
  if (sameText && facts.toldByText) return shared > 0;
  if (sameText) return replaced <= 1 && shared >= 2;
  if (facts.toldByOptions && replaced === 0 && sameAnswer) return true;
  const optionsAgree = replaced === 0 || (replaced === 1 && sameAnswer);
  return optionsAgree && textShare >= CLOSE_TEXTS && haveOneSubject(before.text, after.text);
}

/** `{ score, isSure }` if `after` may be an edit of `before`, and null if it is another question. */
export function likeness(before, after) {
  if (!isWorthComparing(before, after)) return null;
  const facts = compare(before, after);
  const isSure = isSurelyAnEdit(facts);
  if (!isSure && !mayBeAnEdit(facts, before, after)) return null;
  const same = (field) => before.question[field] === after.question[field];
  const weighed = [
    [64, isSure],
    [16, facts.textShare],
    [4, facts.shared],
    [4, before.text.key === after.text.key],
    [4, same('id')],
    [2, facts.sameAnswer],
    [1, facts.samePicture],
    [1, same('number')],
  ];
  return { isSure, score: weighed.reduce((sum, [weight, value]) => sum + weight * value, 0) };
}

/** Whether two questions have enough in common for a shared id to be more than chance. */
export function haveCommonGround(before, after) {
  const { shared, textShare } = compare(before, after);
  return textShare >= CLOSE_TEXTS || (shared >= 2 && after.hasOwnOptions) || shared >= 3;
}
