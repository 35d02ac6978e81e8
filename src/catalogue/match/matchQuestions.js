import { contentKey } from '../contentId.js';
import { isStockPhrase, sameButForTypos, wordingOf } from './wording.js';

/** A text or option shared by more questions than this does not single out a candidate. */
const MOST_CANDIDATES = 40;

function groupBy(items, keysOf) {
  const groups = new Map();
  items.forEach((item) =>
    keysOf(item).forEach((key) => {
      if (groups.has(key)) groups.get(key).push(item);
      else groups.set(key, [item]);
    }),
  );
  return groups;
}

function exactKeys({ categories }) {
  const names = new Map(categories.map(({ id, name }) => [id, name]));
  const withAnswer = (question) =>
    `${contentKey(question)}\n${question.options[question.correctIndex]}`;
  // The strictest comes first, so that a question asked twice pairs with its own twin.
  return [
    (question) => `${withAnswer(question)}\n${names.get(question.categoryId)}`,
    withAnswer,
    contentKey,
  ];
}

function profiles(questions, catalogue) {
  const sameText = groupBy(catalogue.questions, ({ text }) => [text]);
  return questions.map((question) => {
    const text = wordingOf(question.text);
    const options = question.options.map(wordingOf);
    const optionKeys = options.map(({ key }) => key).sort();
    return {
      question,
      text,
      options,
      right: options[question.correctIndex],
      isTold: sameText.get(question.text).length === 1 && !isStockPhrase(text),
      clues: [text.key, optionKeys.join('\n'), ...optionKeys],
    };
  });
}

function countSharedOptions(before, after) {
  const left = [...before.options];
  return after.options.filter((option) => {
    const exact = left.findIndex(({ key }) => key === option.key);
    const index = exact >= 0 ? exact : left.findIndex((other) => sameButForTypos(other, option));
    return index >= 0 && left.splice(index, 1);
  }).length;
}

/** How sure it is that `after` is an edit of `before`; 0 if it is another question. */
function likeness(before, after) {
  if (!sameButForTypos(before.text, after.text)) return 0;
  const shared = countSharedOptions(before, after);
  const replaced = Math.max(before.options.length, after.options.length) - shared;
  const samePicture = before.question.imageAsset === after.question.imageAsset;
  const sameAnswer = sameButForTypos(before.right, after.right);
  // Only a text that no other question has can vouch for a question whose options changed.
  const toldByText = before.isTold && after.isTold;

  const isEdit = samePicture
    ? replaced === 0 ||
      (replaced === 1 && (toldByText || (sameAnswer && !after.question.keepOrder))) ||
      (toldByText && sameAnswer)
    : replaced === 0 && sameAnswer;
  if (!isEdit) return 0;
  const sameText = before.text.key === after.text.key;
  return 1 + 8 * shared + 4 * Number(sameText) + 2 * Number(sameAnswer) + Number(samePicture);
}

function likelyEdits(olds, news) {
  const byClue = groupBy(olds, ({ clues }) => clues);
  const pairs = news.flatMap((after) => {
    const groups = after.clues.map((clue) => byClue.get(clue) ?? []);
    const candidates = new Set(groups.filter(({ length }) => length <= MOST_CANDIDATES).flat());
    return [...candidates].map((before) => ({ before, after, score: likeness(before, after) }));
  });
  return pairs.filter(({ score }) => score > 0).sort((a, b) => b.score - a.score);
}

/**
 * A map from each question of `next` that `previous` already had to its earlier self, found by
 * content alone. In doubt a question is new: wrongly inherited progress would hide a gap.
 */
export function matchQuestions(previous, next) {
  const matches = new Map();
  const unclaimed = new Set(previous.questions);
  const unmatched = () => next.questions.filter((question) => !matches.has(question));
  const pair = (before, after) => {
    if (!matches.has(after) && unclaimed.delete(before)) matches.set(after, before);
  };

  const nextKeys = exactKeys(next);
  exactKeys(previous).forEach((keyOf, pass) => {
    const twins = groupBy([...unclaimed].reverse(), (question) => [keyOf(question)]);
    unmatched().forEach((after) => pair(twins.get(nextKeys[pass](after))?.pop(), after));
  });

  if (unclaimed.size > 0 && matches.size < next.questions.length) {
    const edits = likelyEdits(profiles([...unclaimed], previous), profiles(unmatched(), next));
    edits.forEach(({ before, after }) => pair(before.question, after.question));
  }
  return matches;
}
