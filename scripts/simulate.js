import { parseArgs } from 'node:util';

import { indexCatalogue } from '../src/catalogue/indexCatalogue.js';
import { readBundled } from './catalogue/bundled.js';
import { projectAt } from './catalogue/project.js';
import { readPools } from './content/sources.js';
import { DAYS, LEARNERS, runCase, SEEDS } from './simulation/cases.js';
import { resultsTable } from './simulation/report.js';

const USAGE = `Usage: npm run -s simulate [-- --tuning]

Compares the daily plan with other ways to study, on simulated learners,
and prints the table of docs/learning.md.
  --tuning  on the seeds meant for choosing constants`;

function readOptions() {
  try {
    return parseArgs({ options: { tuning: { type: 'boolean' }, help: { type: 'boolean' } } })
      .values;
  } catch (error) {
    console.error(`${error.message}\n\n${USAGE}`);
    process.exit(2);
  }
}

/** Each state whose official questions are mapped, as its bundled `catalogue` and its `pool`. */
function mappedStates(project) {
  return [...readPools(project)].map(([stateId, pool]) => ({
    catalogue: indexCatalogue(readBundled(project, stateId).catalogue),
    pool,
  }));
}

function simulate({ tuning }) {
  const seeds = tuning ? SEEDS.tuning : SEEDS.reporting;
  console.log(`Scores on the official questions after ${DAYS} days, seeds ${seeds.join(', ')}\n`);
  const states = mappedStates(projectAt());
  const results = LEARNERS.flatMap((traits) => states.map((one) => runCase(one, traits, seeds)));
  console.log(resultsTable(results));
}

const options = readOptions();
if (options.help) console.log(USAGE);
else simulate(options);
