import { resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { bundledPictures } from './catalogue/assetIndexes.js';
import { bundle } from './catalogue/bundle.js';
import { check } from './catalogue/check.js';
import { convert } from './catalogue/convert.js';
import { diff } from './catalogue/diff.js';
import { Failure, runCommand } from './catalogue/Failure.js';
import { projectAt } from './catalogue/project.js';
import { LANGUAGES, problemReporter } from './catalogue/report.js';
import { ROLE_OPTIONS } from './catalogue/roleFlags.js';

const HELP = `Usage: npm run -s catalogue -- COMMAND

Commands
  convert FILE --state ID   Print FILE as catalogue JSON
  check [FILE...]           Validate the files; with none, the bundled catalogues, which must
                            also be fresh against content/ and properly versioned
  diff OLD NEW              List what was added, removed, reworded, and whose answer changed
  bundle FILE --state ID    Make FILE that state's bundled catalogue, keeping the ids of
                            surviving questions and raising the version

A file is a table or numbered list as PDF, .docx, .xlsx, CSV or text, or catalogue JSON, or a zip
of one of these with its pictures.
Problems go to stderr. The exit code is 1 on errors, and 0 on warnings alone.

Options
  --state ID          A state in content/states.yaml, or a new one if FILE is JSON
  --columns ROLE,...  What each filled column holds, where that is unclear: text, option,
                      answer (a letter, number or text), right (the right option itself), tick,
                      number, subject, topic, explanation, source, picture, ignore
  --key KIND          What tells the right option: columns, first, star, bold, underline,
                      colour, highlight, italic
  --headings yes|no   Whether the table's first row holds headings
  --images DIR        bundle: a folder with pictures that FILE names but does not contain
  --as-of YYYY-MM-DD  convert, bundle: the edition's date (default: the file's own, or today)
  --add               diff, bundle: add and correct questions, and remove none
  --skip-faulty       convert, diff, bundle: leave faulty questions out instead of failing
  --lang en|de        The language of problems (default: en)
  --root DIR          The project to work on (default: this one)
  -h, --help          Show this text`;

const OPTIONS = {
  ...ROLE_OPTIONS,
  state: { type: 'string' },
  images: { type: 'string' },
  'as-of': { type: 'string' },
  add: { type: 'boolean' },
  'skip-faulty': { type: 'boolean' },
  lang: { type: 'string', default: 'en' },
  root: { type: 'string' },
  help: { type: 'boolean', short: 'h' },
};

const COMMANDS = new Map([
  ['convert', { run: convert, fileCount: 1, usage: 'convert FILE --state ID' }],
  ['check', { run: check }],
  ['diff', { run: diff, fileCount: 2, usage: 'diff OLD NEW' }],
  ['bundle', { run: bundle, fileCount: 1, usage: 'bundle FILE --state ID [--images DIR]' }],
]);

// npm runs scripts in the project's root, but people name files from where they stand.
const startedIn = process.env.npm_lifecycle_event === 'catalogue' ? process.env.INIT_CWD : '';
const locate = (path) => resolve(startedIn ?? '', path);

await runCommand(async () => {
  const { values: options, positionals } = parseArgs({ options: OPTIONS, allowPositionals: true });
  if (options.help) return console.log(HELP);

  const [name, ...files] = positionals;
  if (!COMMANDS.has(name)) throw new Failure(name ? `Unknown command: ${name}\n\n${HELP}` : HELP);
  const { run, fileCount = files.length, usage } = COMMANDS.get(name);
  if (files.length !== fileCount) throw new Failure(`Usage: npm run -s catalogue -- ${usage}`);
  if (!LANGUAGES.includes(options.lang)) throw new Failure('--lang is en or de.');

  const project = projectAt(options.root && locate(options.root));
  const pictures = new Set(bundledPictures(project));
  const hasPicture = (picture) => pictures.has(picture);
  return run(files, {
    project,
    options,
    locate,
    hasPicture,
    report: problemReporter(options.lang),
  });
});
