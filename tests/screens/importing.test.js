import { screen } from '@testing-library/react-native';

import { wordingHash } from '../../src/catalogue/contentId.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { CARP, EEL, learnerOf, PIKE, storedQuestions, table, textFile } from './importSteps.js';
import { openApp, openSmallApp, SMALL } from './screenUser.js';

const offer = (user, file) => user.pickFile('Import a catalogue', file);
const asDeviceFile = ({ name, buffer }) => ({
  name,
  size: buffer.length,
  readBytes: async () => new Uint8Array(buffer),
});

test('a read can be cancelled, and its result then never shows', async () => {
  const user = await openSmallApp();
  const waiting = [];
  user.device.pause = () => new Promise((resume) => waiting.push(resume));
  await offer(user, table(PIKE));
  user.seesLabel('Reading progress');
  await user.tap('Cancel');
  user.device.pause = async () => {};
  await offer(user, table(CARP, EEL));
  waiting.forEach((resume) => resume());
  await user.wait(100);
  user.sees('2 questions');
});

test('a file without a key is told so, and the learner can correct every role', async () => {
  const user = await openSmallApp();
  const rows = [
    'Frage;Antwort A;Antwort B;Antwort C',
    'Wo laicht der Aal?;Im Meer;Im Bach;Weit weg',
  ];
  await offer(user, textFile('Kurs.csv', rows));
  [/finds no key in this file/, 'Column 4: Antwort C', 'Weit weg'].forEach(user.sees);
  expect(user.control('To the preview')).toBeDisabled();

  await user.tap('A column says it', 'radio');
  await user.tap('To the preview');
  user.seesNo('1 question');
  await user.tap('The first option is always right', 'radio');
  await user.tap('Column 4: Option');
  await user.tap('Explanation', 'radio');
  await user.tap('To the preview');
  await user.tap('Own rules', 'radio');
  await user.tap('Import');
  expect(storedQuestions(user)).toMatchObject([
    { options: ['Im Meer', 'Im Bach'], correctIndex: 0, explanation: 'Weit weg' },
  ]);
});

test('problems of one kind share one notice', async () => {
  const user = await openSmallApp();
  const keyless = Array.from({ length: 30 }, (_, at) => `Fische;Frage ${at}?;Ja;Nein;;F`);
  await offer(user, table(PIKE, CARP, EEL, ...keyless));
  expect(screen.getAllByText(/Row \d+/)).toHaveLength(1);
});

test('the new catalogue opens with the exam date, under rules of its own', async () => {
  const user = await openSmallApp();
  await user.act(({ setGoal }) => setGoal({ examDate: '2027-01-21' }));
  user.sees(/^The state of Brandenburg publishes/);
  await offer(user, table(PIKE, CARP, EEL));
  await user.tap('Own rules', 'radio');
  await user.type('Questions in an exam', '4');
  user.sees('Please enter a whole number from 1 to 3.');
  expect(user.control('Import')).toBeDisabled();
  await user.type('Questions in an exam', '2');
  await user.type('Right answers to pass', '1');
  await user.type('Time in minutes', '15');
  await user.tap('Import');

  ['Club', /10 days/].forEach(user.sees);
  user.seesNo(/official questions\?/);
  await user.tap('Exam');
  ['Questions: 2', 'Minutes: 15'].forEach(user.seesLabel);
});

test("a state's rules are scaled to a small catalogue", async () => {
  const user = await openSmallApp();
  await offer(user, table(PIKE, CARP, EEL));
  await user.tap('Brandenburg', 'radio');
  [/the app adapts them/, /^Questions: 3 · minutes: 3 · to pass: 3/].forEach(user.sees);
});

test('questions that lack their picture can be dropped, also from a stored catalogue', async () => {
  const file = table(PIKE, CARP, `${EEL};;aal.jpg`);
  const user = await learnerOf(file);
  await offer(user, file);
  user.sees(/^Question 3 lacks its picture/);
  await user.tap('Drop this question altogether', 'checkbox');
  await user.tap('Import');
  await user.tap('Remove and import');
  user.seesLabel('Answered: 2/2');
});

test('"Open with" leads to the preview, and for a backup to restoring it', async () => {
  const user = await openSmallApp();
  await user.act(({ saveBackup }) => saveBackup());
  const open = (file) =>
    user.act(() => user.device.openWithApp(Promise.resolve(asDeviceFile(file))));

  await open(table(PIKE, CARP));
  user.sees('2 questions');
  await open({ name: '4711', buffer: user.device.offeredFiles[0].bytes });
  user.sees(/not a catalogue but a backup/);
  await user.tap(/^Restore/);
  await user.tap(/^Replace everything/);
  user.seesLabel('Answered: 0/60');
});

test("an official question shows our explanation as a model's, and the note on its law", async () => {
  const ours = makeQuestion(1, { explanation: 'Er wandert weit.' });
  const hash = wordingHash({ text: 'Wo laicht der Aal?', options: ['Im Meer'], correctIndex: 0 });
  const BB = {
    ...makeCatalogue({ questions: [ours, ...SMALL.questions.slice(1)] }),
    pool: { [hash]: { id: ours.id, overtaken: 'Heute anders.' } },
  };
  const user = await openApp({ catalogues: { BB } });
  await offer(user, table(EEL));
  await user.tap('Import');
  await user.tap('Search', 'tab');
  await user.type('Search questions', 'aal');
  await user.tap(/^1\. Wo laicht/);
  ['Er wandert weit.', /^An AI model wrote/, /law has changed.*Heute anders/].forEach(user.sees);
});
