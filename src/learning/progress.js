import { QUALITY, scheduleCard } from './sm2.js';

/** How many of a question's latest answers its record keeps. */
export const HISTORY_LENGTH = 8;

/** `records` and `cards` map a question's id to its AnswerRecord and its ReviewCard. */
export const emptyProgress = () => ({ records: new Map(), cards: new Map() });

export function statusOf(record) {
  if (!record) return 'open';
  return record.lastCorrect && !record.answerChanged ? 'correct' : 'wrong';
}

export function recordAnswer(record, { answerIndex, correct, inExam }, now) {
  return {
    lastAnswerIndex: answerIndex,
    lastCorrect: correct,
    attempts: (record?.attempts ?? 0) + 1,
    correctCount: (record?.correctCount ?? 0) + (correct ? 1 : 0),
    updatedAt: now,
    answerChanged: false,
    history: [...(record?.history ?? []), { at: now, correct, inExam }].slice(-HISTORY_LENGTH),
  };
}

/** Counts an answer that came before the record's latest `newerCount` ones. */
export function recordEarlierAnswer(record, { correct, inExam }, time, newerCount) {
  const newer = record.history.slice(-newerCount);
  const earlier = { at: Math.min(time, newer[0].at), correct, inExam };
  return {
    ...record,
    attempts: record.attempts + 1,
    correctCount: record.correctCount + (correct ? 1 : 0),
    history: [...record.history.slice(0, -newerCount), earlier, ...newer].slice(-HISTORY_LENGTH),
  };
}

/** Saves an answer in practice or review. A right one counts as Good until it is rated. */
export function answerQuestion(progress, question, answerIndex, now) {
  const { id } = question;
  const correct = answerIndex === question.correctIndex;
  const record = recordAnswer(
    progress.records.get(id),
    { answerIndex, correct, inExam: false },
    now,
  );
  const card = scheduleCard(progress.cards.get(id), correct ? QUALITY.good : QUALITY.wrong, now);
  return {
    ...progress,
    records: new Map(progress.records).set(id, record),
    cards: new Map(progress.cards).set(id, card),
  };
}

/** Rates a right answer afresh, from the card as it was before that answer. */
export function rateAnswer(progress, { questionId, cardBefore, answeredAt }, quality) {
  // Another browser tab may have answered the question again, or reset it, in the meantime.
  if (progress.records.get(questionId)?.updatedAt !== answeredAt) return progress;
  const card = scheduleCard(cardBefore, quality, answeredAt);
  return { ...progress, cards: new Map(progress.cards).set(questionId, card) };
}

/** Keeps the records and cards of only those questions whose id passes the test. */
export function keepQuestions(progress, keeps) {
  const filter = (entries) => new Map([...entries].filter(([id]) => keeps(id)));
  return { ...progress, records: filter(progress.records), cards: filter(progress.cards) };
}

export function tally(questions, records) {
  const counts = { total: questions.length, correct: 0, wrong: 0, open: 0 };
  for (const { id } of questions) counts[statusOf(records.get(id))] += 1;
  const answered = counts.correct + counts.wrong;
  const correctPercent = answered === 0 ? 0 : Math.round((100 * counts.correct) / answered);
  return { ...counts, answered, correctPercent };
}

export const tallyByCategory = ({ categories, byCategory }, records) =>
  categories.map(({ id, name }) => ({ id, name, counts: tally(byCategory.get(id), records) }));
