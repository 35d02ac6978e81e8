import { subjectOutlook } from './subjectOutlook.js';

const MIN_ANSWERED_QUESTIONS = 30;
const FLOAT_ERROR = 1e-9;

/** The expected score of a mock exam sat now, or null while too few questions are answered. */
export function forecastExam({ catalogue, progress, now }) {
  const { questions, examQuestionCount } = catalogue;
  if (progress.records.size < Math.min(MIN_ANSWERED_QUESTIONS, questions.length)) return null;

  const subjects = subjectOutlook(catalogue, progress, now);
  const expected = subjects.reduce((sum, one) => sum + one.drawn * one.chanceOfRight, 0);
  const weakest = subjects.reduce((a, b) => (b.chanceOfRight < a.chanceOfRight ? b : a));
  return {
    // Rounded down: too much confidence costs a candidate more than too little.
    score: Math.floor(expected + FLOAT_ERROR),
    questionCount: Math.min(examQuestionCount, questions.length),
    weakestCategoryId: weakest.categoryId,
  };
}
