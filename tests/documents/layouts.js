// Documents as clubs and states lay them out, each with the questions that it holds.
import { encodePng } from '../../src/catalogue/read/formats/pdf/png.js';
import { autoList, openDocument, paragraph, picture, span, table } from './openDocument.js';
import { sampleQuestions } from './questions.js';
import { bavaria, northRhineWestphalia } from './standIns.js';

const QUESTIONS = sampleQuestions(48);
const PARTS = [1, 2, 3].map((part) => QUESTIONS.filter((question) => question.part === part));
const OPTION_HEADINGS = ['Antwort A', 'Antwort B', 'Antwort C'];

/** Pixels of one colour for each `shade`, so that a picture can be traced to its question. */
export const plainPixels = (shade) => ({
  width: 60,
  height: 40,
  kind: 2,
  data: new Uint8Array(7200).fill(shade),
});
const plainPicture = (shade) => picture(encodePng(plainPixels(shade)));

const marked = ({ options, correctIndex }, mark, other = String) =>
  options.map((option, index) => (index === correctIndex ? mark(option) : other(option)));
const lettered = (options) => options.map((option, index) => `${'abc'[index]}) ${option}`);
const inParts = (bodyOf) =>
  PARTS.flatMap((part) => [paragraph(part[0].subject, 'title'), ...bodyOf(part)]);

const typedList = (linesOf, options) =>
  openDocument(
    inParts((part) =>
      part.flatMap((one) =>
        [`${one.inPart}. ${one.text}`, ...linesOf(one)].map((line) =>
          paragraph(line, options?.look),
        ),
      ),
    ),
    options,
  );
const emphasisedList = (look, options) =>
  openDocument(
    inParts((part) => [
      autoList(part.map((one) => [one.text, ...marked(one, (text) => span(look, text))])),
    ]),
    options,
  );

const KEYED = [
  ['Nr.', 'Sachgebiet', 'Frage', ...OPTION_HEADINGS, 'Lösung'],
  ...QUESTIONS.map((one, index) => [index + 1, one.subject, one.text, ...one.options, one.letter]),
];
const keyedTable = (look, kind) =>
  openDocument([table(KEYED, { widths: [1, 3, 7, 4, 4, 4, 2], look: () => look })], {
    isWide: true,
    kind,
  });

const withLogo = { logo: plainPicture(7) };
const PICTURED = QUESTIONS.map((one, index) => ({
  ...one,
  shade: index % 4 === 1 ? 10 + index : undefined,
}));
const pictureOf = ({ shade }) => (shade ? [plainPicture(shade)] : []);

const BAVARIAN = QUESTIONS.map((one) =>
  one.part === 2 ? { ...one, shade: 10 + one.inPart, drawn: plainPicture(10 + one.inPart) } : one,
);

const mergedSubjects = [
  ['Sachgebiet', 'Frage', ...OPTION_HEADINGS],
  ...QUESTIONS.map((one) => [
    one.inPart === 1 ? { text: one.subject, rows: PARTS[0].length } : null,
    one.text,
    ...marked(one, (text) => ({ text, look: 'green' })),
  ]),
];
const rowPerOption = (part) =>
  part.flatMap((one) => [
    [one.inPart, one.text, ''],
    ...one.options.map((option, index) => [
      `${'abc'[index]})`,
      option,
      index === one.correctIndex ? 'X' : '',
    ]),
  ]);
const sheetOf = (part) =>
  table(
    [
      ['Frage', ...OPTION_HEADINGS],
      ...part.map((one) => [one.text, ...marked(one, (text) => span('bold', text))]),
    ],
    {
      widths: [8, 5, 5, 5],
      name: part[0].subject,
    },
  );

const text = (key, content, more) => ({ key, content, questions: QUESTIONS, ...more });
const SHEET = { formats: ['pdf', 'xlsx'], ending: 'fods' };

export const LAYOUTS = {
  'a list with solution lines': text(
    'columns',
    typedList((one) => [...lettered(one.options), `Lösung: ${one.letter}`]),
  ),
  'a justified list with stars': text(
    'star',
    typedList((one) => lettered(marked(one, (option) => `${option} *`)), { look: 'justified' }),
  ),
  'a list with ticked boxes': text(
    'star',
    typedList((one) =>
      marked(
        one,
        (option) => `☒ ${option}`,
        (option) => `☐ ${option}`,
      ),
    ),
  ),
  'a list in green and red': text(
    'colour',
    typedList((one) =>
      lettered(
        marked(
          one,
          (option) => span('colour', option),
          (option) => span('red', option),
        ),
      ),
    ),
  ),
  'a list with its key at the end': text(
    'columns',
    openDocument([
      ...inParts((part) => [autoList(part.map((one) => [one.text, ...one.options]))]),
      paragraph('Lösungen', 'title'),
      ...PARTS.map((part) =>
        paragraph(part.map((one) => `${one.inPart} ${one.letter}`).join(', ')),
      ),
    ]),
  ),
  ...Object.fromEntries(
    ['bold', 'underline', 'italic', 'highlight'].map((look) => [
      `an automatic list marked ${look}`,
      text(look, emphasisedList(look)),
    ]),
  ),
  'a list in two columns': text('bold', emphasisedList('bold', { columns: 2 })),
  'a list with pictures': text(
    'bold',
    openDocument(
      inParts((part) =>
        PICTURED.filter((one) => one.part === part[0].part).flatMap((one) =>
          [
            `${one.inPart}. ${one.text}`,
            ...pictureOf(one),
            ...lettered(marked(one, (option) => span('bold', option))),
          ].map((line) => paragraph(line)),
        ),
      ),
      withLogo,
    ),
    { questions: PICTURED },
  ),
  'a table with a grid': text('columns', keyedTable('grid')),
  'a table with a grid and centred cells': text('columns', keyedTable('gridMiddle')),
  'a table without rules': text('columns', keyedTable('plain')),
  'a table with merged subjects and green cells': text(
    'highlight',
    openDocument([table(mergedSubjects, { widths: [3, 8, 5, 5, 5] })], { isWide: true }),
  ),
  'a table for each subject, with underlines': text(
    'underline',
    openDocument(
      inParts((part) => [
        table(
          [
            ['Nr.', 'Frage', 'A', 'B', 'C'],
            ...part.map((one) => [
              one.inPart,
              one.text,
              ...marked(one, (option) => span('underline', option)),
            ]),
          ],
          {
            widths: [1, 4 + part[0].part - (part[0].part === 2), 3, 3, 3],
          },
        ),
      ]),
    ),
  ),
  'a table with a row for each option': text(
    'star',
    openDocument(
      inParts((part) => [table(rowPerOption(part), { widths: [1, 12, 1], repeats: false })]),
    ),
  ),
  'a spreadsheet without rules': text('columns', keyedTable('sheet', 'spreadsheet'), SHEET),
  'a spreadsheet with a grid': text('columns', keyedTable('grid', 'spreadsheet'), SHEET),
  'a sheet for each subject': text(
    'bold',
    openDocument(PARTS.map(sheetOf), { kind: 'spreadsheet' }),
    { ...SHEET, formats: ['xlsx'] },
  ),
  'the stand-in for Bavaria': text('columns', bavaria(BAVARIAN), { questions: BAVARIAN }),
  'the stand-in for North Rhine-Westphalia': text(
    'colour',
    northRhineWestphalia(QUESTIONS, withLogo),
    { questions: QUESTIONS.map((one) => ({ ...one, subject: one.subject.toUpperCase() })) },
  ),
};
