import { subjectShares } from '../catalogue/examShares.js';
import { shuffled } from './shuffle.js';

/** The questions of one exam, grouped by subject where each subject must be passed. */
export function drawExam(catalogue, random) {
  const { examQuestionCount, categoryPassMin, questions, byCategory } = catalogue;
  if (categoryPassMin === null) return shuffled(questions, random).slice(0, examQuestionCount);

  const subjects = [...byCategory.values()];
  const shares = subjectShares(
    subjects.map(({ length }) => length),
    examQuestionCount,
  );
  return subjects.flatMap((pool, subject) => shuffled(pool, random).slice(0, shares[subject]));
}
