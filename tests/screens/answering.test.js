import { act, screen } from '@testing-library/react-native';

import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import {
  answer,
  goHome,
  openCategory,
  pick,
  practise,
  startExam,
  storedProgress,
} from '../acceptance/steps.js';
import { DAY, HOUR, START_TIME } from '../support/time.js';
import { openSmallApp, SMALL } from './screenUser.js';

async function startPractice(user) {
  await openCategory(user, SMALL.categories[0]);
  await user.tap('Start');
}

describe('with writes that take 500 ms, a double tap acts once', () => {
  const slowDown = ({ store }) => {
    store.fault = () => new Promise((resolve) => setTimeout(resolve, 500));
  };

  /** The second tap lands on whatever then stands in the same place. */
  async function doubleTap(user, first, second = first) {
    await user.press(first);
    await user.wait(100);
    await user.press(second);
    await user.wait(3000);
  }

  test('on Check and Next', async () => {
    const user = await openSmallApp();
    await startPractice(user);
    slowDown(user);
    const { id } = await pick(user, SMALL, true);

    await doubleTap(user, 'Check', 'Next');
    user.sees('Correct!');
    await user.press('Easy', 'radio', { pageX: 0, pageY: -60 });
    await doubleTap(user, 'Next');
    user.sees('2 / 12');

    const { records, cards } = await storedProgress(user, 'BB');
    expect([records.size, records.get(id).attempts, cards.get(id).lastQuality]).toEqual([1, 1, 5]);
    expect(user.device.vibrations).toEqual([true]);
  });

  test('on Start and Submit', async () => {
    const user = await openSmallApp();
    await user.tap('Exam');
    slowDown(user);
    await doubleTap(user, 'Start');
    user.sees('1 / 60');
    expect(user.store.written.filter((key) => key === 'running-exam')).toHaveLength(1);

    const { id } = await pick(user, SMALL, true);
    await user.tap('Submit');
    await user.press('Submit anyway');
    await user.tap('Submit');
    await user.press('Submit anyway');
    await user.wait(3000);
    user.seesLabel('Score: 1 / 60');
    const { examCount, records } = await storedProgress(user, 'BB');
    expect([examCount, records.get(id).attempts]).toEqual([1, 1]);
  });
});

test('the timer reaching 0 under the confirmation gives one result', async () => {
  const user = await openSmallApp();
  await startExam(user);
  await user.tap('Submit');
  user.device.time += HOUR;
  await user.wait(3000);

  user.sees('Expired: the time ran out.');
  user.seesLabel('Time used: 60:00');
  user.seesNo('Submit anyway');
  expect((await storedProgress(user, 'BB')).examCount).toBe(1);
});

test('an answer that cannot be saved is taken back with a toast, and can be checked again', async () => {
  const user = await openSmallApp();
  await startPractice(user);
  await pick(user, SMALL, true);
  user.store.failNextWrite();
  await user.tap('Check');
  user.sees('That could not be saved. Please try again.');
  user.seesNo('Correct!');

  await user.wait(300);
  await user.tap('Check');
  user.sees('Correct!');
  expect((await storedProgress(user, 'BB')).records.get('q1').attempts).toBe(1);
});

test('a wrong answer is told in words, with the right one and its explanation', async () => {
  const questions = [
    makeQuestion(1, { explanation: 'Because.', source: '§ 1', imageAsset: 'gone.png' }),
  ];
  const catalogue = makeCatalogue({ questions, subjects: 1 });
  const user = await openSmallApp({ catalogues: { BB: catalogue } });
  await startPractice(user);
  user.sees('The picture for this question is missing.');
  await pick(user, catalogue, false);
  await user.tap('Check');

  user.seesLabel('Not correct. The correct answer is: Right 1');
  expect(user.control('False 1. Your answer: wrong', 'radio')).toBeChecked();
  ['Correct answer', 'Because.', 'Source: § 1'].forEach(user.sees);
  await user.tap('Report a mistake');
  expect(user.device.sentMails[0].body).toMatch(/id q1/);
});

test('a right answer asks how hard it was and names one date, which its detail repeats', async () => {
  const user = await openSmallApp();
  await practise(user, SMALL, [true]);
  await user.reopenAt(START_TIME + DAY);
  await user.tap('Review due');
  await pick(user, SMALL, true);
  await user.tap('Check');
  expect(user.control('Good', 'radio')).toBeChecked();
  user.sees('How hard was it?');
  expect(screen.getAllByText(/in 6 days/)).toHaveLength(1);
  await user.tap('Back');

  await user.tap('Search', 'tab');
  await user.type('Search questions', 'question 1?');
  await user.tap(/^1\. Question 1\?/);
  user.sees('2 of 2 correct');
  user.sees('Next review: 2027-01-18, 19:00 (interval: 6 days)');
  await user.tap('Report a mistake');
  expect(user.device.sentMails[0].body).toMatch(/catalogue 2026\.1.*id q1/s);
});

test('the summary says what comes back when, and offers the wrong ones again', async () => {
  const user = await openSmallApp();
  await practise(user, SMALL, [true, true]);
  await user.reopenAt(START_TIME + DAY);
  await user.tap('Review due');
  const [, missed] = await answer(user, SMALL, [true, false]);
  ['Correct: 1', 'Wrong: 1'].forEach(user.seesLabel);
  ['tomorrow', 'in 6 days'].forEach(user.sees);

  await user.tap('Try the wrong ones again');
  expect(await answer(user, SMALL, [true])).toEqual([missed]);
});

test('the due count follows the clock, and Review names the next date until then', async () => {
  const user = await openSmallApp();
  await practise(user, SMALL, [true]);
  user.device.time += HOUR;
  await user.tap('Open', 'radio');
  await user.tap('Start');
  await answer(user, SMALL, [true]);
  await user.tap('Back');
  await goHome(user);
  await user.tap('Review due');
  user.sees('Nothing due. Next review: 2027-01-12, 19:00.');
  await user.tap('Back');

  user.device.time = START_TIME + DAY;
  await act(user.device.comeToForeground);
  user.seesLabel('Due for review: 1');
  user.device.time += HOUR;
  await user.wait(10_000);
  user.seesLabel('Due for review: 2');
});
