const GOLDEN_RATIO = (1 + Math.sqrt(5)) / 2;

/** The `count` items of highest score, best first. Ties keep their order. */
export function highest(items, count, scoreOf) {
  if (count <= 0) return [];
  return items
    .map((item, index) => ({ item, index, score: scoreOf(item) }))
    .sort((a, b) => b.score - a.score || a.index - b.index)
    .slice(0, count)
    .map(({ item }) => item);
}

/** One list in which each group keeps its order and is spread evenly from start to end. */
function interleave(groups) {
  return groups
    .flatMap((group) => group.map((item, index) => ({ item, at: (index + 0.5) / group.length })))
    .sort((a, b) => a.at - b.at)
    .map(({ item }) => item);
}

/** The ids of the items in all `piles`, so that the subjects and the piles take turns. */
export function mixedIds({ categories }, piles) {
  const bySubject = new Map(categories.map(({ id }) => [id, []]));
  for (const { question } of interleave(piles))
    bySubject.get(question.categoryId).push(question.id);
  return interleave([...bySubject.values()]);
}

/**
 * The next `count` unseen items. Multiples of the golden ratio give each question a fixed place from
 * 0 to 1 in its topic, so that stopping at any point leaves an even sample of every topic. A subject
 * advances the faster, the likelier each of its questions is to be drawn.
 */
export function spreadOverTopics(items, count, chanceOf) {
  if (count <= 0) return [];
  const topicSizes = new Map();
  const unseen = [];
  for (const item of items) {
    const { categoryId, topic } = item.question;
    const key = `${categoryId}/${topic}`;
    const index = topicSizes.get(key) ?? 0;
    topicSizes.set(key, index + 1);
    if (!item.record)
      unseen.push({ item, turn: ((index * GOLDEN_RATIO) % 1) / chanceOf(categoryId) });
  }
  return highest(unseen, count, ({ turn }) => -turn).map(({ item }) => item);
}
