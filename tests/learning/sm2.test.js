import { millisecondsInMinute } from 'date-fns/constants';
import { supermemo } from 'supermemo';

import { indexCatalogue } from '../../src/catalogue/indexCatalogue.js';
import { answerQuestion, emptyProgress } from '../../src/learning/progress.js';
import { reviewOutlook, reviewQueue } from '../../src/learning/review.js';
import { isMastered, QUALITY, scheduleCard } from '../../src/learning/sm2.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { evening, planOf } from './study.js';

const { wrong, hard, good, easy } = QUALITY;

/** The card after each answer, every one given when the card falls due. */
function onDueDays(qualities) {
  let card;
  return qualities.map(
    (quality) => (card = scheduleCard(card, quality, card?.dueAt ?? evening(0))),
  );
}

const intervals = (qualities) => onDueDays(qualities).map(({ intervalDays }) => intervalDays);

const inOneSitting = (card, qualities, start) =>
  qualities.reduce(
    (last, quality, n) => scheduleCard(last, quality, start + n * millisecondsInMinute),
    card,
  );

describe('a single answer', () => {
  test('Good on a new card makes it due tomorrow', () => {
    expect(scheduleCard(undefined, good, evening(0))).toMatchObject({
      easiness: 2.5,
      repetitions: 1,
      intervalDays: 1,
      dueAt: evening(1),
      lastQuality: good,
    });
  });

  test('a mistake resets an interval of 6 and lowers the easiness to 1.96', () => {
    expect(onDueDays([good, good, wrong]).at(-1)).toMatchObject({
      easiness: 1.96,
      repetitions: 0,
      intervalDays: 1,
    });
  });

  test.each([
    ['2027-03-27T23:30+01:00', '2027-03-28T23:30+02:00'],
    ['2027-10-31T00:30+02:00', '2027-11-01T00:30+01:00'],
  ])('across a clock change, Good at %s is due at %s', (answered, due) => {
    expect(scheduleCard(undefined, good, Date.parse(answered)).dueAt).toBe(Date.parse(due));
  });
});

describe('the same card twice in a day', () => {
  test('four times Good counts four attempts but advances the card once', () => {
    const question = makeQuestion(1);
    const { cards, records } = [0, 1, 2, 3].reduce(
      (progress, minute) =>
        answerQuestion(
          progress,
          question,
          question.correctIndex,
          evening(0) + minute * millisecondsInMinute,
        ),
      emptyProgress(),
    );
    expect(cards.get('q1')).toMatchObject({ repetitions: 1, intervalDays: 1 });
    expect(isMastered(cards.get('q1'))).toBe(false);
    expect(records.get('q1').attempts).toBe(4);
  });

  test('three mistakes lower the easiness once', () => {
    const card = inOneSitting(undefined, [wrong, wrong, wrong], evening(0));
    expect(card).toMatchObject({ easiness: 1.96, intervalDays: 1 });
  });

  test('a mistake after a right answer still resets the card', () => {
    const card = onDueDays([good, good]).at(-1);
    expect(inOneSitting(card, [good, wrong], card.dueAt)).toMatchObject({
      easiness: 1.96,
      repetitions: 0,
      intervalDays: 1,
    });
  });

  test('a right answer after a mistake does not undo it', () => {
    expect(inOneSitting(undefined, [wrong, easy], evening(0))).toMatchObject({
      easiness: 1.96,
      repetitions: 0,
      dueAt: evening(1),
    });
  });

  test('midnight starts a new day', () => {
    const card = inOneSitting(undefined, [good, good], Date.parse('2027-01-04T23:59+01:00'));
    expect(card).toMatchObject({ repetitions: 2, intervalDays: 6 });
  });
});

describe('intervals', () => {
  test('Easy on 100 days in a row stops at 3,650 days', () => {
    let card;
    for (let day = 0; day < 100; day += 1) card = scheduleCard(card, easy, evening(day));
    expect(card).toMatchObject({ intervalDays: 3650, dueAt: evening(99 + 3650) });
  });

  test('floating point does not round 242.5 down', () => {
    expect(intervals([3, 3, 4, 3, 4, 3, 3]).at(-1)).toBe(243);
  });

  test('25 days at an easiness of 2.3 are 57.5, and become 58', () => {
    const card = { ...onDueDays([good, good, good]).at(-1), intervalDays: 25, easiness: 2.3 };
    expect(scheduleCard(card, good, card.dueAt).intervalDays).toBe(58);
  });

  test.each([
    ['Good', good, [1, 6, 15, 38, 95, 238]],
    ['Hard', hard, [1, 6, 13, 27, 52, 94]],
    ['Easy', easy, [1, 6, 16, 45, 131, 393]],
  ])('six times %s', (_, quality, expected) => {
    expect(intervals(Array(6).fill(quality))).toEqual(expected);
  });

  test('a card is mastered from 21 days', () => {
    expect([20, 21].map((intervalDays) => isMastered({ intervalDays }))).toEqual([false, true]);
  });

  test('every run of six answers agrees with the supermemo package', () => {
    let runs = [[]];
    for (let length = 0; length < 6; length += 1) {
      runs = runs.flatMap((run) => [wrong, hard, good, easy].map((quality) => [...run, quality]));
    }
    expect(runs).toHaveLength(4096);

    for (const run of runs) {
      let item = { interval: 0, repetition: 0, efactor: 2.5 };
      const reference = run.map((quality) => (item = supermemo(item, quality)));
      expect(onDueDays(run).map((c) => [c.intervalDays, c.repetitions, c.easiness])).toEqual(
        reference.map((r) => [r.interval, r.repetition, Number(r.efactor.toFixed(2))]),
      );
    }
  });
});

test.each([null, '2027-01-25'])(
  'a card due at 21:00 is in the plan at 18:00 but not yet in Review (exam date %s)',
  (examDate) => {
    const catalogue = indexCatalogue(makeCatalogue({ size: 600 }));
    const [question] = catalogue.questions;
    const learntAt = Date.parse('2027-01-04T21:00+01:00');
    const now = Date.parse('2027-01-05T18:00+01:00');
    const progress = answerQuestion(emptyProgress(), question, question.correctIndex, learntAt);

    expect(reviewQueue(progress.cards, now)).toEqual([]);
    expect(reviewOutlook(progress.cards, now).nextDueAt).toBe(Date.parse('2027-01-05T21:00+01:00'));
    expect(planOf({ catalogue, progress, examDate, now }).questionIds).toContain(question.id);
  },
);
