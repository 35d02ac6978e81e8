import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { endOfDay } from 'date-fns/endOfDay';

import { scheduleCard } from './sm2.js';

/** When, and in how many days, an answer of this quality makes its question due. */
export function returnOf({ cardBefore, answeredAt }, quality) {
  const { dueAt } = scheduleCard(cardBefore, quality, answeredAt);
  return { dueAt, days: differenceInCalendarDays(dueAt, answeredAt) };
}

/** How many of these questions are due in how many days, the soonest first. */
export function returnsByDay(questionIds, cards, now) {
  const counts = new Map();
  for (const card of questionIds.flatMap((id) => cards.get(id) ?? [])) {
    const days = differenceInCalendarDays(card.dueAt, now);
    counts.set(days, (counts.get(days) ?? 0) + 1);
  }
  return [...counts].map(([days, count]) => ({ days, count })).sort((a, b) => a.days - b.days);
}

/** How many of these questions are not due yet, but will be before the day ends. */
export function countDueLaterToday(questionIds, cards, now) {
  const dayEnd = endOfDay(now).getTime();
  const isDueLater = (card) => card !== undefined && card.dueAt > now && card.dueAt <= dayEnd;
  return questionIds.filter((id) => isDueLater(cards.get(id))).length;
}
