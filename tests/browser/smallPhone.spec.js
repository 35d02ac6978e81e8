import { expect } from '@playwright/test';

import {
  bundledCatalogue,
  chooseState,
  practiseNumber,
  startExam,
  switchState,
} from '../acceptance/steps.js';
import { test } from './browserUser.js';
import { doubleTextSize, expectOptionsInReach } from './largeText.js';

test.use({ viewport: { width: 320, height: 568 } });

const { questions } = bundledCatalogue('BY');
const WHOLLY = { ratio: 0.99 };

const longest = (among, textOf) =>
  among.reduce((best, one) => (textOf(one).length > textOf(best).length ? one : best));

async function open(user, { number }) {
  await chooseState(user, 'Bavaria');
  await practiseNumber(user, number);
}

async function answerRightly(user, { options, correctIndex }) {
  await user.tap(options[correctIndex], 'radio');
  await user.tap('Check');
}

test('the ratings stay in sight under the longest explanation', async ({ user }) => {
  const question = longest(questions, ({ explanation, source }) => `${explanation}${source}`);
  await open(user, question);
  await answerRightly(user, question);
  for (const rating of [/^Hard/, /^Good/, /^Easy/]) {
    await expect(user.control(rating, 'radio')).toBeInViewport(WHOLLY);
  }
  await expect(user.control('Next', 'button')).toBeInViewport(WHOLLY);
});

test('at 200 % text, all of the longest question stays in reach', async ({ user, page }) => {
  const question = longest(questions, ({ text, options }) => text + options.join(''));
  await open(user, question);
  await doubleTextSize(page);
  await expectOptionsInReach(page);
  await answerRightly(user, question);
  await user.tap(/^Easy/, 'radio');
  await expectOptionsInReach(page);
  await user.tap('Next');
  await user.sees('Not one mistake!');
});

test.describe('under the longest question with a picture', () => {
  const question = longest(
    questions.filter(({ imageAsset }) => imageAsset),
    ({ text }) => text,
  );

  for (const [width, height] of [
    [600, 200],
    [600, 400],
    [300, 900],
  ]) {
    test(`a picture of ${width} x ${height} leaves room for an option, and enlarges whole`, async ({
      user,
      page,
    }) => {
      const body = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"/>`;
      await page.route(/\/pictures\//, (route) =>
        route.fulfill({ body, contentType: 'image/svg+xml' }),
      );
      await open(user, question);
      await expect(user.control(/./, 'radio').first()).toBeInViewport({ ratio: 0.5 });

      await user.tap('Enlarge the picture');
      const picture = page.getByRole('dialog').getByRole('img');
      await expect(picture).toBeInViewport(WHOLLY);
      const whole = await picture.boundingBox();
      expect(whole.width / whole.height).toBeCloseTo(width / height, 1);
      expect(Math.max(whole.width, whole.height)).toBeGreaterThan(280);

      await user.tap('Zoom in');
      await expect(user.control('Show all of it', 'button')).toBeInViewport(WHOLLY);
      expect((await picture.boundingBox()).width).toBeGreaterThan(2 * whole.width);
    });
  }
});

test("a toast leaves the exam's timer and back arrow free", async ({ user, page }) => {
  await chooseState(user, 'Bavaria');
  await startExam(user);
  await user.tap('Back');
  await switchState(user, 'Brandenburg');
  await user.tap('Exam');
  await user.tap('Resume');
  const toast = await page.getByRole('alert').boundingBox();
  for (const control of [page.getByRole('timer'), user.control('Back', 'button')]) {
    const { y, height } = await control.boundingBox();
    expect(y + height).toBeLessThanOrEqual(toast.y);
  }
});
