import { subjectShares } from '../../src/catalogue/examShares.js';
import { groupBySubject } from '../../src/catalogue/indexCatalogue.js';
import { mean } from './statistics.js';

const OFFICIAL_OPTION_COUNT = 3;

/** An official question stands for the fact of the question that drills it, or for one never seen. */
export const officialFacts = (pool) =>
  pool.map(({ subject, drilledBy }, index) => ({
    id: drilledBy ?? `undrilled-${index}`,
    categoryId: subject,
    optionCount: OFFICIAL_OPTION_COUNT,
  }));

export const mockFacts = ({ core }) =>
  core.questions.map(({ id, categoryId, options }) => ({
    id,
    categoryId,
    optionCount: options.length,
  }));

/** The exact mean over all draws from these facts, which adds no noise of its own. */
export function examScore({ categories, examQuestionCount }, facts, learner, now) {
  const subjects = [...groupBySubject(categories, facts).values()].filter(({ length }) => length);
  const sizes = subjects.map(({ length }) => length);
  const chanceOf = ({ id, optionCount }) => learner.chanceOfRight(id, optionCount, now);
  return subjectShares(sizes, examQuestionCount).reduce(
    (score, drawn, index) => score + drawn * mean(subjects[index].map(chanceOf)),
    0,
  );
}
