// Every number that the daily plan and the expected score rest on.
// After a change, compare `npm run -s simulate -- --tuning` before and after.
import { QUALITY } from '../sm2.js';

// The day

export const DEFAULT_DAILY_AMOUNT = 40;
export const AMOUNT_CHOICES = [20, 30, 40, 60, 80, 100, 150, 200];
export const MISTAKE_SHARE = 0.25;
export const MIN_NEW_SHARE = 0.4;

/** The days before the exam that are kept for mistakes and shaky questions. */
export const LAST_DAYS = 2;
export const WARM_UP_AMOUNT = 10;

/** Recall is judged at the exam, or this far ahead if that is sooner. */
export const MAX_HORIZON_DAYS = 21;
export const SHAKY_BELOW_RECALL = 0.8;

/** What a repeat outside the core is worth, against one inside it. */
export const EXTRA_WEIGHT = 0.5;

// Proposals

/** A first look, and on average one more for the mistakes that first looks bring. */
export const ANSWERS_PER_UNSEEN = 2;
export const PROPOSAL_STEP = 10;
export const MAX_PROPOSAL = 150;

/** An assumption, which includes reading the explanation. */
export const MINUTES_PER_ANSWER = 0.5;

// Memory

/** Fragility is the odds of having forgotten after one day. This is its value after a first look. */
export const FRESH_FRAGILITY = 0.28;

/** The odds of having forgotten grow with the days to this power. */
export const FORGETTING_POWER = 0.7;

/** Recall strengthens a memory the more, the nearer it was to being lost. */
export const STRENGTHENING = 8;

/** Only such pauses show how fast the learner forgets: not one sitting, nor a clock in a wrong year. */
export const TELLING_GAP_DAYS = { min: 0.25, max: 180 };

/** How much likelier a rating is after a lucky guess. Good is preselected, so it says nothing. */
export const GUESS_ODDS_BY_QUALITY = { [QUALITY.hard]: 4, [QUALITY.easy]: 0.1 };

export const EARLIER_KNOWLEDGE_RECALL = 0.97;

/** The result of a mock exam shows the right answers, but not everybody reads them. */
export const EXAM_MISTAKE_UPTAKE = 0.5;

// The learner

/** Cautious, so that the first days' expected score is not too high. */
export const ASSUMED_FORGETTING = { afterWrong: 1.7, afterRight: 1 };
export const TYPICAL_GAP_DAYS = 2;

/** No estimated share is taken for certain. */
export const DOUBT = { min: 0.01, max: 0.98 };

// How many answers it takes before the evidence counts as much as the assumption it corrects.
export const FIRST_TRIES_TO_TRUST = 10;
export const REPEATS_TO_TRUST = 20;

export const MIN_ANSWERED_FOR_FORECAST = 30;
