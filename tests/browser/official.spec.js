import { expect } from '@playwright/test';

import { catalogueDocument } from '../../src/state/storage/formats.js';
import {
  answer,
  chooseState,
  pick,
  practise,
  startExam,
  startingWith,
} from '../acceptance/steps.js';
import { hasOfficialCatalogues, officialRows, officialTable } from '../support/official.js';
import { DAY, START_TIME } from '../support/time.js';
import { test } from './browserUser.js';
import { doubleTextSize } from './largeText.js';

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
  await user.tap(STATE_NAMES[stateId], 'radio');
  await user.tap('Import');
  await user.sees(`“${stateId}” was imported.`);
}

async function openBavarianTable(user) {
  await importTable(user, 'BY');
  await chooseState(user, 'BY');
  return tableCatalogue('BY');
}

async function storedCatalogue(user, stateId) {
  const document = catalogueDocument(stateId);
  return document.unpack(JSON.parse(await user.stored(document.key)).data);
}

/** The exam's questions as table rows. Some differ only in their picture, so the screen cannot tell. */
async function drawnRows(user, table) {
  const { stateId, questionIds } = JSON.parse(await user.stored('running-exam')).data;
  const { questions } = await storedCatalogue(user, stateId);
  const numbers = questionIds.map((id) => questions.find((question) => question.id === id).number);
  return numbers.map((number) => table.questions.find((row) => row.number === number));
}

async function practiseNumber(user, number) {
  await user.tap('Search', 'tab');
  await user.type('Search questions', number);
  await user.tap(startingWith(`${number}. `));
  await user.tap('Practise this');
}

test('the four tables import beside the six, with every answer as in the table', async ({
  user,
}) => {
  for (const [stateId, count] of Object.entries({ BB: 600, BY: 1027, NW: 359, TH: 598 })) {
    await user.reopenAt(START_TIME + count);
    await importTable(user, stateId);
    await user.seesLabel(startingWith(`${stateId}, ${count} questions`));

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

  /** An option can be taller than its window, so each of its ends is scrolled to in turn. */
  async function expectOptionsInReach() {
    const options = await page
      .getByRole('radiogroup', { name: 'Options' })
      .getByRole('radio')
      .all();
    expect(options).toHaveLength(3);
    for (const option of options) {
      const uncovered = await option.evaluate((element) =>
        ['start', 'end'].map((block) => {
          element.scrollIntoView({ block });
          const { top, bottom, left, right } = element.getBoundingClientRect();
          const hit = document.elementFromPoint(
            (left + right) / 2,
            block === 'start' ? top + 20 : bottom - 20,
          );
          return (
            element.contains(hit) && element.scrollWidth <= element.clientWidth && right <= 320
          );
        }),
      );
      expect(uncovered).toEqual([true, true]);
    }
  }
  await expectOptionsInReach();
  await pick(user, BY, true);
  await user.tap('Check');
  await user.tap(/^Easy/, 'radio');
  await expectOptionsInReach();
  await user.tap('Next');
  await user.sees('Not one mistake!');
});
