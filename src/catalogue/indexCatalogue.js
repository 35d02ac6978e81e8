/** A map from each subject's id to those of `questions` that belong to it. */
export function groupBySubject(categories, questions) {
  const byCategory = new Map(categories.map(({ id }) => [id, []]));
  for (const question of questions) byCategory.get(question.categoryId).push(question);
  return byCategory;
}

/** The catalogue with only `questions`. Its `byId` still knows them all. */
export const narrowedTo = (catalogue, questions) => ({
  ...catalogue,
  questions,
  byCategory: groupBySubject(catalogue.categories, questions),
});

/** What the state's exam asks: the questions marked as core or, where none is, all of them. */
export function coreQuestions(questions) {
  const marked = questions.filter(({ core }) => core);
  return marked.length > 0 ? marked : questions;
}

/** Adds `byId`, `byCategory` and `core`, which is the same catalogue narrowed to its core. */
export function indexCatalogue(catalogue) {
  const { questions } = catalogue;
  const byId = new Map();
  for (const question of questions) byId.set(question.id, question);
  const whole = narrowedTo({ ...catalogue, byId }, questions);
  return { ...whole, core: narrowedTo(whole, coreQuestions(questions)) };
}
