import { narrowedTo } from '../catalogue/indexCatalogue.js';

/** How many questions lie outside the core. */
export const extraCount = ({ questions, core }) => questions.length - core.questions.length;

/** The catalogue as the learner's figures count it: the core and what was answered, or all of it. */
export function inScope({ catalogue, progress: { records, includesExtras } }) {
  if (includesExtras || extraCount(catalogue) === 0) return catalogue;
  const counted = catalogue.questions.filter(({ id, core }) => core || records.has(id));
  return narrowedTo(catalogue, counted);
}
