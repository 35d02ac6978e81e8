import { checkPassMark } from '../../src/catalogue/validate/headerRules.js';
import { isError } from '../../src/catalogue/problems.js';
import { failOn } from '../content/sources.js';
import { checkBundled } from './checkBundled.js';
import { Failure } from './Failure.js';
import { readSource } from './readSource.js';

/** The line that says why `file` fails, or null. */
async function checkFile(file, context) {
  const { draft, problems } = await readSource(file, context);
  const passMark = draft?.rules ? checkPassMark({ ...draft, ...draft.rules }) : [];
  context.report(file, [...problems, ...passMark]);
  if (problems.some(isError)) return `${file} is invalid.`;
  console.log(`${file}: ${draft.questions.length} questions, ${draft.categories.length} subjects`);
  return null;
}

function messageOf(thrown) {
  if (thrown instanceof Failure) return thrown.message;
  throw thrown;
}

export async function check(files, context) {
  if (files.length === 0) return checkBundled(context);
  const faults = [];
  for (const file of files) faults.push(await checkFile(file, context).catch(messageOf));
  return failOn(faults.filter(Boolean));
}
