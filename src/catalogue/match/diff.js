import { changeOf } from './change.js';

const sameList = (a, b) => a.length === b.length && a.every((item, index) => item === b[index]);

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

/** A function from a question to what it carries besides what it asks. */
function detailsIn({ categories }) {
  const subjects = new Map(categories.map(({ id, name }) => [id, name]));
  return ({ categoryId, topic = '', explanation = '', source = '' }) => ({
    ...{ subject: subjects.get(categoryId), topic, explanation, source },
  });
}

/**
 * What a new version changes, by question id. A new number or option order is no change. Those
 * that are `otherwise` changed name the `fields`: subject, topic, explanation or source.
 */
export function diffCatalogues(previous, next) {
  const unmatched = new Map(previous.questions.map((question) => [question.id, question]));
  const [oldDetails, newDetails] = [detailsIn(previous), detailsIn(next)];
  const diff = { added: [], reworded: [], answerChanged: [], otherwise: [] };
  for (const after of next.questions) {
    const before = unmatched.get(after.id);
    unmatched.delete(after.id);
    const change = before && changeOf(before, after);
    if (!before) diff.added.push(after);
    else if (change)
      diff[change === 'answer' ? 'answerChanged' : 'reworded'].push({ before, after });
    else {
      const [old, current] = [oldDetails(before), newDetails(after)];
      const fields = Object.keys(old).filter((field) => old[field] !== current[field]);
      if (fields.length > 0) diff.otherwise.push({ before, after, fields });
    }
  }
  return { ...diff, removed: [...unmatched.values()] };
}

/** The texts and options that only one version of a question has, as `{ gone, come }`. */
export function differingParts({ before, after }) {
  const partsOf = ({ text, options }) => [text, ...options];
  const onlyIn = (one, other) => partsOf(one).filter((part) => !partsOf(other).includes(part));
  return { gone: onlyIn(before, after), come: onlyIn(after, before) };
}

export function countChanges(previous, next) {
  const { added, removed, reworded, answerChanged } = diffCatalogues(previous, next);
  return {
    added: added.length,
    changed: reworded.length + answerChanged.length,
    removed: removed.length,
  };
}
