// The one rule by which the phone, `diff` and `bundle` recognise a question in a newer file.
import { contentKey } from '../contentId.js';
import { rightOption } from './change.js';
import { haveCommonGround, likeness, profilesOf } from './likeness.js';

/** Each question is compared with at most so many others, which keeps the time linear. */
const MOST_CANDIDATES = 16;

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
  const withAnswer = (question) => `${contentKey(question)}\n${rightOption(question)}`;
  // The strictest comes first, so that a question asked twice pairs with its own twin.
  return [
    (question) => `${withAnswer(question)}\n${names.get(question.categoryId)}`,
    withAnswer,
    contentKey,
  ];
}

function cluesOf({ question: { id, number, imageAsset }, text: { key, words }, options }) {
  const optionKeys = options.map((option) => option.key).sort();
  const pairs = words.slice(1).map((word, index) => `${words[index]} ${word}`);
  const whole = [`text:${key}`, `id:${id}`, `number:${number}`, `picture:${imageAsset}`];
  return new Set([...whole, optionKeys.join('\n'), ...optionKeys, ...pairs, ...words]);
}

/** The old questions that share the rarest clues with a new one. */
function candidatesFor(after, byClue) {
  const groups = [...cluesOf(after)].map((clue) => byClue.get(clue)).filter(Boolean);
  const candidates = new Set();
  for (const group of groups.sort((a, b) => a.length - b.length)) {
    for (const before of group) {
      if (candidates.add(before).size === MOST_CANDIDATES) return [...candidates];
    }
  }
  return [...candidates];
}

function likelyEdits(olds, news) {
  const byClue = groupBy(olds, cluesOf);
  return news
    .flatMap((after) =>
      candidatesFor(after, byClue).map((before) => ({ before, after, ...likeness(before, after) })),
    )
    .filter(({ score }) => score > 0)
    .sort((a, b) => b.score - a.score);
}

/** Ids that are mere positions, or those of an unrelated file, disagree with what content showed. */
function idsAreConfirmed(matches) {
  const agreeing = [...matches].filter(([after, { before }]) => after.id === before.id);
  return agreeing.length > matches.size / 2;
}

/**
 * A map from each question of `next` that `previous` may have had to `{ before, isSure }`. Content
 * decides first and then a file's own ids; a number only breaks ties. In doubt it is a match.
 */
export function matchQuestions(previous, next) {
  const matches = new Map();
  const unclaimed = new Set(previous.questions);
  const unmatched = () => next.questions.filter((question) => !matches.has(question));
  const pair = (before, after, isSure) => {
    if (!matches.has(after) && unclaimed.delete(before)) matches.set(after, { before, isSure });
  };

  const nextKeys = exactKeys(next);
  exactKeys(previous).forEach((keyOf, pass) => {
    const twins = groupBy([...unclaimed].reverse(), (question) => [keyOf(question)]);
    unmatched().forEach((after) => pair(twins.get(nextKeys[pass](after))?.pop(), after, true));
  });
  if (unclaimed.size === 0 || matches.size === next.questions.length) return matches;

  const [olds, news] = [profilesOf([...unclaimed], previous), profilesOf(unmatched(), next)];
  const edits = likelyEdits(olds, news);
  const pairEdits = (some) =>
    some.forEach(({ before, after, isSure }) => pair(before.question, after.question, isSure));
  pairEdits(edits.filter(({ isSure }) => isSure));

  const trustsIds = idsAreConfirmed(matches);
  const byId = new Map(olds.map((before) => [before.question.id, before]));
  const pairById = (vouches) =>
    news.forEach((after) => {
      const before = byId.get(after.question.id);
      if (before && vouches(before, after)) pair(before.question, after.question, true);
    });
  if (trustsIds) pairById(() => true);
  pairEdits(edits);
  pairById(haveCommonGround);
  return matches;
}
