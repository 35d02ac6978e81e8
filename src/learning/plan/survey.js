import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { startOfDay } from 'date-fns/startOfDay';

import { statusOf } from '../progress.js';

/** Where in a history today's first answer outside a mock exam stands, or -1. */
function firstPractisedToday(history, dayStart, dayEnd) {
  let first = -1;
  for (let index = history.length - 1; index >= 0 && history[index].at >= dayStart; index -= 1) {
    if (!history[index].inExam && history[index].at < dayEnd) first = index;
  }
  return first;
}

/** What a question was before the answer at `index` of its history. */
function kindBefore({ history, attempts }, index) {
  if (index > 0) return history[index - 1].correct ? 'known' : 'mistakes';
  return attempts === history.length ? 'fresh' : 'known';
}

/**
 * Counts the questions `done` today by what they were before, each once however often it was
 * answered, and sorts the other answered ones into `mistakes`, `due` by midnight and `notDue`.
 * Only questions of the core count as unseen.
 */
export function surveyDay(items, now) {
  const dayStart = startOfDay(now).getTime();
  const dayEnd = startOfDay(addDays(now, 1)).getTime();
  const done = { fresh: 0, mistakes: 0, known: 0 };
  const piles = { mistakes: [], due: [], notDue: [] };
  let unseenCount = 0;
  let coreBegunCount = 0;
  let lastAnswerAt = null;
  let hasSatExam = false;

  for (const item of items) {
    const { record, card, isCore } = item;
    if (!record) {
      if (isCore) unseenCount += 1;
      continue;
    }
    const { history, updatedAt } = record;
    lastAnswerAt = Math.max(lastAnswerAt ?? updatedAt, updatedAt);
    hasSatExam ||= updatedAt >= dayStart && history.some((one) => one.inExam && one.at >= dayStart);

    const practisedAt = firstPractisedToday(history, dayStart, dayEnd);
    if (practisedAt >= 0 && !record.answerChanged) {
      const kind = kindBefore(record, practisedAt);
      done[kind] += 1;
      if (isCore && kind === 'fresh') coreBegunCount += 1;
    } else if (statusOf(record) === 'wrong') piles.mistakes.push(item);
    else if (card ? card.dueAt < dayEnd : updatedAt < dayStart) piles.due.push(item);
    else piles.notDue.push(item);
  }

  const daysAway = lastAnswerAt === null ? 0 : differenceInCalendarDays(now, lastAnswerAt);
  return {
    ...piles,
    done,
    hasSatExam,
    unseenCount,
    unseenAtDawn: unseenCount + coreBegunCount,
    mistakesAtDawn: piles.mistakes.length + done.mistakes,
    missedDays: Math.max(0, daysAway - 1),
  };
}
