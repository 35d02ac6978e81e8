/** The `count` items of highest score, best first, without sorting the rest. Ties keep their order. */
export function highest(items, count, scoreOf) {
  if (count <= 0) return [];
  const best = [];
  for (const item of items) {
    const score = scoreOf(item);
    if (best.length === count && score <= best[count - 1].score) continue;
    let low = 0;
    let high = best.length;
    while (low < high) {
      const middle = (low + high) >> 1;
      if (best[middle].score >= score) low = middle + 1;
      else high = middle;
    }
    best.splice(low, 0, { item, score });
    if (best.length > count) best.pop();
  }
  return best.map(({ item }) => item);
}

/** The value at `rank` in descending order, by quickselect, which reorders the values. */
function valueAtRank(values, rank) {
  let first = 0;
  let last = values.length - 1;
  while (first < last) {
    const pivot = values[rank];
    let left = first;
    let right = last;
    while (left <= right) {
      while (values[left] > pivot) left += 1;
      while (values[right] < pivot) right -= 1;
      if (left > right) break;
      const displaced = values[left];
      values[left++] = values[right];
      values[right--] = displaced;
    }
    if (right < rank) first = left;
    if (rank < left) last = right;
  }
  return values[rank];
}

/** The items in their order, less the `count` of highest score. Of ties, the first are dropped. */
export function withoutHighest(items, count, scoreOf) {
  if (count <= 0) return items;
  if (count >= items.length) return [];
  const scores = items.map(scoreOf);
  const ranked = scores.slice();
  const cutoff = valueAtRank(ranked, count - 1);
  let tiesToDrop = 0;
  for (let rank = 0; rank < count; rank += 1) if (ranked[rank] === cutoff) tiesToDrop += 1;
  return items.filter((_, index) => {
    if (scores[index] !== cutoff) return scores[index] < cutoff;
    tiesToDrop -= 1;
    return tiesToDrop < 0;
  });
}

/** One list in which each group keeps its order and is spread evenly from start to end. */
export function interleave(groups) {
  return groups
    .flatMap((group) => group.map((item, index) => ({ item, at: (index + 0.5) / group.length })))
    .sort((a, b) => a.at - b.at)
    .map(({ item }) => item);
}
