import { claimId } from '../contentId.js';
import { matchQuestions } from './matchQuestions.js';
import { subjectKey } from '../text.js';

// No newcomer may take an earlier id, or it would take that id's progress with it.
const takenBy = (items) => new Map(items.map(({ id }) => [id, 1]));

function subjectIds(categories, previousCategories) {
  const unclaimed = new Map(previousCategories.map(({ id, name }) => [subjectKey(name), id]));
  const taken = takenBy(previousCategories);
  return new Map(
    categories.map(({ id, name }) => {
      const inherited = unclaimed.get(subjectKey(name));
      unclaimed.delete(subjectKey(name));
      return [id, inherited ?? claimId(id, taken)];
    }),
  );
}

/** The draft's subjects and questions, those that survive from `previous` under their old ids. */
export function inheritIds(draft, previous) {
  const matches = matchQuestions(previous, draft);
  const categoryIds = subjectIds(draft.categories, previous.categories);
  const taken = takenBy(previous.questions);
  return {
    categories: draft.categories.map((one) => ({ ...one, id: categoryIds.get(one.id) })),
    questions: draft.questions.map((question) => ({
      ...question,
      id: matches.get(question)?.id ?? claimId(question.id, taken),
      categoryId: categoryIds.get(question.categoryId),
    })),
  };
}
