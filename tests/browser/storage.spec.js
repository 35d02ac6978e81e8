import { readFileSync } from 'node:fs';

import { expect } from '@playwright/test';

import {
  bundledCatalogue,
  chooseState,
  openCategory,
  pick,
  practise,
  storedProgress,
} from '../acceptance/steps.js';
import { START_TIME } from '../support/time.js';
import { browserUser, test } from './browserUser.js';

const BB = bundledCatalogue('BB');

test('two tabs that answer at the same moment store every answer', async ({ user, context }) => {
  await chooseState(user, 'Brandenburg');
  const other = browserUser(await context.newPage());
  await other.reopenAt(START_TIME);
  const tabs = [user, other];
  for (const [index, tab] of tabs.entries()) {
    await openCategory(tab, BB.categories[index]);
    await tab.tap('Start');
    await tab.page.evaluate(() => {
      window.signal = new BroadcastChannel('check');
      window.signal.onmessage = () => document.querySelector('[aria-label=Check]').click();
    });
  }

  for (let count = 1; count <= 8; count += 1) {
    for (const tab of tabs) await pick(tab, BB, true);
    await user.page.evaluate(() => new BroadcastChannel('check').postMessage(null));
    for (const tab of tabs) {
      await tab.tap('Next');
      await tab.sees(new RegExp(`^${count + 1} / `));
    }
  }

  await user.reopenAt(START_TIME);
  expect((await storedProgress(user, 'BB')).records.size).toBe(16);
});

test('a tab shows what the other has saved, without being touched', async ({ user, context }) => {
  await chooseState(user, 'Brandenburg');
  const other = browserUser(await context.newPage());
  await other.reopenAt(START_TIME);
  await practise(other, BB, [true, false]);
  await user.seesLabel(/^Answered: 2\//);
});

test('a saved backup brings the progress to an empty browser', async ({ user, page }) => {
  await chooseState(user, 'Brandenburg');
  await practise(user, BB, [true, false, true]);
  await user.reopenAt(START_TIME);
  await user.tap('Settings');
  const [download] = await Promise.all([page.waitForEvent('download'), user.tap('Save a backup')]);
  const buffer = readFileSync(await download.path());

  await page.evaluate(() => localStorage.clear());
  await user.reopenAt(START_TIME);
  const name = download.suggestedFilename();
  await user.pickFile('Restore a backup', { name, mimeType: 'application/zip', buffer });
  await user.sees('Questions answered: 3 · Exams: 0');
  await user.tap('Replace everything');
  await user.seesLabel(/^Answered: 3\//);
});

test('all six states fit into a browser', async ({ user }) => {
  await chooseState(user, 'Brandenburg');
  for (const name of ['Bavaria', 'Mecklenburg', 'North', 'Rhineland', 'Thuringia']) {
    await user.tap('Settings');
    await user.tap(/^Change state/);
    await user.tap(new RegExp(`^${name}`));
    await user.control('Review due', 'button').waitFor();
  }
  expect(await user.stored('TH:catalogue')).not.toBeNull();
});
