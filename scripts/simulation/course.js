import { addDays } from 'date-fns/addDays';
import { millisecondsInHour } from 'date-fns/constants';
import { format } from 'date-fns/format';

import { forecastExam } from '../../src/learning/plan/forecast.js';
import { amountOn, DEFAULT_GOAL, withGoal } from '../../src/learning/plan/goal.js';
import { buildPlan } from '../../src/learning/plan/plan.js';
import { answerQuestion, emptyProgress } from '../../src/learning/progress.js';
import { examScore, mockFacts, officialFacts } from './exams.js';
import { createLearner } from './learner.js';
import { seededRandom } from './random.js';
import { STRATEGIES } from './strategies.js';

const ANSWER_MS = 20_000;
const FIRST_MORNING = new Date(2027, 0, 4, 9);

const morningOf = (day) => addDays(FIRST_MORNING, day).getTime();

/** The progress of a learner who has just set the date, and perhaps taken what that proposes. */
function setDate(catalogue, examAt, takesProposal) {
  const now = morningOf(0);
  const examDate = format(examAt, 'yyyy-MM-dd');
  const progress = withGoal({ ...emptyProgress(), ...DEFAULT_GOAL }, { examDate }, now);
  const proposal = takesProposal && buildPlan({ catalogue, progress, now }).proposal;
  return proposal ? withGoal(progress, { dailyAmount: proposal.amount }, now) : progress;
}

/**
 * One learner's preparation: a sitting each evening between 17:00 and 21:00, then the exam at
 * 09:00. A seed gives every strategy the same learner and the same evenings.
 */
export function simulateCourse({ catalogue, pool, traits, strategy, seed, days, takesProposal }) {
  const [mock, official] = [mockFacts(catalogue), officialFacts(pool)];
  const ids = [...new Set([...mock, ...official].map(({ id }) => id))];
  const [start, examAt] = [morningOf(0), morningOf(days)];
  const learner = createLearner({ ids, ...traits, start, random: seededRandom(seed, 'mind') });
  const calendar = seededRandom(seed, 'calendar');
  const forecastErrors = [];
  let progress = setDate(catalogue, examAt, takesProposal);
  const amount = amountOn(progress, start);

  for (let day = 0; day < days; day += 1) {
    let now = morningOf(day) + Math.round((8 + 4 * calendar()) * millisecondsInHour);
    for (let left = amount; left > 0;) {
      const round = STRATEGIES[strategy]({ catalogue, progress, now }).slice(0, left);
      if (round.length === 0) throw new Error(`"${strategy}" ran out of questions on day ${day}`);
      for (const question of round.map((id) => catalogue.byId.get(id))) {
        progress = answerQuestion(progress, question, learner.answer(question, now), now);
        now += ANSWER_MS;
      }
      left -= round.length;
    }

    const morning = morningOf(day + 1);
    const forecast = forecastExam({ catalogue, progress, now: morning });
    if (forecast)
      forecastErrors.push(forecast.score - examScore(catalogue, mock, learner, morning));
  }

  return {
    amount,
    score: examScore(catalogue, official, learner, examAt),
    forecastErrors,
  };
}
