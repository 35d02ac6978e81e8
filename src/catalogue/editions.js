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

/** Stands for an edition that cannot be read, so that no exam is shown with a later one's options. */
export const lostEdition = (revision) => ({
  revision,
  isLost: true,
  passMinCorrect: 0,
  categories: [],
  questions: [],
  changes: { added: 0, changed: 0, removed: 0 },
});

const since = (editions, revision) => editions.filter((edition) => edition.revision >= revision);

/** The catalogue's rules and questions as they were at `revision`, or null if they are lost. */
export function editionAt({ catalogue, editions }, revision) {
  const later = since(editions, revision);
  if (later.some(({ isLost }) => isLost)) return null;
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

/** The editions, oldest first, cut down to the rules and questions that `exams` were asked with. */
export function editionsForExams(editions, exams) {
  const unplaced = new Set();
  return editions.flatMap((edition, index) => {
    const after = editions[index - 1]?.revision ?? 0;
    const own = exams.filter(({ revision }) => revision > after && revision <= edition.revision);
    own.forEach(({ questionIds }) => questionIds.forEach((id) => unplaced.add(id)));
    const questions = edition.questions.filter(({ id }) => unplaced.delete(id));
    return own.length > 0 || questions.length > 0 ? { ...edition, questions } : [];
  });
}

const CHANGE_KINDS = ['added', 'changed', 'removed', 'lost', 'askedAgain'];

/**
 * Adds the changes made since `revision`, and their `effect` on the learner's progress, to those
 * that the learner has not seen yet; null if there are none.
 */
export function unseenChanges(unseen, editions, revision, effect) {
  const all = [unseen ?? {}, effect, ...since(editions, revision).map(({ changes }) => changes)];
  const sum = (kind) => all.reduce((total, changes) => total + (changes[kind] ?? 0), 0);
  const changes = Object.fromEntries(CHANGE_KINDS.map((kind) => [kind, sum(kind)]));
  return Object.values(changes).some(Boolean) ? changes : null;
}
