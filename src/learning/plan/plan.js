import { millisecondsInDay } from 'date-fns/constants';

import { EXTRA_WEIGHT, MAX_HORIZON_DAYS, SHAKY_BELOW_RECALL, WARM_UP_AMOUNT } from './constants.js';
import { drawChances } from './drawChances.js';
import { amountOn, daysUntilExam } from './goal.js';
import { daysSinceAnswer, estimateKnowledge, recallAt } from './knowledge.js';
import { highest, mixedIds, spreadOverTopics } from './order.js';
import { isEnough, leftOutCount, phaseOf, proposalFor, quotasFor } from './pace.js';
import { surveyDay } from './survey.js';

/** The next unseen items: the core, and after it the extras that are in scope. */
function nextUnseen(catalogue, items, count) {
  const chances = drawChances(catalogue);
  const [core, extras] = [true, false].map((side) => items.filter(({ isCore }) => isCore === side));
  const ofCore = spreadOverTopics(core, count, (categoryId) => chances.get(categoryId));
  return ofCore.concat(spreadOverTopics(extras, count - ofCore.length, () => 1));
}

/** A changed answer counts as the very latest mistake. */
const mistakeTime = ({ record }) => (record.answerChanged ? Number.MAX_VALUE : record.updatedAt);

/** What fills the `room` that the quotas leave, each pile only once those before it are used up. */
function fillRoom({ mistakes, due, notDue, unseen }, room, { phase, daysLeft, now }) {
  const daysAhead = phase === 'open' ? MAX_HORIZON_DAYS : Math.min(daysLeft, MAX_HORIZON_DAYS);
  const horizon = now + daysAhead * millisecondsInDay;
  const isShaky = (item) => recallAt(item, horizon) < SHAKY_BELOW_RECALL;
  // A repeat gains the more, the likelier the answer is to be lost and the longer it has rested.
  const gainOf = (item) =>
    (item.isCore ? 1 : EXTRA_WEIGHT) *
    (1 - recallAt(item, horizon)) *
    Math.sqrt(daysSinceAnswer(item, now));

  const early = phase === 'open' ? [] : notDue;
  const wanted = due.concat(early.filter(isShaky));
  const picked = [];
  const take = (pile) => picked.push(...highest(pile, room - picked.length, gainOf));
  (phase === 'lastDays' ? [mistakes, wanted] : [mistakes.concat(wanted)]).forEach(take);
  picked.push(...unseen.slice(0, room - picked.length));
  take(early.filter((item) => !isShaky(item)));
  return picked;
}

/** Today's items: the latest mistakes and the new questions up to their quotas, then the rest. */
function chooseItems({ catalogue, items, day, amount, doneCount, quotas, timing }) {
  const latest = highest(day.mistakes, quotas.mistakes - day.done.mistakes, mistakeTime);
  const upcoming = nextUnseen(catalogue, items, amount);
  const fresh = upcoming.slice(0, Math.max(0, quotas.fresh - day.done.fresh));
  const room = Math.max(0, amount - doneCount - latest.length - fresh.length);
  const taken = new Set(latest);
  const mistakes = day.mistakes.filter((item) => !taken.has(item));
  const unseen = upcoming.slice(fresh.length);
  return [...latest, ...fresh, ...fillRoom({ ...day, mistakes, unseen }, room, timing)];
}

/**
 * What is left to answer today, and how the time until the exam looks. It depends on the progress
 * alone, so nothing of it is stored. `knowledge` may be passed in, to share it with the forecast.
 */
export function buildPlan({ catalogue, progress, now, knowledge }) {
  const items = knowledge ?? estimateKnowledge({ catalogue, progress });
  const daysLeft = daysUntilExam(progress, now);
  const phase = phaseOf(daysLeft);
  const amount = Math.min(amountOn(progress, now), phase === 'examDay' ? WARM_UP_AMOUNT : Infinity);
  const day = surveyDay(items, now);
  const doneCount = day.done.fresh + day.done.mistakes + day.done.known;
  const quotas = quotasFor(day, amount, daysLeft);

  const timing = { phase, daysLeft, now };
  const chosen = chooseItems({ catalogue, items, day, amount, doneCount, quotas, timing });
  const wrong = new Set(day.mistakes);
  const fresh = chosen.filter(({ record }) => !record);
  const mistakes = chosen.filter((item) => wrong.has(item));
  const known = chosen.filter((item) => item.record && !wrong.has(item));
  const unseenAfterToday = day.unseenCount - fresh.filter(({ isCore }) => isCore).length;

  // The pace that the plan would have kept without the missed days.
  const earlierPace =
    phase === 'learning' ? quotasFor(day, amount, daysLeft + day.missedDays).fresh : Infinity;
  const hasSpedUp = earlierPace < quotas.fresh && fresh.length === quotas.fresh;
  return {
    questionIds: mixedIds(catalogue, [mistakes, known, fresh]),
    counts: { fresh: fresh.length, mistakes: mistakes.length, known: known.length },
    doneCount,
    amount,
    daysLeft,
    phase,
    isEnough: phase === 'learning' && isEnough(day, amount, daysLeft),
    proposal: proposalFor(day, amount, daysLeft),
    leftOutCount: leftOutCount(unseenAfterToday, amount, daysLeft),
    missedDays: day.missedDays,
    earlierPace: hasSpedUp ? earlierPace : null,
    hasSatExam: day.hasSatExam,
  };
}
