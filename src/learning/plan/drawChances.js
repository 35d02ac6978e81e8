import { subjectShares } from '../../catalogue/examShares.js';

/** For each subject's id, the chance that a mock exam asks a given one of its core questions. */
export function drawChances({ core }) {
  const { examQuestionCount, categoryPassMin, questions, byCategory } = core;
  const subjects = [...byCategory].filter(([, own]) => own.length > 0);
  const sizes = subjects.map(([, own]) => own.length);
  const shares = subjectShares(sizes, examQuestionCount);
  const evenChance = Math.min(1, examQuestionCount / questions.length);
  const chanceAt = (index) =>
    categoryPassMin === null ? evenChance : shares[index] / sizes[index];
  return new Map(subjects.map(([id], index) => [id, chanceAt(index)]));
}
