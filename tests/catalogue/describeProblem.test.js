import { readdirSync, readFileSync } from 'node:fs';
import i18next from 'i18next';
import { describeGroup, describeProblem } from '../../src/catalogue/describeProblem.js';
import { groupProblems } from '../../src/catalogue/problems.js';
import de from '../../src/i18n/locales/problems.de.json';
import en from '../../src/i18n/locales/problems.en.json';
import { readRows } from './tables.js';

const i18n = i18next.createInstance();
i18n.init({ resources: { de: { problems: de }, en: { problems: en } }, initAsync: false });
const [german, english] = ['de', 'en'].map((language) => i18n.getFixedT(language));

test('leads with the row and number, and quotes the text unescaped', () => {
  const [problem] = readRows([
    ['1.4', 'Fische', 'Wer?', 'Aal', '<5 & "6"', '<5 & "6"', 'A'],
  ]).problems;
  expect(describeProblem(problem, english)).toBe(
    'Row 2 (question 1.4): The wrong option “<5 & "6"” is given twice.',
  );
  expect(describeProblem(problem, german)).toBe(
    'Zeile 2 (Frage 1.4): Die falsche Antwort „<5 & "6"“ kommt doppelt vor.',
  );
});

test('problems of one kind are one sentence and their places, errors first', () => {
  const rows = [1, 2, 3, 4, 5].map((n) => [
    n,
    'Fische',
    `Wer ${n}?`,
    'x',
    'y',
    'y',
    n < 5 ? 'A' : '',
  ]);
  const groups = groupProblems(readRows(rows).problems);
  expect(groups.map((group) => describeGroup(group, german, { places: 2 }))).toEqual([
    ['Zeile 6 (Frage 5): Die richtige Antwort ist nicht angegeben.'],
    [
      'Zeile 2 (Frage 1): Die falsche Antwort „y“ kommt doppelt vor.',
      '4 weitere Fälle dieser Art: Zeile 3 (Frage 2); Zeile 4 (Frage 3); …',
    ],
  ]);
});

test('a file that is too large needs no details', () => {
  expect(describeProblem({ severity: 'error', code: 'fileTooLarge' }, english)).toContain('30 MB');
});

test('every problem that the code can raise has a text', () => {
  const sources = ['src/catalogue', 'scripts/catalogue'].flatMap((folder) =>
    readdirSync(folder, { recursive: true })
      .filter((name) => name.endsWith('.js'))
      .map((name) => readFileSync(`${folder}/${name}`, 'utf8')),
  );
  const codes = [...sources.join('').matchAll(/[ ([](?:error|warning|refuse)\('(\w+)'/g)].map(
    ([, code]) => code,
  );
  expect(codes).toContain('duplicateId');
  expect(codes.filter((code) => !(code in en))).toEqual([]);
});

test('both languages have the same texts with the same values', () => {
  const shape = (texts) =>
    typeof texts === 'string'
      ? (texts.match(/{{\w+}}/g) ?? []).sort()
      : Object.entries(texts).map(([key, text]) => [key, shape(text)]);
  expect(shape(de)).toEqual(shape(en));
});
