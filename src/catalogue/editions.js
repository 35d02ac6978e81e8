import { askedAlike, countChanges } from './match/diff.js';

/**
 * What must outlive a catalogue version once `next` replaces it: its rules, and those of its
 * questions that are `needed` and that `next` drops or asks differently.
 */
export function retireEdition(previous, next, isNeeded) {
  const successors = new Map(next.questions.map((question) => [question.id, question]));
  const differs = (question) =>
    !successors.has(question.id) || !askedAlike(question, successors.get(question.id));
  return {
    revision: previous.revision,
    passMinCorrect: previous.passMinCorrect,
    categoryPassMin: previous.categoryPassMin,
    categories: previous.categories,
    questions: previous.questions.filter((question) => isNeeded(question.id) && differs(question)),
    changes: countChanges(previous, next),
  };
}

const since = (editions, revision) => editions.filter((edition) => edition.revision >= revision);

/** The catalogue's rules and questions as they were at `revision`. Editions come oldest first. */
export function editionAt({ catalogue, editions }, revision) {
  const later = since(editions, revision);
  const retired = new Map();
  for (const question of later.flatMap(({ questions }) => questions)) {
    if (!retired.has(question.id)) retired.set(question.id, question);
  }
  const { passMinCorrect, categoryPassMin, categories } = later[0] ?? catalogue;
  return {
    passMinCorrect,
    categoryPassMin,
    categories,
    questionById: (id) => retired.get(id) ?? catalogue.byId.get(id),
  };
}

/** Adds the changes made since `revision` to those the learner has not seen yet; null if none. */
export function unseenChanges(unseen, editions, revision) {
  const all = [unseen ?? [], since(editions, revision).map(({ changes }) => changes)].flat();
  const sum = (kind) => all.reduce((total, changes) => total + changes[kind], 0);
  const changes = { added: sum('added'), changed: sum('changed'), removed: sum('removed') };
  return Object.values(changes).some(Boolean) ? changes : null;
}
