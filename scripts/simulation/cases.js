import { simulateCourse } from './course.js';
import { mean } from './statistics.js';

export const DAYS = 21;

export const SEEDS = {
  tuning: [1, 2, 3, 4, 5, 6],
  reporting: [101, 102, 103, 104, 105, 106],
};

export const LEARNERS = ['FSRS', 'Exponential'].flatMap((memory) => [
  { memory, name: 'a quarter', knownShare: 0.25 },
  { memory, name: 'nothing', knownShare: 0 },
]);

/** The means over the seeds for one kind of learner in one state. */
export function runCase({ catalogue, pool }, traits, seeds) {
  function run(strategy, takesProposal = false) {
    const courses = seeds.map((number) => {
      const seed = [number, catalogue.stateId].join('/');
      return simulateCourse({ catalogue, pool, traits, strategy, seed, days: DAYS, takesProposal });
    });
    const meanOf = (figure) => mean(courses.map(figure));
    return {
      amount: courses[0].amount,
      score: meanOf(({ score }) => score),
      forecastBias: meanOf(({ forecastErrors }) => mean(forecastErrors)),
      lastForecastBias: meanOf(({ forecastErrors }) => forecastErrors.at(-1)),
    };
  }
  return {
    ...{ catalogue, traits },
    ...{ sm2: run('sm2'), order: run('order'), plan: run('plan'), proposed: run('plan', true) },
  };
}
