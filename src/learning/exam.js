import { millisecondsInMinute } from 'date-fns/constants';

import { drawExam } from './examDraw.js';
import { optionOrder } from './shuffle.js';

export function beginExam(catalogue, now, random) {
  const questions = drawExam(catalogue.core, random);
  return {
    id: `${now.toString(36)}-${Math.floor(random() * 36 ** 4).toString(36)}`,
    stateId: catalogue.stateId,
    revision: catalogue.revision,
    startedAt: now,
    endsAt: now + catalogue.examDurationMin * millisecondsInMinute,
    submittedAt: null,
    status: 'running',
    questionIds: questions.map(({ id }) => id),
    optionOrders: questions.map((question) => optionOrder(question, random)),
    answers: questions.map(() => null),
    score: 0,
    passed: null,
  };
}

export const withAnswer = (exam, position, answerIndex) => ({
  ...exam,
  answers: exam.answers.map((answer, index) => (index === position ? answerIndex : answer)),
});

// Both ends are clamped, because the device clock can be set back as well as forward.
const withinExam = (exam, time) => Math.min(exam.endsAt, Math.max(exam.startedAt, time));

export const timeLeft = (exam, now) => exam.endsAt - withinExam(exam, now);
export const timeUsed = (exam) => exam.submittedAt - exam.startedAt;
export const isOver = (exam, now) => now >= exam.endsAt;

/** Marks the answers against `edition`, the catalogue as it was when the exam began. */
export function markExam(exam, edition) {
  const subjects = new Map(
    edition.categories.map(({ id, name }) => [id, { id, name, correct: 0, total: 0 }]),
  );
  const rows = exam.questionIds.flatMap((id, position) => {
    const question = edition.questionById(id);
    if (!question) return [];
    const answerIndex = exam.answers[position];
    return { position, question, answerIndex, correct: answerIndex === question.correctIndex };
  });
  for (const { question, correct } of rows) {
    const subject = subjects.get(question.categoryId);
    subject.total += 1;
    if (correct) subject.correct += 1;
  }
  const score = rows.filter(({ correct }) => correct).length;
  const failedSubjects = [...subjects.values()].filter(
    ({ correct }) => correct < (edition.categoryPassMin ?? 0),
  );
  const passed = score >= edition.passMinCorrect && failedSubjects.length === 0;
  return { rows, score, passed, subjects: [...subjects.values()], failedSubjects };
}

export const closeExam = (exam, { score, passed }, now) => ({
  ...exam,
  status: isOver(exam, now) ? 'expired' : 'submitted',
  submittedAt: withinExam(exam, now),
  score,
  passed,
});
