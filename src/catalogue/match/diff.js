const rightOption = (question) => question.options[question.correctIndex];
const sameList = (a, b) => a.length === b.length && a.every((item, index) => item === b[index]);

export const sameAnswer = (before, after) => rightOption(before) === rightOption(after);

function sameWording(before, after) {
  return (
    before.text === after.text &&
    before.imageAsset === after.imageAsset &&
    before.options.length === after.options.length &&
    before.options.every((option) => after.options.includes(option))
  );
}

/** Whether an exam would show and mark both versions of a question alike. */
export function askedAlike(before, after) {
  return (
    before.text === after.text &&
    before.imageAsset === after.imageAsset &&
    before.categoryId === after.categoryId &&
    before.correctIndex === after.correctIndex &&
    sameList(before.options, after.options)
  );
}

/** What a new version changes, by question id. A new number or option order is no change. */
export function diffCatalogues(previous, next) {
  const unmatched = new Map(previous.questions.map((question) => [question.id, question]));
  const diff = { added: [], reworded: [], answerChanged: [] };
  for (const after of next.questions) {
    const before = unmatched.get(after.id);
    unmatched.delete(after.id);
    if (!before) diff.added.push(after);
    else if (!sameAnswer(before, after)) diff.answerChanged.push({ before, after });
    else if (!sameWording(before, after)) diff.reworded.push({ before, after });
  }
  return { ...diff, removed: [...unmatched.values()] };
}

export function countChanges(previous, next) {
  const { added, removed, reworded, answerChanged } = diffCatalogues(previous, next);
  return {
    added: added.length,
    changed: reworded.length + answerChanged.length,
    removed: removed.length,
  };
}
