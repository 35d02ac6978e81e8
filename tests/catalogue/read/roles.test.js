import { draftFrom, openFile, proposeRoles } from '../../../src/catalogue/intake.js';
import { codesOf, readText, rightOption } from '../tables.js';

const ROWS = ['Wer hat Barteln?;Die Barbe;Der Hecht', 'Was zeigt den Biss an?;Die Pose;Die Spule'];
const tableOf = (headings, ...ends) =>
  [headings, ...ROWS.map((row, at) => row + (ends[at] ?? ''))].join('\n');

test.each([
  [
    'unknown headings',
    tableOf('Interrogation;Premier;Second;Bonne', ';A', ';B'),
    'text,option,option,answer',
  ],
  [
    'figures that may be points',
    tableOf('Frage;A;B;Punkte', ';1', ';2'),
    'text,option,option,answer',
  ],
  [
    'two key columns',
    tableOf('Frage;A;B;Richtig;Lösung', ';A;B', ';B;A'),
    'text,option,option,answer,ignore',
  ],
  [
    'an answer that is none of the options',
    tableOf('Frage;Antwort;A;B', ';Der Aal', ';Der Haken'),
    'text,right,option,option',
  ],
])('the learner is asked about %s', (_, text, columns) => {
  const { isSure, roles } = readText(text);
  expect([isSure, roles.hasHeadings, roles.columns.join()]).toEqual([false, true, columns]);
});

test.each([
  'Frage;A;ok;B;ok\nWer hat Barteln?;Die Barbe;x;Der Hecht;\nWas zeigt den Biss an?;Die Spule;;Die Pose;x',
  tableOf('Frage;Richtige Antwort;Falsche Antwort'),
  'Frage;A;B\nWer hat Barteln?;*Die Barbe;Der Hecht\nWas zeigt den Biss an?;Die Spule;Die Pose*',
  `Hinweis: Antwort A ist immer richtig.\n${tableOf('Frage;A;B')}`,
  'Frage;A;B;Richtig\nWer hat Barteln?;Die Barbe ✓;Der Hecht;A\nWas zeigt den Biss an?;Die Spule;Die Pose ✓;B',
  tableOf('Frage;A;D;Richtig', ';A', ';A'),
])('the key is clear in %j', (text) => {
  const { draft, isSure } = readText(text);
  expect([isSure, ...draft.questions.map(rightOption)]).toEqual([true, 'Die Barbe', 'Die Pose']);
});

test.each([
  'Es ist nicht immer A die richtige Antwort.',
  'Ist immer A die richtige Antwort?',
  'Es ist immer eine Antwort richtig.',
])('this is no key: %s', (note) =>
  expect(readText(`${note}\n${tableOf('Frage;A;B')}`).roles.key).toBeNull(),
);

test.each([
  ['text', 'ignore,option,option,answer'],
  ['options', 'text,option,ignore,answer'],
  ['doubled', 'text,option,option,text'],
  ['keys', 'text,right,option,answer'],
  ['ticks', 'text,option,option,tick'],
])('corrected roles that make no question say why: %s', async (reason, columns) => {
  const { source } = await openFile(Buffer.from(tableOf('Frage;A;B;Richtig', ';A', ';B')));
  const roles = { ...proposeRoles(source).roles, columns: columns.split(',') };
  expect(draftFrom(source, roles)).toMatchObject({ draft: null, problems: [{ reason }] });
});

test('dates among dates are only warned of', () => {
  const result = readText('Frage;A;B;Richtig\nAb wann?;15. Mai;15. Jun;A');
  expect([result.draft.questions.length, codesOf(result)]).toEqual([1, ['formattedCell']]);
});

test('a remark beside a subject’s row is not part of its name', () => {
  const text =
    'Nr;Frage;A;B;Richtig;Notiz\nFische;;;;;geprüft\n1;Wer?;Aal;Wels;A\nII.;Geräte\n2;Was?;Rute;Rolle;B';
  expect(readText(text).draft.categories.map(({ name }) => name)).toEqual(['Fische', 'II. Geräte']);
});
