import { expect } from '@playwright/test';

import {
  answer,
  bundledCatalogue,
  chooseState,
  openCategory,
  pick,
  storedProgress,
} from '../acceptance/steps.js';
import { test } from './browserUser.js';

const BB = bundledCatalogue('BB');

async function startCategory(user, index) {
  await openCategory(user, BB.categories[index]);
  await user.tap('Start');
}

test('a real double click on Check does not skip the verdict', async ({ user }) => {
  await chooseState(user, 'Brandenburg');
  await startCategory(user, 0);
  const { id } = await pick(user, BB, true);
  await user.control('Check', 'button').dblclick({ delay: 20 });
  await user.tap(/^Easy/, 'radio');

  await user.sees(/^1 \/ /);
  await expect
    .poll(async () => (await storedProgress(user, 'BB')).cards.get(id).lastQuality)
    .toBe(5);
});

test('feedback makes a mail link in which text stays text', async ({ user, page }) => {
  await chooseState(user, 'Brandenburg');
  await page.evaluate(() => (window.open = (link) => (window.opened = link)));
  await user.tap('Settings');
  await user.tap(/^Feedback/);
  const link = await page.evaluate(() => window.opened);
  expect(link).toMatch(/^mailto:[^?]+\?subject=Feedback%20on[^&]+&body=[^&+]+Brandenburg[^&+]+$/);
});

test('the reminder says that it needs the installed app', async ({ user }) => {
  await chooseState(user, 'Brandenburg');
  await user.tap('Settings');
  await user.tap('Daily reminder', 'switch');
  await user.sees(/^Reminders need the installed app/);
  await expect(user.control('Daily reminder', 'switch')).not.toBeChecked();
});

for (const [reducedMotion, count] of [
  ['no-preference', 1],
  ['reduce', 0],
]) {
  test(`motion "${reducedMotion}" ends a round with ${count} confetti`, async ({ user, page }) => {
    await page.emulateMedia({ reducedMotion });
    await chooseState(user, 'Brandenburg');
    await user.tap('Search', 'tab');
    await user.type('Search questions', BB.questions[0].text);
    await user.tap(/^1\.1\. /);
    await user.tap('Practise this');
    await answer(user, BB, [true]);
    await user.control('Done', 'button').click({ trial: true });
    await expect(page.getByTestId('confetti')).toHaveCount(count);
  });
}
