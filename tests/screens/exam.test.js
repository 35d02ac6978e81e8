import { fireEvent, screen } from '@testing-library/react-native';

import { answer, pick, sitExam, startExam } from '../acceptance/steps.js';
import { makeCatalogue } from '../support/catalogues.js';
import { MINUTE } from '../support/time.js';
import { openSmallApp, SMALL } from './screenUser.js';

async function submitBlankExam(user) {
  await startExam(user);
  await user.tap('Submit');
  await user.tap('Submit anyway');
  await user.tap('Back');
}

describe('Progress', () => {
  test('with no exam shows 0 % and the empty text', async () => {
    const user = await openSmallApp();
    await user.tap('Progress', 'tab');
    user.seesLabel('Correct: 0 %');
    user.sees('No exams yet.');
  });

  test.each([
    [1, '0'],
    [2, '0, 0'],
  ])('with %i exams of score 0 draws a chart without NaN', async (count, scores) => {
    const user = await openSmallApp();
    for (let exam = 0; exam < count; exam += 1) await submitBlankExam(user);
    await user.tap('Progress', 'tab');
    await user.wait(500);
    const chart = screen.getByLabelText(`Scores of the latest exams: ${scores}`);
    fireEvent(chart, 'layout', { nativeEvent: { layout: { width: 300 } } });

    const dots = chart.findAll(({ type }) => type === 'RNSVGCircle');
    expect(dots).toHaveLength(count);
    expect(dots.flatMap(({ props }) => [props.cx, props.cy]).every(Number.isFinite)).toBe(true);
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
    size: 4,
    subjects: 2,
    examQuestionCount: 4,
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
