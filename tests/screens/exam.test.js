import { fireEvent, screen } from '@testing-library/react-native';
import { Circle, Path } from 'react-native-svg';

import { Badge } from '../../src/components/Badge.js';
import { colors } from '../../src/styles/colors.js';
import {
  answer,
  bundledCatalogue,
  chooseState,
  pick,
  sitExam,
  startExam,
  switchState,
} from '../acceptance/steps.js';
import { makeCatalogue } from '../support/catalogues.js';
import { MINUTE } from '../support/time.js';
import { openApp, openSmallApp, SMALL } from './screenUser.js';

async function submitBlankExam(user) {
  await startExam(user);
  await user.tap('Submit');
  await user.tap('Submit anyway');
  await user.tap('Back');
}

async function openChart(user, scores) {
  await user.tap('Progress', 'tab');
  await user.wait(500);
  const chart = screen.getByLabelText(`Scores of the latest exams: ${scores}`);
  fireEvent(chart, 'layout', { nativeEvent: { layout: { width: 300 } } });
  return {
    circles: chart.findAllByType(Circle),
    crosses: chart.findAllByType(Path).filter(({ props }) => props.stroke === colors.red),
  };
}

const FOUR_QUESTIONS = { size: 4, subjects: 2, examQuestionCount: 4, passMinCorrect: 2 };

describe('Progress', () => {
  test('tells a pass from the same score that failed on one subject', async () => {
    const BB = makeCatalogue({ ...FOUR_QUESTIONS, categoryPassMin: 1 });
    const user = await openSmallApp({ catalogues: { BB } });
    for (const right of [
      ['q1', 'q2'],
      ['q1', 'q3'],
    ]) {
      await startExam(user);
      await sitExam(user, BB, 4, ({ id }) => right.includes(id));
      await user.tap('Submit');
      await user.tap('Back');
    }
    const { circles, crosses } = await openChart(user, '2 (Passed), 2 (Failed)');
    expect([circles.length, crosses.length]).toEqual([1, 1]);
  });

  test('with no exam shows 0 % and the empty text', async () => {
    const user = await openSmallApp();
    await user.tap('Progress', 'tab');
    user.seesLabel('Correct: 0 %');
    user.sees('No exams yet.');
  });

  test.each([
    [1, '0 (Failed)'],
    [2, '0 (Failed), 0 (Failed)'],
  ])('with %i exams of score 0 draws a chart without NaN', async (count, scores) => {
    const user = await openSmallApp();
    for (let exam = 0; exam < count; exam += 1) await submitBlankExam(user);
    const { crosses } = await openChart(user, scores);
    expect(crosses).toHaveLength(count);
    crosses.forEach(({ props }) => expect(props.d).toMatch(/^M[\d.]+ [\d.]+l/));
    await user.tap(/^0 \/ 60, Failed/);
    user.seesLabel('Score: 0 / 60');
  });
});

test('the grid jumps between questions, and an answer can be changed until submitting', async () => {
  const user = await openSmallApp();
  await startExam(user);
  await pick(user, SMALL, false);
  await user.tap('All questions');
  await user.tap('Question 37, unanswered');
  user.sees('37 / 60');
  await user.tap('All questions');
  await user.tap('Question 1, answered');
  await pick(user, SMALL, true);
  user.seesNo(/correct/i);
  await user.tap('Submit');
  await user.tap('Submit anyway');
  user.seesLabel('Score: 1 / 60');
});

test('a running exam offers Resume, with the time that is left, or Discard', async () => {
  const user = await openSmallApp();
  await startExam(user);
  await pick(user, SMALL, true);
  await user.tap('Next');
  await user.tap('Back');
  user.device.time += 10 * MINUTE;
  await user.tap('Exam');
  await user.tap('Resume');
  ['2 / 60', '50:00'].forEach(user.sees);

  await user.tap('Back');
  await user.tap('Exam');
  await user.tap('Discard');
  await user.tap('Discard exam');
  await user.wait(300);
  await user.tap('Start');
  ['1 / 60', '60:00'].forEach(user.sees);
});

test('a full exam is submitted without asking, and its wrong answers can be practised', async () => {
  const BB = makeCatalogue({
    ...FOUR_QUESTIONS,
    passMinCorrect: 3,
    categoryPassMin: 1,
  });
  const user = await openSmallApp({ catalogues: { BB } });
  await startExam(user);
  await sitExam(user, BB, 4, ({ id }) => id !== 'q3');
  await user.tap('Submit');
  user.sees('Passed');
  await user.wait(300);
  await user.tap('Practise wrong ones');
  expect(await answer(user, BB, [true])).toMatchObject([{ id: 'q3' }]);
});

test('the intro says so when the pass mark cannot be reached', async () => {
  const user = await openSmallApp({ catalogues: { BB: makeCatalogue({ size: 20 }) } });
  await user.tap('Exam');
  user.seesLabel('Questions: 20');
  user.sees(/too few questions/);
});

test('Resume opens the question that was left, and says when it switches the state', async () => {
  const TH = makeCatalogue({ stateId: 'TH', name: 'Thüringen' });
  const user = await openSmallApp({ catalogues: { BB: SMALL, TH } });
  await startExam(user);
  await user.tap('All questions');
  await user.tap('Question 7, unanswered');
  await user.tap('Back');
  await switchState(user, 'Thuringia');
  await user.reopenAt(user.device.time + MINUTE);
  await user.tap('Exam');
  await user.tap('Resume');
  ['7 / 60', 'Switched to “Brandenburg” for this exam.'].forEach(user.sees);
});

test.each([
  [null, []],
  [1, ['wrong', 'wrong']],
])('with a subject minimum of %s, subjects without a point are marked %j', async (min, marks) => {
  const BB = makeCatalogue({ ...FOUR_QUESTIONS, categoryPassMin: min });
  const user = await openSmallApp({ catalogues: { BB } });
  await startExam(user);
  await user.tap('Submit');
  await user.tap('Submit anyway');
  expect(screen.getAllByText('0 / 2')).toHaveLength(2);
  const badges = screen.UNSAFE_getAllByType(Badge).filter(({ props }) => props.label === '0 / 2');
  expect(badges.map(({ props }) => props.status)).toEqual(marks);
});

test("Bavaria's exam fails on one weak subject despite enough points, and names it", async () => {
  const { questions, categories, categoryPassMin, passMinCorrect } = bundledCatalogue('BY');
  const weak = categories[2];
  const user = await openApp();
  await chooseState(user, 'Bavaria');
  await startExam(user);
  // Some questions differ only in their picture, so the screen cannot tell which one it shows.
  const { questionIds } = JSON.parse(await user.stored('running-exam')).data;
  const asked = questionIds.map((id) => questions.find((question) => question.id === id));
  const ofWeak = asked.filter(({ categoryId }) => categoryId === weak.id);
  const skipped = ofWeak.slice(categoryPassMin - 1);
  for (const [position, question] of asked.entries()) {
    if (position > 0) await user.tap('Next');
    if (!skipped.includes(question))
      await user.tap(question.options[question.correctIndex], 'radio');
  }
  await user.tap('Submit');
  await user.tap('Submit anyway');

  const score = asked.length - skipped.length;
  expect(score).toBeGreaterThanOrEqual(passMinCorrect);
  user.seesLabel(`Score: ${score} / ${asked.length}`);
  user.sees('Failed');
  user.sees(
    `${weak.name}: ${categoryPassMin - 1} of ${ofWeak.length}, but ${categoryPassMin} are needed.`,
  );
}, 180_000);
