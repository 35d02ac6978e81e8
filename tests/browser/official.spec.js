import { expect } from '@playwright/test';

import { answer, pick, practise, practiseNumber, startExam } from '../acceptance/steps.js';
import { hasOfficialCatalogues, officialRows, officialTable } from '../support/official.js';
import { DAY, START_TIME } from '../support/time.js';
import { test } from './browserUser.js';
import { storedCatalogue } from './importSteps.js';
import { doubleTextSize, expectOptionsInReach } from './largeText.js';

test.skip(!hasOfficialCatalogues, 'The official catalogues are not present.');

const STATE_NAMES = {
  BB: 'Brandenburg',
  BY: 'Bavaria',
  NW: 'North Rhine-Westphalia',
  TH: 'Thuringia',
};
const tidy = (text) => text.normalize('NFC').replace(/\s+/g, ' ').trim();

function tableCatalogue(stateId) {
  const questions = officialRows(stateId).map(
    ([number, subject, text, a, b, c, right, picture]) => ({
      ...{ number, subject, picture },
      text: tidy(text),
      options: [a, b, c].map(tidy),
      correctIndex: 'ABC'.indexOf(right),
    }),
  );
  const subjects = [...new Set(questions.map(({ subject }) => subject))];
  return { questions, categories: subjects.map((name) => ({ name })) };
}

async function importTable(user, stateId) {
  await user.pickFile('Import a catalogue', officialTable(stateId));
  await expect(user.control(STATE_NAMES[stateId], 'radio')).toBeChecked();
  await user.tap('Import');
  await user.sees(`“${stateId}” was imported.`);
}

async function openBavarianTable(user) {
  await importTable(user, 'BY');
  return tableCatalogue('BY');
}

/** The exam's questions as table rows. Some differ only in their picture, so the screen cannot tell. */
async function drawnRows(user, table) {
  const { stateId, questionIds } = JSON.parse(await user.stored('running-exam')).data;
  const { questions } = await storedCatalogue(user, stateId);
  const numbers = questionIds.map((id) => questions.find((question) => question.id === id).number);
  return numbers.map((number) => table.questions.find((row) => row.number === number));
}

test('the four tables import beside the six, with every answer as in the table', async ({
  user,
}) => {
  for (const [stateId, count] of Object.entries({ BB: 600, BY: 1027, NW: 359, TH: 598 })) {
    await user.page.clock.setFixedTime(START_TIME + count);
    await importTable(user, stateId);
    await user.seesLabel(`Answered: 0/${count}`);
    await user.tap('Settings');
    await user.tap(/^Change state/);

    const stored = await storedCatalogue(user, `own-${START_TIME + count}`);
    const answers = ({ questions }) =>
      questions.map(({ text, options, correctIndex }) => `${text} ${options[correctIndex]}`).sort();
    expect(answers(stored)).toEqual(answers(tableCatalogue(stateId)));
  }
});

test("Bavaria's table: practice, review a day later, search and a missing picture", async ({
  user,
}) => {
  const BY = await openBavarianTable(user);
  const practised = await practise(user, BY, [true, false, true]);
  await user.reopenAt(START_TIME);
  await user.seesLabel('Answered: 3/1027');
  await user.seesLabel('Due for review: 0');

  await user.reopenAt(START_TIME + DAY);
  await user.tap('Review due');
  expect(await answer(user, BY, [true, true, true])).toEqual(practised);
  await user.tap('Done');
  await user.seesLabel('Due for review: 0');

  await user.tap('Search', 'tab');
  await user.type('Search questions', 'aesche');
  await user.sees(/Äsche/);
  await practiseNumber(user, BY.questions.find(({ picture }) => picture).number);
  await user.sees('The picture for this question is missing.');
  await user.tap(/./, 'radio');
  await user.tap('Check');
  await user.sees(/^(Correct!|Not correct)$/);
});

for (const { right, score, outcome } of [
  { right: [12, 12, 5, 12, 12], score: 53, outcome: 'Failed' },
  { right: [12, 6, 6, 9, 12], score: 45, outcome: 'Passed' },
]) {
  test(`Bavaria's table: an exam with ${right.join(', ')} right has ${outcome}`, async ({
    user,
  }) => {
    const BY = await openBavarianTable(user);
    const subjects = BY.categories.map(({ name }) => name);
    const left = [...right];
    await startExam(user);
    const asked = await drawnRows(user, BY);
    for (const [position, { subject, text, options, correctIndex }] of asked.entries()) {
      if (position > 0) await user.tap('Next');
      await user.sees(text);
      const rightly = left[subjects.indexOf(subject)]-- > 0;
      await user.tap(options[rightly ? correctIndex : (correctIndex + 1) % 3], 'radio');
    }
    await user.tap('Submit');

    const shares = subjects.map((name) => asked.filter(({ subject }) => subject === name).length);
    expect(shares).toEqual([12, 12, 12, 12, 12]);
    expect(asked.filter(({ picture }) => picture)).toEqual([]);
    await user.sees(outcome);
    await user.seesLabel(`Score: ${score} / 60`);
    if (outcome === 'Failed') await user.sees(`${subjects[2]}: 5 of 12, but 6 are needed.`);
    else await user.seesNo(/are needed/);
  });
}

test('at 320 points and 200 % text, all of question 4.189 stays in reach', async ({
  user,
  page,
}) => {
  const BY = await openBavarianTable(user);
  await practiseNumber(user, '4.189');
  await page.setViewportSize({ width: 320, height: 568 });
  await doubleTextSize(page);

  await expectOptionsInReach(page);
  await pick(user, BY, true);
  await user.tap('Check');
  await user.tap(/^Easy/, 'radio');
  await expectOptionsInReach(page);
  await user.tap('Next');
  await user.sees('Not one mistake!');
});
