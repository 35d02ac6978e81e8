import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { CARP, EEL, learnerOf, PIKE, storedQuestions, table, textFile } from './importSteps.js';

const offer = (user, file) => user.pickFile('Import a catalogue', file);

/** Imports `after` as the preview proposes, once that shows `expected`. */
async function update(before, after, expected) {
  const user = await learnerOf(before);
  await offer(user, after);
  user.sees(expected);
  await user.tap('Import');
  return user;
}

function seesFigures(user, { answered, correct, due }) {
  user.seesLabel(`Answered: ${answered}`);
  user.sees(`${correct} correct`);
  user.seesLabel(`Due for review: ${due}`);
}

test('an unrelated file of the same name becomes a new catalogue', async () => {
  const user = await learnerOf(table(PIKE, CARP));
  await offer(user, table(EEL));
  expect(user.control('A new catalogue', 'radio')).toBeChecked();
  await user.tap('Own rules', 'radio');
  await user.tap('Import');
  user.sees('“Club-2” was imported.');
  await user.tap('Settings');
  await user.tap(/^Change state/);
  await user.tap(/^Club,/);
  seesFigures(user, { answered: '2/2', correct: 2, due: 0 });
});

test.each([
  ['without a key', CARP.replace(/B$/, '')],
  ['without options', 'Fische;Wie viele Barteln hat der Karpfen?;Vier;;;A'],
  ['without a text', CARP.replace(/Wie.*\?/, '')],
])('a row %s is left out, and its old question stays', async (_, row) => {
  const user = await learnerOf(table(PIKE, CARP));
  await offer(user, table(row, EEL, PIKE));
  await user.tap(/^Leave out/, 'checkbox');
  await user.tap('Import');
  seesFigures(user, { answered: '2/3', correct: 2, due: 0 });
  expect(new Set(storedQuestions(user).map(({ number }) => number)).size).toBe(3);
});

test.each([
  ['Wieviel Barteln hat der Karpfen?', 'Wie viele Barteln hat der Karpfen?', 0],
  ['Welche Zahl gehrt zum Karpfen?', 'Welche Zahl gehört zum Karpfen?', 0],
  ['Wie viele Barteln hat der Karpf', 'Wie viele Barteln hat der Karpfen?', 0],
  ['Wie viele Barteln hat der Spiegel', 'Wie viele Barteln hat der Spiegelkarpfen?', 1],
  ['Wie viel Nitrit verträgt er?', 'Wie viel Nitrat verträgt er?', 1],
  ['Wie alt ist er mit 1/2 kg?', 'Wie alt ist er mit 12 kg?', 1],
  ['Wie alt ist er bei ≥ 30 cm?', 'Wie alt ist er bei ≤ 30 cm?', 1],
])('"%s" becoming "%s" keeps its progress, with %i due', async (before, after, due) => {
  const [old, current] = [before, after].map((text) => table(PIKE, CARP.replace(/Wie.*\?/, text)));
  const user = await update(old, current, '1 reworded');
  seesFigures(user, { answered: '2/2', correct: 2, due });
});

test('the same typo mended in 41 Ja/Nein questions costs none of them', async () => {
  const edition = (word) =>
    Array.from({ length: 41 }, (_, at) => `Fische;${word} Art ${at} hierher?;Ja;Nein;;A`);
  const user = await update(
    table(...edition('Gehrt')),
    table(...edition('Gehört').reverse()),
    '41 reworded',
  );
  seesFigures(user, { answered: '41/41', correct: 41, due: 0 });
});

test('a JSON catalogue that rewrites a text under its id keeps the progress', async () => {
  const file = (text) => {
    const questions = [makeQuestion(1), makeQuestion(2, { text, options: ['Ja', 'Nie', 'Nein'] })];
    return textFile('a.json', [JSON.stringify(makeCatalogue({ subjects: 1, questions }))]);
  };
  const user = await update(file('Hat der Aal Zähne?'), file('Kauen Welse?'), '1 reworded');
  seesFigures(user, { answered: '2/2', correct: 2, due: 1 });
});

test('a typo and a full stop mended in the right option change nothing', async () => {
  const user = await learnerOf(table(EEL.replace('Im Meer', 'Im Mere')));
  const [{ record, card }] = storedQuestions(user);
  await offer(user, table(EEL.replace('Im Meer', 'Im Meer.')));
  await user.tap('Import');
  expect(storedQuestions(user)).toMatchObject([{ record, card }]);
});

test('after a change of key the old answer stops counting as correct', async () => {
  const user = await learnerOf(table(PIKE, CARP));
  await offer(user, table(PIKE, CARP.replace(/B$/, 'A')));
  await user.tap('1 with another right answer');
  ['Right before: Vier', 'Right now: Zwei', /will be asked again/].forEach(user.sees);
  await user.tap('Import');
  seesFigures(user, { answered: '2/2', correct: 1, due: 1 });
});

test('the preview says so where only explanations or subjects change', async () => {
  const user = await learnerOf(table(PIKE, CARP, EEL));
  await offer(user, table(`${PIKE};Er raubt.`, CARP.replace('Fische', 'Bau'), EEL));
  await user.tap('2 otherwise changed');
  ['1. Was frisst der Hecht?', 'Explanation', 'Subject'].forEach(user.sees);
});

test('answered questions that would go are listed, and go only after a confirmation', async () => {
  const user = await learnerOf(table(PIKE, CARP, EEL));
  await offer(user, table(PIKE, CARP));
  await user.tap('1 removed, already answered');
  user.sees('3. Wo laicht der Aal?');
  await user.tap('Import');
  await user.tap('Cancel');
  expect(storedQuestions(user)).toHaveLength(3);

  await user.tap('Import');
  await user.tap('Remove and import');
  seesFigures(user, { answered: '2/2', correct: 2, due: 0 });
  user.sees(/You had answered one of the removed questions/);
});

test('a small file adds to a catalogue and corrects it, and removes nothing', async () => {
  const size = (fish) => `Recht;Welches Maß hat der ${fish} hier?;40 cm;50 cm;60 cm;B`;
  const user = await update(
    table(PIKE, CARP, EEL, size('Hecht'), size('Seesaibling')),
    table(size('Bachsaibling'), EEL.replace(/C$/, 'A')),
    '1 added',
  );
  seesFigures(user, { answered: '5/6', correct: 4, due: 1 });
  expect(
    storedQuestions(user)
      .map(({ number }) => number)
      .join(' '),
  ).toBe('1 1-2 2 3 4 5');
});
