import { changeOf, findOption, needsAskingAgain } from '../catalogue/match/change.js';
import { keepQuestions, recordAnswer, recordEarlierAnswer } from './progress.js';

/** Restates a record about `asked` for today's version of that question. */
function restate(record, asked, current) {
  const chosen = asked.options[record.lastAnswerIndex];
  const index = chosen === undefined ? -1 : findOption(current.options, chosen);
  return {
    ...record,
    lastAnswerIndex: index === -1 ? null : index,
    answerChanged: record.answerChanged || changeOf(asked, current) === 'answer',
  };
}

/**
 * Brings progress that was made on an earlier `edition` over to the current catalogue. The `effect`
 * counts the answered questions that are `lost`, and those that are `askedAgain`.
 */
export function carryOver(progress, edition, catalogue, now) {
  const kept = keepQuestions(progress, (id) => catalogue.byId.has(id));
  const effect = { lost: progress.records.size - kept.records.size, askedAgain: 0 };
  for (const [id, record] of kept.records) {
    const current = catalogue.byId.get(id);
    const asked = edition.questionById(id);
    if (asked === current) continue;

    kept.records.set(id, restate(record, asked, current));
    if (!needsAskingAgain(asked, current, catalogue)) continue;
    effect.askedAgain += 1;
    const card = kept.cards.get(id);
    // Clearing reviewedAt lets the next answer reschedule the card, even on the same day.
    if (card) kept.cards.set(id, { ...card, dueAt: Math.min(card.dueAt, now), reviewedAt: null });
  }
  return { progress: kept, effect };
}

/** How many answers of a `history` were given after the exam's at this position. */
function countNewer(history, { recordTimes, startedAt }, position) {
  const noted = recordTimes[position];
  // An exam that was stored without these times knows only its start.
  const isEarlier = ({ at }) => (noted === null ? at <= startedAt : at === noted);
  return history.length - 1 - history.map(isEarlier).lastIndexOf(true);
}

/**
 * Exam answers update records but no cards. Unanswered and withdrawn questions are left alone, and
 * an answer given in practice since then stays the latest.
 */
export function recordExam(progress, exam, markedRows, catalogue, time) {
  const records = new Map(progress.records);
  for (const { position, question, answerIndex, correct } of markedRows) {
    const current = catalogue.byId.get(question.id);
    if (answerIndex === null || !current) continue;
    const answer = { answerIndex, correct, inExam: true };
    const before = records.get(question.id);
    const newerCount = before ? countNewer(before.history, exam, position) : 0;
    const record =
      newerCount > 0
        ? recordEarlierAnswer(before, answer, time, newerCount)
        : restate(recordAnswer(before, answer, time), question, current);
    records.set(question.id, record);
  }
  return { ...progress, records };
}
