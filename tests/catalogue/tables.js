import Papa from 'papaparse';
import { draftFrom, openFile, proposeRoles } from '../../src/catalogue/intake.js';
import { readText as openText } from '../../src/catalogue/read/formats/text.js';
import { startReading } from '../../src/catalogue/read/reading.js';
import { TEMPLATE_HEADINGS } from '../../src/catalogue/read/roles/headings.js';

export const HEADINGS = TEMPLATE_HEADINGS;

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

/** The draft under the proposed roles, with the proposal beside it. */
function asProposed(source, options) {
  const proposal = proposeRoles(source);
  return { ...draftFrom(source, proposal.roles, options), ...proposal };
}

/** Reads bytes or text as the app does for a learner who confirms what is proposed. */
export async function readFile(content, options) {
  const { source, ...refused } = await openFile(Uint8Array.from(Buffer.from(content)), options);
  return source ? asProposed(source, options) : refused;
}

/** The same without waiting, for text that is not refused on opening. */
export const readText = (text, options) =>
  asProposed(openText(Buffer.from(text), startReading(options)), options);

export const readRows = (rows, headings = HEADINGS) => readText(toText([headings, ...rows]));

export const codesOf = ({ problems }) => problems.map(({ code }) => code);

export const rightOption = ({ options, correctIndex }) => options[correctIndex];

/** The right options of the files in tests/fixtures/tables. */
export const RIGHT_OF_THE_SIX = [
  'Die Barbe',
  'Der Saibling',
  'Der Zander',
  'Mit dem Lotblei',
  'Mit dem Kescher',
  'Die Pose',
];
