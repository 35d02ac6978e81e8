import { readFileSync } from 'node:fs';
import i18next from 'i18next';
import { describeGroup } from '../../src/catalogue/describeProblem.js';
import { groupProblems, isError } from '../../src/catalogue/problems.js';

export const LANGUAGES = ['en', 'de'];
const WARNINGS_IN_FULL = 3;

function translator(language) {
  const path = new URL(`../../src/i18n/locales/problems.${language}.json`, import.meta.url);
  const problems = JSON.parse(readFileSync(path, 'utf8'));
  const instance = i18next.createInstance();
  instance.init({ lng: language, resources: { [language]: { problems } }, initAsync: false });
  return instance.t;
}

/** A function that prints a file's problems on stderr, by kind: each error, and some of each warning. */
export function problemReporter(language = 'en') {
  const t = translator(language);
  return (file, problems) => {
    for (const group of groupProblems(problems)) {
      const inFull = isError(group) ? Infinity : WARNINGS_IN_FULL;
      for (const line of describeGroup(group, t, { inFull, places: Infinity })) {
        console.error(`${file}: ${group.severity}: ${line}`);
      }
    }
  };
}
