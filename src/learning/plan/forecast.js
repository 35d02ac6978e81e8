import { MIN_ANSWERED_FOR_FORECAST } from './constants.js';
import { drawChances } from './drawChances.js';
import { estimateKnowledge, recallAt } from './knowledge.js';

const FLOAT_ERROR = 1e-9;

/** The expected score of a mock exam sat now, or null while too little of the core is answered. */
export function forecastExam({ catalogue, progress, now, knowledge }) {
  const items = (knowledge ?? estimateKnowledge({ catalogue, progress })).filter(
    ({ isCore }) => isCore,
  );
  const answeredCount = items.filter(({ record }) => record).length;
  if (answeredCount < Math.min(MIN_ANSWERED_FOR_FORECAST, items.length)) return null;

  const chances = drawChances(catalogue);
  const subjects = new Map([...chances.keys()].map((id) => [id, { id, right: 0, size: 0 }]));
  for (const item of items) {
    const recall = recallAt(item, now);
    const subject = subjects.get(item.question.categoryId);
    subject.right += recall + (1 - recall) * item.guessChance;
    subject.size += 1;
  }
  const totals = [...subjects.values()];
  const expected = totals.reduce((sum, { id, right }) => sum + chances.get(id) * right, 0);
  const weakest = totals.reduce((a, b) => (b.right / b.size < a.right / a.size ? b : a));
  return {
    // Rounded down: too much confidence costs a candidate more than too little.
    score: Math.floor(expected + FLOAT_ERROR),
    questionCount: Math.min(catalogue.examQuestionCount, items.length),
    weakestCategoryId: weakest.id,
  };
}
