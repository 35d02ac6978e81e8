import { statusOf } from './progress.js';
import { inScope } from './scope.js';

export const FILTERS = ['all', 'open', 'correct', 'wrong'];
export const ORDERS = ['catalogue', 'shuffled'];

/** A subject's topics in catalogue order, also those that lie wholly outside the core. */
export const topicsOf = (catalogue, categoryId) =>
  [...new Set(catalogue.byCategory.get(categoryId).map(({ topic }) => topic))].filter(Boolean);

/** A subject's questions in scope, or one topic's. A topic with none in scope gives all of its own. */
export function questionsToChooseFrom(study, { categoryId, topic }) {
  const ofTopic = (catalogue) =>
    catalogue.byCategory.get(categoryId).filter((question) => !topic || question.topic === topic);
  const counted = ofTopic(inScope(study));
  return counted.length > 0 ? counted : ofTopic(study.catalogue);
}

export const practiceQuestions = (study, { filter, ...place }) =>
  questionsToChooseFrom(study, place).filter(
    ({ id }) => filter === 'all' || statusOf(study.progress.records.get(id)) === filter,
  );
