import {
  ANSWERS_PER_UNSEEN,
  LAST_DAYS,
  MAX_PROPOSAL,
  MIN_NEW_SHARE,
  MINUTES_PER_ANSWER,
  MISTAKE_SHARE,
  PROPOSAL_STEP,
} from './constants.js';
import { isAhead } from './goal.js';

/** "open" with no exam ahead; otherwise "learning", then "lastDays", then "examDay". */
export function phaseOf(daysLeft) {
  if (!isAhead(daysLeft)) return 'open';
  if (daysLeft === 0) return 'examDay';
  return daysLeft <= LAST_DAYS ? 'lastDays' : 'learning';
}

export const minutesFor = (amount) => Math.ceil(amount * MINUTES_PER_ANSWER);

const roomForMistakes = (amount) => Math.ceil(MISTAKE_SHARE * amount);
const roomForNew = (amount) => amount - roomForMistakes(amount);

/** What a whole day holds at least. Nothing else that the learner answers takes from these two. */
export function quotasFor({ unseenAtDawn, mistakesAtDawn }, amount, daysLeft) {
  const phase = phaseOf(daysLeft);
  const mistakes = Math.min(mistakesAtDawn, roomForMistakes(amount));
  if (phase === 'lastDays' || phase === 'examDay') return { mistakes, fresh: 0 };
  const needed = phase === 'open' ? 0 : unseenAtDawn / (daysLeft - LAST_DAYS);
  const wanted = Math.ceil(Math.max(needed, MIN_NEW_SHARE * amount));
  return { mistakes, fresh: Math.min(wanted, amount - mistakes) };
}

/** How many of the questions still unseen after today stay so, at most, if no day is missed. */
export function leftOutCount(unseenAfterToday, amount, daysLeft) {
  if (!isAhead(daysLeft) || daysLeft === 0) return 0;
  const laterDays = Math.max(0, daysLeft - LAST_DAYS - 1);
  return Math.max(0, unseenAfterToday - laterDays * roomForNew(amount));
}

/** Whether the amount shows the whole core before the last days, and has room for its mistakes. */
export const isEnough = ({ unseenAtDawn, mistakesAtDawn }, amount, daysLeft) =>
  unseenAtDawn <= (daysLeft - LAST_DAYS) * roomForNew(amount) &&
  ANSWERS_PER_UNSEEN * unseenAtDawn + mistakesAtDawn <= daysLeft * amount;

/** The least amount that is enough, or else the most that a person can do. Null if it is no rise. */
export function proposalFor(day, currentAmount, daysLeft) {
  if (phaseOf(daysLeft) !== 'learning' || isEnough(day, currentAmount, daysLeft)) return null;
  let amount = PROPOSAL_STEP;
  while (amount < MAX_PROPOSAL && !isEnough(day, amount, daysLeft)) amount += PROPOSAL_STEP;
  return amount > currentAmount ? { amount, isEnough: isEnough(day, amount, daysLeft) } : null;
}
