// What we can add to a state's own questions. A pool, written by scripts/catalogue/poolAssets.js,
// maps each one's `wordingHash` to `{ id, isLocal, overtaken, doubtful }`, all optional: `id` names
// the practice question with the explanation, which `isLocal` if it holds for that state alone.
import { wordingHash } from './contentId.js';

/**
 * The pool that has most of `questions`, as `{ stateId, entries, isWhole }`, or null. It `isWhole`
 * if the questions are that state's, rather than somebody's who borrowed a few.
 */
export function closestPool(questions, pools) {
  const hashes = questions.map(wordingHash);
  const [best, second] = pools
    .map(([stateId, pool]) => {
      const known = hashes.filter((hash) => hash in pool);
      return { stateId, entries: known.map((hash) => [hash, pool[hash]]) };
    })
    .sort((a, b) => b.entries.length - a.entries.length);
  const count = best?.entries.length;
  if (!count) return null;
  return { ...best, isWhole: count >= questions.length / 2 && count !== second?.entries.length };
}

/** A map from each question's `wordingHash` to `{ explanation, source, overtaken, doubtful }`. */
export function notesFrom({ entries, isWhole }, practiceQuestions) {
  const byId = new Map(practiceQuestions.map((question) => [question.id, question]));
  return new Map(
    entries.map(([hash, { id, isLocal, overtaken, doubtful }]) => {
      const { explanation, source } = ((isWhole || !isLocal) && byId.get(id)) || {};
      return [hash, { explanation, source, ...(isWhole && { overtaken, doubtful }) }];
    }),
  );
}
