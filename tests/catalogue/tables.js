import Papa from 'papaparse';
import { readCatalogueFile } from '../../src/catalogue/read/readCatalogueFile.js';

export const HEADINGS = [
  'Nummer',
  'Sachgebiet',
  'Frage',
  'Antwort A',
  'Antwort B',
  'Antwort C',
  'Richtig',
];

export const OWN_HEADER = {
  stateId: 'own-3',
  name: 'Verein',
  version: '1',
  origin: 'own',
  asOf: '2027-01-06',
  examQuestionCount: 1,
  examDurationMin: 60,
  passMinCorrect: 1,
  categoryPassMin: null,
};

export const toText = (rows, options) =>
  Papa.unparse(rows, { delimiter: ';', newline: '\n', ...options });

export const readText = (text, options) => readCatalogueFile(Buffer.from(text), options);

export const readRows = (rows, headings = HEADINGS) => readText(toText([headings, ...rows]));

export const codesOf = ({ problems }) => problems.map(({ code }) => code);

export const rightOption = ({ options, correctIndex }) => options[correctIndex];
