import { millisecondsInMinute } from 'date-fns/constants';

import { drawExam } from './examDraw.js';
import { optionOrder } from './shuffle.js';

export function beginExam(catalogue, now, random) {
  const questions = drawExam(catalogue.core, random);
  const duration = catalogue.examDurationMin * millisecondsInMinute;
  return {
    id: `${now.toString(36)}-${Math.floor(random() * 36 ** 4).toString(36)}`,
    stateId: catalogue.stateId,
    revision: catalogue.revision,
    startedAt: now,
    endsAt: now + duration,
    submittedAt: null,
    status: 'running',
    questionIds: questions.map(({ id }) => id),
    optionOrders: questions.map((question) => optionOrder(question, random)),
    answers: questions.map(() => null),
    score: 0,
    passed: null,
    position: 0,
    timeLeft: duration,
    recordTimes: questions.map(() => null),
  };
}

const withItem = (list, at, value) => list.map((item, index) => (index === at ? value : item));

/** The question's `record` of that moment later tells which answers are newer, whatever the clock did. */
export const withAnswer = (exam, position, answerIndex, record) => ({
  ...exam,
  answers: withItem(exam.answers, position, answerIndex),
  recordTimes: withItem(exam.recordTimes, position, record?.updatedAt ?? 0),
});

/** Never more than the `timeLeft` that the exam noted last, whatever the clock says. */
export const timeLeft = (exam, now) => Math.max(0, Math.min(exam.timeLeft, exam.endsAt - now));
export const timeUsed = (exam) => exam.submittedAt - exam.startedAt;
export const isOver = (exam, now) => timeLeft(exam, now) === 0;

/** Notes the time left, `atMost` if that is less. If the clock was set back, the exam moves too. */
export function holdTimeLeft(exam, now, atMost = Infinity) {
  const left = Math.min(timeLeft(exam, now), atMost);
  const setBack = Math.max(0, exam.endsAt - now - left);
  return {
    ...exam,
    startedAt: exam.startedAt - setBack,
    endsAt: exam.endsAt - setBack,
    timeLeft: left,
  };
}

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

/** The exam as it is filed, without what only a running one needs. */
export function closeExam(exam, { score, passed }, now) {
  const { position, timeLeft: noted, recordTimes, ...lasting } = exam;
  const status = isOver(exam, now) ? 'expired' : 'submitted';
  return { ...lasting, status, submittedAt: exam.endsAt - timeLeft(exam, now), score, passed };
}
