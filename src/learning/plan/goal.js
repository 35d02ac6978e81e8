import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { parseISO } from 'date-fns/parseISO';

import { AMOUNT_CHOICES, DEFAULT_DAILY_AMOUNT } from './constants.js';

/** What the progress keeps for the plan. */
export const DEFAULT_GOAL = {
  examDate: null,
  dailyAmount: DEFAULT_DAILY_AMOUNT,
  /** Takes the place of `dailyAmount` until the exam is over. */
  examAmount: null,
  // The exam dates for which the learner has answered these two notices.
  proposalDeclinedFor: null,
  shortfallReadFor: null,
};

/** Calendar days: 0 on the day of the exam, negative after it, and null without a date. */
export const daysUntilExam = ({ examDate }, now) =>
  examDate ? differenceInCalendarDays(parseISO(examDate), now) : null;

export const isAhead = (daysLeft) => daysLeft !== null && daysLeft >= 0;

const examAmountOn = (goal, now) => (isAhead(daysUntilExam(goal, now)) ? goal.examAmount : null);

export const amountOn = (goal, now) => examAmountOn(goal, now) ?? goal.dailyAmount;

/** Takes `examDate`, `dailyAmount` or both. An amount raised before an exam holds for that exam. */
export function withGoal(progress, { examDate = progress.examDate, dailyAmount }, now) {
  const hasExamAhead = isAhead(daysUntilExam({ examDate }, now));
  const dated = { ...progress, examDate, examAmount: null };
  if (dailyAmount === undefined) {
    return hasExamAhead ? { ...dated, examAmount: examAmountOn(progress, now) } : dated;
  }
  const isRaised =
    hasExamAhead && dailyAmount > Math.max(progress.dailyAmount, DEFAULT_DAILY_AMOUNT);
  return { ...dated, [isRaised ? 'examAmount' : 'dailyAmount']: dailyAmount };
}

/** Completes progress stored without `examAmount`, where only a proposal set an unlisted amount. */
export function withWholeGoal(stored) {
  if ('examAmount' in stored) return stored;
  const { examDate, dailyAmount } = stored;
  const wasRaised = examDate && !AMOUNT_CHOICES.includes(dailyAmount);
  const amounts = {
    dailyAmount: Math.min(dailyAmount, DEFAULT_DAILY_AMOUNT),
    examAmount: dailyAmount,
  };
  return { ...DEFAULT_GOAL, ...stored, ...(wasRaised && amounts) };
}
