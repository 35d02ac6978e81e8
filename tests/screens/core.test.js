import { answer, bundledCatalogue, chooseState, sitExam, startExam } from '../acceptance/steps.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { openApp } from './screenUser.js';

const BB = makeCatalogue({
  subjects: 1,
  examQuestionCount: 4,
  passMinCorrect: 3,
  categoryPassMin: null,
  questions: [1, 2, 3, 4, 5, 6, 7, 8, 9].map((number) =>
    makeQuestion(number, {
      core: number <= 4,
      topic: ['Fins', 'Gills', 'Knots'][(number - 1) % 3],
    }),
  ),
});
BB.questions.push(makeQuestion(10, { topic: 'Baltic' }), makeQuestion(11, { topic: 'Baltic' }));

async function atHome() {
  const user = await openApp({ catalogues: { BB } });
  user.sees(/^4 core questions, 7 more/);
  await chooseState(user, 'Brandenburg');
  return user;
}

test('the figures count the core and what was answered, until the switch adds the rest', async () => {
  const user = await atHome();
  user.seesLabel('Answered: 0/4');
  await user.tap('Search', 'tab');
  await user.type('Search questions', 'Question 9');
  await user.tap(/^9\. /);
  await user.tap('Practise this');
  await answer(user, BB, [true]);

  await user.reopenAt(user.device.time);
  user.seesLabel('Answered: 1/5');
  await user.tap('Categories', 'tab');
  user.sees('5 questions');
  await user.tap('Include extra questions', 'switch');
  user.sees('11 questions');
  await user.tap('Progress', 'tab');
  user.seesLabel('Answered: 1/11');
});

test('Search covers the extras too, and lists more than its first rows', async () => {
  const user = await atHome();
  await user.tap('Search', 'tab');
  await user.type('Search questions', 'Question');
  await user.wait(1000);
  ['11 questions found', 'Question 6?'].forEach(user.sees);
});

test('a mock exam keeps to the core, with the extras switched on too', async () => {
  const user = await atHome();
  await user.tap('Categories', 'tab');
  await user.tap('Include extra questions', 'switch');
  await user.tap('Home', 'tab');
  await startExam(user);
  const asked = await sitExam(user, BB, 4, () => true);
  expect(asked.map(({ id }) => id).sort()).toEqual(['q1', 'q2', 'q3', 'q4']);
});

test.each([
  ['Fins', ['q1', 'q4']],
  ['Baltic', ['q10', 'q11']],
])('the topic %s is practised on its own', async (topic, ids) => {
  const user = await atHome();
  await user.tap('Categories', 'tab');
  await user.tap(/^Subject 1:/);
  await user.tap(topic, 'radio');
  user.sees(/^2 .*questions/);
  await user.tap('Start');
  expect((await answer(user, BB, [true, true])).map(({ id }) => id)).toEqual(ids);
});

test("North Rhine-Westphalia's exam intro leads to the species pictures", async () => {
  const user = await openApp({ catalogues: { NW: bundledCatalogue('NW') } });
  await chooseState(user, 'North Rhine-Westphalia');
  await user.tap('Exam');
  user.sees(/also has a practical part/);
  await user.tap('Practise species pictures');
  await user.tap('Start');
  user.sees(/^1 \/ [4-9]\d$/);
  user.seesLabel('Enlarge the picture');
});
