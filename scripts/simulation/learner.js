import { millisecondsInDay } from 'date-fns/constants';
import { fsrs, Rating } from 'ts-fsrs';

import { QUALITY } from '../../src/learning/sm2.js';
import { normal } from './random.js';

const SAME_SITTING_DAYS = 0.25;
const DIFFICULTY_SPREAD = 0.7;
const WEAK_SUBJECT_AGEING = 4;
const KNOWN_BEFORE = { difficulty: 3, stability: 180 };
const FEELS_HARD_BELOW = 0.7;
const FEELS_EASY_ABOVE = 0.95;
const UNRATED_SHARE = 0.3;

const DEFAULT_TRAITS = {
  knownShare: 0,
  forgetting: 1,
  uptake: 1,
  alwaysGood: false,
  weakCategoryId: null,
};

const model = fsrs();

function feltQuality(recall) {
  if (recall < FEELS_HARD_BELOW) return QUALITY.hard;
  return recall > FEELS_EASY_ABOVE ? QUALITY.easy : QUALITY.good;
}

/**
 * A learner whose memory is FSRS with its default weights. A difficult question, a weak subject
 * and fast forgetting all make time pass faster for that memory. The rating is only a report:
 * it never changes what is remembered.
 */
export function createLearner({ catalogue, traits, start, random }) {
  const { knownShare, forgetting, uptake, alwaysGood, weakCategoryId } = {
    ...DEFAULT_TRAITS,
    ...traits,
  };
  const items = new Map(
    catalogue.questions.map(({ id, categoryId }) => {
      const weak = categoryId === weakCategoryId;
      const difficulty = Math.exp(DIFFICULTY_SPREAD * normal(random));
      const known = random() < knownShare && !weak;
      const ageing = forgetting * difficulty * (weak ? WEAK_SUBJECT_AGEING : 1);
      return [id, { ageing, memory: known ? KNOWN_BEFORE : null, seenAt: start }];
    }),
  );

  const daysSince = (item, now) => (now - item.seenAt) / millisecondsInDay;

  function recallOf(item, now) {
    if (!item.memory) return 0;
    return model.forgetting_curve(daysSince(item, now) * item.ageing, item.memory.stability);
  }

  function rehearse(item, grade, now) {
    const days = daysSince(item, now);
    const elapsed = days < SAME_SITTING_DAYS ? 0 : days * item.ageing;
    item.memory = model.next_state(item.memory, elapsed, grade);
    item.seenAt = now;
  }

  return {
    chanceOfRight({ id, options }, now) {
      const recall = recallOf(items.get(id), now);
      return recall + (1 - recall) / options.length;
    },

    /** How much answering now would add to the chance of recall at the exam. Changes nothing. */
    gainOfAnswering({ id }, now, examAt) {
      const item = items.get(id);
      const gainAfter = (grade) => {
        const rehearsed = { ...item };
        rehearse(rehearsed, grade, now);
        return recallOf(rehearsed, examAt) - recallOf(item, examAt);
      };
      const recall = recallOf(item, now);
      return recall * gainAfter(Rating.Good) + (1 - recall) * uptake * gainAfter(Rating.Again);
    },

    /** Answers from memory or by guessing, then sees the right answer. */
    answer({ id, options, correctIndex }, now) {
      const item = items.get(id);
      const recall = recallOf(item, now);
      const recalled = random() < recall;
      const guess = Math.floor(random() * options.length);
      const takesItIn = random() < uptake;
      const leavesGood = random() < UNRATED_SHARE || alwaysGood;

      if (recalled) rehearse(item, Rating.Good, now);
      else if (takesItIn) rehearse(item, Rating.Again, now);
      return {
        answerIndex: recalled ? correctIndex : guess,
        quality: leavesGood ? QUALITY.good : feltQuality(recalled ? recall : 0),
      };
    },
  };
}
