import { addDays } from 'date-fns/addDays';
import { format } from 'date-fns/format';

import { forecastExam } from '../../src/learning/plan/forecast.js';
import { answerQuestion, emptyProgress, rateAnswer } from '../../src/learning/progress.js';
import { QUALITY } from '../../src/learning/sm2.js';
import { simulatedCatalogue } from './catalogue.js';
import { createLearner } from './learner.js';
import { seededRandom } from './random.js';
import { mean } from './statistics.js';
import { STRATEGIES } from './strategies.js';

const HOUR_MS = 3_600_000;
const ANSWER_MS = 20_000;
const FIRST_MORNING = new Date(2027, 0, 4, 9);

const morningOf = (day) => addDays(FIRST_MORNING, day).getTime();

function answerAsTheAppDoes(progress, learner, question, now) {
  const { answerIndex, quality } = learner.answer(question, now);
  const answered = answerQuestion(progress, question, answerIndex, now);
  if (answerIndex !== question.correctIndex || quality === QUALITY.good) return answered;
  const cardBefore = progress.cards.get(question.id);
  return rateAnswer(answered, { questionId: question.id, cardBefore, answeredAt: now }, quality);
}

/** The exact mean over all exam draws, which adds no noise of its own. */
function trueScores(catalogue, learner, now) {
  const share = catalogue.examQuestionCount / catalogue.byCategory.size;
  const subjects = [...catalogue.byCategory.values()].map(
    (questions) => share * mean(questions.map((question) => learner.chanceOfRight(question, now))),
  );
  return { score: mean(subjects) * subjects.length, lowestSubject: Math.min(...subjects) };
}

/**
 * One learner's preparation: a sitting each evening between 17:00 and 21:00, then the exam at
 * 09:00. A seed gives every strategy the same learner, the same evenings and the same days off.
 */
export function simulateCourse({ strategy, seed, traits, days, dailyAmount, size, missedShare }) {
  const catalogue = simulatedCatalogue(size);
  const start = morningOf(0);
  const learner = createLearner({ catalogue, traits, start, random: seededRandom(seed, 'mind') });
  const calendar = seededRandom(seed, 'calendar');
  const random = seededRandom(seed, 'strategy');
  const examAt = morningOf(days);
  const examDate = format(examAt, 'yyyy-MM-dd');
  const forecastErrors = [];
  let progress = emptyProgress();
  let answerCount = 0;

  for (let day = 0; day < days; day += 1) {
    let now = morningOf(day) + Math.round((8 + 4 * calendar()) * HOUR_MS);
    let left = calendar() < missedShare ? 0 : dailyAmount;
    while (left > 0) {
      const state = { catalogue, progress, examDate, dailyAmount, now, random, learner, examAt };
      const round = STRATEGIES[strategy](state).slice(0, left);
      if (round.length === 0) throw new Error(`"${strategy}" ran out of questions on day ${day}`);
      for (const id of round) {
        progress = answerAsTheAppDoes(progress, learner, catalogue.byId.get(id), now);
        now += ANSWER_MS;
      }
      left -= round.length;
      answerCount += round.length;
    }

    const nextMorning = morningOf(day + 1);
    const forecast = forecastExam({ catalogue, progress, now: nextMorning });
    if (forecast) {
      forecastErrors.push(forecast.score - trueScores(catalogue, learner, nextMorning).score);
    }
  }

  return {
    ...trueScores(catalogue, learner, examAt),
    seenShare: progress.records.size / size,
    answerCount,
    forecastErrors,
  };
}
