import { readFileSync } from 'node:fs';
import { codesOf, readText, rightOption } from '../tables.js';

const TWO = [
  { text: 'Wer hat Barteln?', options: ['Der Hecht', 'Die Barbe'], correctIndex: 1 },
  { text: 'Was zeigt den Biss an?', options: ['Die Pose', 'Die Spule'], correctIndex: 0 },
];
const lines = (text) => text.replaceAll('|', '\n');

test('a numbered list with solution lines is one subject', () => {
  const { draft, problems, isSure } = readText(readFileSync('tests/fixtures/tables/list.txt'));
  expect([problems, isSure, draft.categories.length]).toEqual([[], true, 1]);
  expect(draft.questions.map(rightOption).join()).toBe(
    'Die Barbe,Der Saibling,Der Zander,Mit dem Lotblei,Mit dem Kescher,Die Pose',
  );
});

test.each([
  'Wer hat Barteln?|A. Der Hecht|B. Die Barbe|ANSWER: B||Was zeigt den Biss an?|A. Die Pose|B. Die Spule|ANSWER: A',
  'Frage 1:|Wer hat Barteln?|(a) Der Hecht|(b) Die Barbe|Richtige Antwort: b) Die Barbe|Frage 2:|Was zeigt den Biss an?|(a) Die Pose|(b) Die Spule|Richtig: Die Pose',
  '1) Wer hat Barteln?|a) Der Hecht   b) Die Barbe|Lösung b|2) Was zeigt den Biss an?|a) Die Pose   b) Die Spule|Lösung a',
  '1. Wer hat|   Barteln?|a) Der Hecht|*b) Die|   Barbe|2. Was zeigt den Biss an?|*a) Die Pose|b) Die Spule',
  '1. Wer hat Barteln?|- Der Hecht|- Die Barbe (richtig)|2. Was zeigt den Biss an?|- Die Pose (richtig)|- Die Spule',
  'Wer hat Barteln?|[ ] Der Hecht|[x] Die Barbe|Was zeigt den Biss an?|[x] Die Pose|[ ] Die Spule',
  '1. Wer hat Barteln?|1) Der Hecht|2) Die Barbe|Lösung: 2|2. Was zeigt den Biss an?|1) Die Pose|2) Die Spule|Lösung: 1',
  '1.\tWer hat Barteln?|A\tDer Hecht|B\tDie Barbe|2.\tWas zeigt den Biss an?|A\tDie Pose|B\tDie Spule||Lösungen:|1. B|2. A',
  '1. Wer hat Barteln? a) Der Hecht b) Die Barbe|Lösung: b|2. Was zeigt den Biss an? a) Die Pose b) Die Spule|Lösung: a',
  '1. Wer hat Barteln?|- a) Der Hecht|- b) Die Barbe ✓|2. Was zeigt den Biss an?|- a) Die Pose ✓|- b) Die Spule',
  '1;Wer hat Barteln?;|a;Der Hecht;|b;Die Barbe;x|2;Was zeigt den Biss an?;|a;Die Pose;x|b;Die Spule;',
  'Nr;Frage;Antworten;Lösung|1;Wer hat Barteln?;"a) Der Hecht|b) Die Barbe";b|2;Was zeigt den Biss an?;"a) Die Pose|b) Die Spule";a',
])('reads %j', (text) => {
  expect(readText(lines(text))).toMatchObject({
    draft: { questions: TWO },
    problems: [],
    isSure: true,
  });
});

test('titles become subjects and topics, and further lines the explanation and source', () => {
  const question = (n) => `${n}. Wer ist Nummer ${n}?|a) Aal|b) Wels|Lösung: a`;
  const text = `Übungsfragen|A. FISCHE|Flossen|${question(1)}|Erklärung: Darum.|Quelle: § 1|Schuppen|${question(2)}|B. GERÄTE|Ruten|${question(3)}`;
  const { categories, questions } = readText(lines(text)).draft;
  expect(categories.map(({ name }) => name)).toEqual(['A. FISCHE', 'B. GERÄTE']);
  expect(questions).toMatchObject([
    { topic: 'Flossen', explanation: 'Darum.', source: '§ 1' },
    { topic: 'Schuppen' },
    { topic: 'Ruten' },
  ]);
});

test('statements within a question, and options that name others, stay as they are', () => {
  const text =
    '7. Welche Aussagen stimmen?|1. Aale wandern.|2. Welse wandern.|a) Nur die erste|b) Nur die zweite|c) a) und b) sind falsch|Lösung: a';
  expect(readText(lines(text)).draft.questions).toMatchObject([
    {
      number: '7',
      text: 'Welche Aussagen stimmen? 1. Aale wandern. 2. Welse wandern.',
      options: ['Nur die erste', 'Nur die zweite', 'a) und b) sind falsch'],
      keepOrder: true,
    },
  ]);
});

test.each([
  ['missingAnswer', '2. Wer?|a) Aal|b) Wels'],
  ['severalAnswers', '2. Wer?|a) Aal|b) Wels|Lösung: a, b'],
  ['severalAnswers', '2. Wer?|a) Aal|b) Wels|Lösung: a) und b)'],
  ['unknownAnswer', '2. Wer?|a) Aal|b) Wels|Lösung: a) Wels'],
  ['emptyOption', '2. Wer?|a) Aal|c) Wels|Lösung: a'],
  ['tooFewOptions', '2. Wer?'],
  ['tooFewOptions', '2. Wer?|a) Aal|Lösung: a'],
])('a faulty question is named, and lends nothing to its neighbours: %s', (code, faulty) => {
  const result = readText(
    lines(`1. Was?|a) x|b) y|c) z|Lösung: c|${faulty}|3. Wo?|a) x|b) y|Lösung: b`),
  );
  expect(result.problems).toContainEqual(expect.objectContaining({ code, number: '2', row: 6 }));
  expect(result.draft.questions.map(rightOption)).toEqual(['z', 'y']);
});

test('a list without a key asks for one', () => {
  const result = readText(lines('1. Wer hat Barteln?|a) Der Hecht|b) Die Barbe'));
  expect([result.isSure, codesOf(result)]).toEqual([false, ['noKey']]);
});
