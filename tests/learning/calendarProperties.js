// Run as a child process, because a running Jest cannot change its time zone.
import assert from 'node:assert/strict';

import { millisecondsInMinute } from 'date-fns/constants';
import fc from 'fast-check';

import { emptyProgress } from '../../src/learning/progress.js';
import { MAX_INTERVAL_DAYS, QUALITY, scheduleCard } from '../../src/learning/sm2.js';
import '../support/seed.js';
import { catalogueOf, planOf, practise } from './study.js';

const DAY_MINUTES = 1440;

// The calendar comes from Intl, so it shares no code with the rules under test.
const localDate = new Intl.DateTimeFormat('sv-SE').format;
const dayNumber = (time) => Date.parse(localDate(time)) / (DAY_MINUTES * millisecondsInMinute);

const days2027 = Array.from({ length: 365 }, (_, day) => new Date(2027, 0, 1 + day, 12));
const daysOfClockChange = days2027.filter(
  (noon, day) => day > 0 && noon.getTimezoneOffset() !== days2027[day - 1].getTimezoneOffset(),
);
const moment = fc
  .tuple(
    fc.oneof(fc.constantFrom(...days2027), fc.constantFrom(days2027[0], ...daysOfClockChange)),
    fc.integer({ min: -2 * DAY_MINUTES, max: DAY_MINUTES }),
  )
  .map(([noon, minutes]) => noon.getTime() + minutes * millisecondsInMinute);
const pause = fc.oneof(fc.nat(180), fc.nat(2 * DAY_MINUTES), fc.nat(60 * DAY_MINUTES));
const answers = fc.array(fc.tuple(pause, fc.constantFrom(...Object.values(QUALITY))), {
  maxLength: 30,
  size: 'max',
});

function checkBounds({ easiness, intervalDays, dueAt, reviewedAt }) {
  assert.ok(easiness >= 1.3);
  assert.equal(easiness, Number(easiness.toFixed(2)));
  assert.ok(Number.isInteger(intervalDays) && intervalDays >= 1);
  assert.ok(intervalDays <= MAX_INTERVAL_DAYS);
  assert.equal(dayNumber(dueAt) - dayNumber(reviewedAt), intervalDays);
}

function checkStep(before, after, { quality, answeredToday, lapsedToday }) {
  if (quality === QUALITY.wrong) {
    assert.deepEqual([after.repetitions, after.intervalDays], [0, 1]);
    const lowered = Math.max(1.3, Number((before.easiness - 0.54).toFixed(2)));
    assert.equal(after.easiness, lapsedToday ? before.easiness : lowered);
  } else if (answeredToday) {
    assert.deepEqual(after, { ...before, lastQuality: quality });
  } else {
    assert.equal(after.repetitions, before.repetitions + 1);
    assert.ok(after.intervalDays >= before.intervalDays);
  }
}

fc.assert(
  fc.property(moment, answers, (start, steps) => {
    let now = start;
    let card = scheduleCard(undefined, QUALITY.good, now);
    let lastLapseDay = null;
    for (const [minutes, quality] of steps) {
      const lastDay = dayNumber(now);
      now += minutes * millisecondsInMinute;
      const today = dayNumber(now);
      const next = scheduleCard(Object.freeze(card), quality, now);
      checkBounds(next);
      checkStep(card, next, {
        quality,
        answeredToday: today === lastDay,
        lapsedToday: today === lastLapseDay,
      });
      if (quality === QUALITY.wrong) lastLapseDay = today;
      card = next;
    }
  }),
  { numRuns: 300 },
);

const catalogue = catalogueOf({ size: 10 });
fc.assert(
  fc.property(moment, fc.nat(DAY_MINUTES), moment, (answeredAt, minutes, examAt) => {
    const now = answeredAt + minutes * millisecondsInMinute;
    const progress = practise(emptyProgress(), [catalogue.questions[0]], true, answeredAt);
    const examDate = localDate(examAt);
    const plan = planOf({ catalogue, progress, examDate, now });
    assert.equal(plan.daysLeft, dayNumber(examAt) - dayNumber(now));
    assert.equal(plan.doneCount, dayNumber(answeredAt) === dayNumber(now) ? 1 : 0);
  }),
  { numRuns: 300 },
);

console.log(`UTC offset in January: ${0 - days2027[0].getTimezoneOffset()}`);
