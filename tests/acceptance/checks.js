// The acceptance checks that hold on every platform. Jest and the browser tests both run them.
import { DAY, MINUTE, START_TIME } from '../support/time.js';
import {
  answer,
  bundledCatalogue,
  chooseState,
  goHome,
  openCategory,
  pick,
  practise,
  sitExam,
  startExam,
  storedProgress,
  switchState,
} from './steps.js';

const BB = bundledCatalogue('BB');
const BY = bundledCatalogue('BY');
const NW = bundledCatalogue('NW');

const coreOf = ({ questions }) => questions.filter(({ core }) => core);
const numbersOf = (questions) => questions.map(({ number }) => number);
const cardOf = async (user, { id }) => (await storedProgress(user, 'BB')).cards.get(id);

export const acceptanceChecks = {
  async '1. Fresh install'(user) {
    await user.sees('Where will you sit your exam?');
    await chooseState(user, 'Bavaria');
    await user.seesLabel(`Answered: 0/${coreOf(BY).length}`);
    await user.seesLabel('Due for review: 0');
  },

  async '2. SM2 after a correct answer'(user) {
    await chooseState(user, 'Brandenburg');
    await openCategory(user, BB.categories[0]);
    await user.tap('Start');
    const question = await pick(user, BB, true);
    await user.tap('Check');
    await user.tap('Good', 'radio');
    await user.sees('Due again: tomorrow');
    await user.tap('Next');
    await user.sees(/^2 \/ /);
    await user.tap('Back');

    await user.sees('1 correct');
    user.expect(question.id).toBe(coreOf(BB)[0].id);
    const card = await cardOf(user, question);
    user.expect(card).toMatchObject({ repetitions: 1, intervalDays: 1, dueAt: START_TIME + DAY });
  },

  async '3. SM2 after a wrong answer'(user) {
    await chooseState(user, 'Brandenburg');
    const [question] = await practise(user, BB, [true]);
    await user.reopenAt(START_TIME + DAY);
    await user.tap('Review due');
    await answer(user, BB, [true]);
    user.expect(await cardOf(user, question)).toMatchObject({ intervalDays: 6, easiness: 2.5 });

    await user.reopenAt(START_TIME + 7 * DAY);
    await user.tap('Review due');
    await answer(user, BB, [false]);
    const card = await cardOf(user, question);
    user.expect(card).toMatchObject({ intervalDays: 1, repetitions: 0, easiness: 1.96 });
  },

  async '4. Filter'(user) {
    await chooseState(user, 'Brandenburg');
    const asked = await practise(user, BB, [false, true, false, true, false]);
    await user.tap('Wrong', 'radio');
    await user.sees('3 questions match');
    await user.tap('Start');
    const offered = await answer(user, BB, [true, true, true]);
    user.expect(offered).toEqual([asked[0], asked[2], asked[4]]);

    await user.tap('Done');
    await user.sees('No questions match this filter.');
  },

  async '5. Shuffle'(user) {
    async function firstNumbers(order, count) {
      await user.tap(order, 'radio');
      await user.tap('Start');
      const questions = await answer(user, BB, Array(count).fill(true));
      await user.tap('Back');
      return numbersOf(questions);
    }
    await chooseState(user, 'Brandenburg');
    await openCategory(user, BB.categories[0]);
    user.expect(await firstNumbers('Shuffled', 3)).not.toEqual(await firstNumbers('Shuffled', 3));

    const inOrder = await firstNumbers('Catalogue order', 11);
    const ascending = numbersOf(coreOf(BB)).sort(
      new Intl.Collator('de', { numeric: true }).compare,
    );
    user.expect(inOrder).toEqual(ascending.slice(0, 11));
  },

  // Not in Bavaria, whose core has questions that only their picture tells apart.
  async '6. Exam draw'(user) {
    await chooseState(user, 'North Rhine-Westphalia');
    await startExam(user);
    await user.sees('60:00');
    await user.sees('1 / 60');
    const questions = await sitExam(user, NW, 60, () => true);
    user.expect(new Set(questions).size).toBe(60);
  },

  async '7. Timer expiry in the background'(user) {
    await chooseState(user, 'North Rhine-Westphalia');
    await startExam(user);
    await sitExam(user, NW, 2, () => true);
    await user.tap('Next');
    await user.reopenAt(START_TIME + 61 * MINUTE);
    await user.sees('Expired: the time ran out.');
    await user.seesLabel('Score: 2 / 60');
  },

  async '8. Unanswered questions'(user) {
    await chooseState(user, 'North Rhine-Westphalia');
    await startExam(user);
    await sitExam(user, NW, 55, () => true);
    await user.tap('Submit');
    await user.sees('5 questions are unanswered and will count as wrong.');
    await user.tap('Submit anyway');
    await user.seesLabel('Score: 55 / 60');
  },

  async '9. Search'(user) {
    const containsIt = ({ text, options, explanation }) =>
      /äsche|aesche/i.test([text, ...options, explanation].join(' '));
    const expected = BY.questions.filter(containsIt);
    await chooseState(user, 'Bavaria');
    await user.tap('Search', 'tab');
    await user.type('Search questions', 'aesche');
    await user.sees(`${expected.length} questions found`);
    await user.sees(expected.find(({ text }) => /äsche/i.test(text)).text);
    await user.type('Search questions', 'zzzz');
    await user.sees('No questions found.');
  },

  async '10. Category reset'(user) {
    const [first, second] = BB.categories;
    await chooseState(user, 'Brandenburg');
    await practise(user, BB, [true, false]);
    await user.tap('Back');
    await openCategory(user, second);
    await user.tap('Start');
    await answer(user, BB, [true]);
    await user.reopenAt(START_TIME + DAY);
    await user.seesLabel('Due for review: 3');

    await openCategory(user, first);
    await user.tap('Reset category progress');
    await user.tap('Reset');
    await user.sees(
      `${coreOf(BB).filter(({ categoryId }) => categoryId === first.id).length} open`,
    );
    await goHome(user);
    await user.seesLabel('Due for review: 1');
  },

  async '11. State switch'(user) {
    await chooseState(user, 'North Rhine-Westphalia');
    await practise(user, NW, [true, false]);
    await goHome(user);
    await switchState(user, 'Thuringia');
    await user.seesLabel(/^Answered: 0\//);
    await switchState(user, 'North Rhine-Westphalia');
    await user.seesLabel(`Answered: 2/${coreOf(NW).length}`);
    await user.seesLabel('Correct: 50 %');
  },
};
