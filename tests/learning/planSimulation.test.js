import { readFileSync } from 'node:fs';

import { parse } from 'yaml';

import { LEARNERS, runCase, SEEDS } from '../../scripts/simulation/cases.js';
import { simulateCourse } from '../../scripts/simulation/course.js';
import { MEMORIES } from '../../scripts/simulation/memories.js';
import { resultsTable } from '../../scripts/simulation/report.js';
import { mean } from '../../scripts/simulation/statistics.js';
import { indexCatalogue } from '../../src/catalogue/indexCatalogue.js';
import { bundledCatalogue } from '../acceptance/steps.js';
import { catalogueOf } from './study.js';

const catalogue = catalogueOf({ size: 100 });
const poolOf = (isDrilled) =>
  catalogue.questions.map(({ id, categoryId }) => ({
    subject: categoryId,
    drilledBy: isDrilled ? id : undefined,
  }));
const course = (options) =>
  simulateCourse({
    ...{ catalogue, pool: poolOf(true), strategy: 'plan', seed: 'test', days: 8 },
    traits: { memory: 'FSRS', knownShare: 0 },
    ...options,
  });

test('a seed repeats its course, and another seed does not', () => {
  expect(course()).toEqual(course());
  expect(course({ seed: 'other' }).score).not.toBe(course().score);
});

test('an official question that nothing drills is a guess for a beginner', () => {
  expect(course({ pool: poolOf(false) }).score).toBeCloseTo(20);
  expect(course().score).toBeGreaterThan(50);
});

test('the exponential memory halves in equal times, and FSRS more and more slowly', () => {
  const decay = (name) => {
    const { recall, rehearse } = MEMORIES[name];
    const state = rehearse(null, 0, false);
    return recall(state, 20) / recall(state, 10) ** 2;
  };
  expect(decay('Exponential')).toBeCloseTo(1);
  expect(decay('FSRS')).toBeGreaterThan(1.2);
});

test('on the bundled catalogues, a learner who knows a quarter does well and is not promised more', () => {
  const biases = Object.entries({ NW: 50, BB: 48, TH: 48, BY: 44 }).map(([stateId, least]) => {
    const state = {
      catalogue: indexCatalogue(bundledCatalogue(stateId)),
      pool: parse(readFileSync(`content/pools/${stateId}.yaml`, 'utf8')).questions,
    };
    const result = runCase(state, LEARNERS[0], SEEDS.reporting.slice(0, 2));
    expect(result.plan.score).toBeGreaterThan(Math.max(least, result.sm2.score));
    expect(result.proposed.score).toBeGreaterThan(50);
    expect(resultsTable([result])).toContain(`| FSRS | a quarter | ${stateId} (`);
    return result.plan.forecastBias;
  });
  expect(mean(biases)).toBeLessThanOrEqual(0);
});
