import { millisecondsInDay } from 'date-fns/constants';
import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { parseISO } from 'date-fns/parseISO';
import { startOfDay } from 'date-fns/startOfDay';

import { isExamMistake, recallAt } from './knowledge.js';
import { amountToSeeAll, finalPassDays, newPerDay } from './pace.js';
import { highest, interleave, withoutHighest } from './selection.js';
import { subjectOutlook } from './subjectOutlook.js';

export const DEFAULT_DAILY_AMOUNT = 40;

/** Risk is judged at the exam, or this far ahead if that is sooner. */
const MAX_HORIZON_DAYS = 21;
const FAILING_SUBJECT_BOOST = 4;

/** The rest of the later days' room is left for the questions that go wrong until then. */
const KEPT_SHARE_OF_LATER_DAYS = 0.8;

/** What a question of each subject is worth: its chance to be drawn, and more near the minimum. */
const subjectWeights = (subjects) =>
  new Map(
    subjects.map(({ categoryId, items, drawn, chanceToFail }) => [
      categoryId,
      (drawn / items.length) * (1 + FAILING_SUBJECT_BOOST * chanceToFail),
    ]),
  );

function countPractised({ history }, dayStart, dayEnd) {
  let count = 0;
  for (let index = history.length - 1; index >= 0 && history[index].at >= dayStart; index -= 1) {
    if (!history[index].inExam && history[index].at < dayEnd) count += 1;
  }
  return count;
}

/** Counts what today has done, and sorts every other question into one of four piles. */
function surveyDay(subjects, now) {
  const dayStart = startOfDay(now).getTime();
  const dayEnd = startOfDay(addDays(now, 1)).getTime();
  const day = { doneCount: 0, newDoneCount: 0, unseen: [], urgent: [], due: [], notDue: [] };
  for (const { items } of subjects) {
    for (const item of items) {
      const { record, card } = item;
      const practised = record ? countPractised(record, dayStart, dayEnd) : 0;
      day.doneCount += practised;
      if (!record) day.unseen.push(item);
      else if (record.answerChanged) day.urgent.push(item);
      else if (practised === record.attempts) day.newDoneCount += 1;
      else if (practised > 0) continue;
      else if (isExamMistake(record)) day.urgent.push(item);
      else if (card ? card.dueAt < dayEnd : record.updatedAt < dayStart) day.due.push(item);
      else day.notDue.push(item);
    }
  }
  return day;
}

/** In catalogue order within a subject; subjects share by their weight and by what they have left. */
function pickNew(unseen, count, weights) {
  const left = new Map();
  for (const { categoryId } of unseen) left.set(categoryId, (left.get(categoryId) ?? 0) + 1);
  const places = new Map();
  return highest(unseen, count, ({ categoryId }) => {
    const place = places.get(categoryId) ?? 0;
    places.set(categoryId, place + 1);
    return (weights.get(categoryId) * left.get(categoryId)) / (place + 0.5);
  });
}

/** The best `count` items, taking a pile only when those before it are used up. */
function pickReviews(piles, count, priorityOf) {
  return piles.reduce(
    (picked, pile) => picked.concat(highest(pile, count - picked.length, priorityOf)),
    [],
  );
}

/** Exam mistakes and changed answers, then due cards, then the rest if an exam is ahead. */
function dueFirstReviews({ urgent, due, notDue }, count, { weights, horizon, hasExamAhead }) {
  const marksAtRisk = (item) => weights.get(item.categoryId) * (1 - recallAt(item, horizon));
  return pickReviews([urgent, due, hasExamAhead ? notDue : []], count, marksAtRisk);
}

/** A question that has often been wrong does not stay for long, whatever its last answer was. */
function shakiness(item, horizon) {
  const mistakes = item.record.attempts - item.record.correctCount;
  return (1 - recallAt(item, horizon)) * (1 + mistakes);
}

/** The shakiest questions are kept for later days: from today they would not last until the exam. */
function finalPassReviews({ urgent, due, notDue }, count, { weights, horizon, now, laterRoom }) {
  const seen = due.concat(notDue);
  const keptCount = Math.min(Math.floor(KEPT_SHARE_OF_LATER_DAYS * laterRoom), seen.length - count);
  const forToday = withoutHighest(seen, keptCount, (item) => shakiness(item, horizon));
  return pickReviews([urgent, forToday], count, (item) => {
    const restedDays = Math.max(0, now - item.record.updatedAt) / millisecondsInDay;
    return weights.get(item.categoryId) * (1 - recallAt(item, horizon)) * Math.sqrt(restedDays);
  });
}

function mixedIds(subjects, fresh, reviews) {
  const bySubject = new Map(subjects.map(({ categoryId }) => [categoryId, []]));
  for (const { id, categoryId } of interleave([reviews, fresh])) bySubject.get(categoryId).push(id);
  return interleave([...bySubject.values()]);
}

/** What is left to answer today. It depends on the progress alone, so nothing of it is stored. */
export function buildPlan({ catalogue, progress, examDate, dailyAmount, now }) {
  const daysLeft = examDate ? differenceInCalendarDays(parseISO(examDate), now) : null;
  const hasExamAhead = daysLeft !== null && daysLeft >= 0;
  const studyDays = hasExamAhead ? Math.max(1, daysLeft) : Infinity;
  const questionCount = catalogue.questions.length;

  const subjects = subjectOutlook(catalogue, progress, now);
  const weights = subjectWeights(subjects);
  const day = surveyDay(subjects, now);
  const { doneCount, newDoneCount, unseen, urgent, due } = day;
  const room = Math.max(0, dailyAmount - doneCount);

  const unseenAtDawn = unseen.length + newDoneCount;
  const pace = newPerDay({ unseenCount: unseenAtDawn, questionCount, studyDays, dailyAmount });
  const newShare = Math.max(
    pace.required - newDoneCount,
    Math.min(pace.wanted - newDoneCount, room - urgent.length),
    room - urgent.length - due.length,
  );
  const fresh = pickNew(unseen, Math.min(room, newShare), weights);

  const inFinalPass = unseenAtDawn === 0 && studyDays <= finalPassDays(questionCount, dailyAmount);
  const reviews = (inFinalPass ? finalPassReviews : dueFirstReviews)(day, room - fresh.length, {
    weights,
    now,
    hasExamAhead,
    horizon: now + Math.min(studyDays, MAX_HORIZON_DAYS) * millisecondsInDay,
    laterRoom: (studyDays - 1) * dailyAmount,
  });

  const needed = amountToSeeAll({ unseenCount: unseen.length, doneCount, studyDays });
  return {
    questionIds: mixedIds(subjects, fresh, reviews),
    newCount: fresh.length,
    reviewCount: reviews.length,
    doneCount,
    daysLeft,
    neededAmount: needed > dailyAmount ? needed : null,
  };
}
