import { statusOf } from './progress.js';
import { inScope } from './scope.js';

export const FILTERS = ['all', 'open', 'correct', 'wrong'];
export const ORDERS = ['catalogue', 'shuffled'];

/** A subject's topics in catalogue order, also those that lie wholly outside the core. */
export const topicsOf = (catalogue, categoryId) =>
  [...new Set(catalogue.byCategory.get(categoryId).map(({ topic }) => topic))].filter(Boolean);

/** A subject's questions in scope, or one topic's. What has no core question is offered whole. */
export function questionsToChooseFrom(study, { categoryId, topic }) {
  const ofTopic = (catalogue) =>
    catalogue.byCategory.get(categoryId).filter((question) => !topic || question.topic === topic);
  return ofTopic(ofTopic(study.catalogue.core).length > 0 ? inScope(study) : study.catalogue);
}

export const practiceQuestions = (study, { filter, ...place }) =>
  questionsToChooseFrom(study, place).filter(
    ({ id }) => filter === 'all' || statusOf(study.progress.records.get(id)) === filter,
  );
