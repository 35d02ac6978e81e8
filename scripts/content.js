import { parseArgs } from 'node:util';
import { runCommand } from './catalogue/Failure.js';
import { projectAt } from './catalogue/project.js';
import { problemReporter } from './catalogue/report.js';
import { buildContent } from './content/build.js';
import { describeCoverage, measureCoverage } from './content/coverage.js';

const HELP = `Usage: npm run content [-- --coverage] [--root DIR]

Builds the bundled catalogues and pictures in src/assets from content/.
A state's version rises only if its catalogue changed. Official catalogues are left alone.

--coverage builds nothing, and prints how much of each official pool the cores drill.`;

await runCommand(async () => {
  const { values } = parseArgs({
    options: {
      root: { type: 'string' },
      coverage: { type: 'boolean' },
      help: { type: 'boolean', short: 'h' },
    },
  });
  const project = projectAt(values.root);
  if (values.help) console.log(HELP);
  else if (values.coverage) console.log(measureCoverage(project).map(describeCoverage).join('\n'));
  else await buildContent(project, problemReporter());
});
