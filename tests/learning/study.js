import { format } from 'date-fns/format';

import { indexCatalogue } from '../../src/catalogue/indexCatalogue.js';
import { DEFAULT_GOAL } from '../../src/learning/plan/goal.js';
import { buildPlan } from '../../src/learning/plan/plan.js';
import { answerQuestion, emptyProgress, recordAnswer } from '../../src/learning/progress.js';
import { makeCatalogue } from '../support/catalogues.js';

/** 19:00 local time, so many days after 4 January 2027. */
export const evening = (day) => new Date(2027, 0, 4 + day, 19).getTime();

export const dateOf = (day) => format(evening(day), 'yyyy-MM-dd');

export const catalogueOf = (options) => indexCatalogue(makeCatalogue(options));

/** The plan for a progress under a goal, whose fields stand beside the other options. */
export const planOf = ({ catalogue, progress = emptyProgress(), now = evening(0), ...goal }) =>
  buildPlan({ catalogue, progress: { ...DEFAULT_GOAL, ...progress, ...goal }, now });

const choice = ({ correctIndex, options }, correct) =>
  correct ? correctIndex : (correctIndex + 1) % options.length;

/** Answers the questions in practice. `isRight` is a boolean or a test of the question and index. */
export const practise = (progress, questions, isRight, now) =>
  questions.reduce((before, question, index) => {
    const correct = typeof isRight === 'function' ? isRight(question, index) : isRight;
    return answerQuestion(before, question, choice(question, correct), now);
  }, progress);

/** Answers the questions in a mock exam, which leaves their cards alone. */
export function sitExam(progress, questions, correct, now) {
  const records = new Map(progress.records);
  for (const question of questions) {
    const answer = { answerIndex: choice(question, correct), correct, inExam: true };
    records.set(question.id, recordAnswer(records.get(question.id), answer, now));
  }
  return { ...progress, records };
}

export function markChanged(progress, questions) {
  const records = new Map(progress.records);
  for (const { id } of questions) records.set(id, { ...records.get(id), answerChanged: true });
  return { ...progress, records };
}
