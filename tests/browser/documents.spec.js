import { readFileSync } from 'node:fs';

import { expect } from '@playwright/test';
import { strToU8, zipSync } from 'fflate';
import Papa from 'papaparse';

import { wordingHash } from '../../src/catalogue/contentId.js';
import { closestPool, notesFrom } from '../../src/catalogue/officialNotes.js';
import { bundledCatalogue, practiseNumber } from '../acceptance/steps.js';
import { RIGHT_OF_THE_SIX, rightOption } from '../catalogue/tables.js';
import { hasOfficialCatalogues, OFFICIAL_FOLDER, officialRows } from '../support/official.js';
import { test } from './browserUser.js';
import { importFile } from './importSteps.js';

const official = (name) => `${OFFICIAL_FOLDER}/${name}`;

test('a zip brings its picture, which goes with the catalogue', async ({ user, page }) => {
  const table = 'Frage;Antwort A;Antwort B;Richtig;Bild\nWas ist das?;Ein Fisch;Ein Hut;A;Fang.png';
  const png = readFileSync('src/assets/brand/favicon.png');
  const buffer = Buffer.from(zipSync({ 'Fragen.csv': strToU8(table), 'Bilder/Fang.png': png }));
  await importFile(user, { name: 'Verein.zip', mimeType: 'application/zip', buffer });
  await page.reload();
  await user.tap("Start today's plan");
  const picture = page.getByAltText('Picture for this question');
  await expect(picture).toHaveJSProperty('naturalWidth', png.readUInt32BE(16));

  await page.reload();
  await user.tap('Settings');
  await user.tap(/^Change state/);
  await user.tap('Edit Verein');
  await user.tap('Remove catalogue');
  await user.tap('Remove');
  const countBlobs = () =>
    new Promise((resolve) => {
      indexedDB.open('fishing-quiz').onsuccess = ({ target: { result } }) => {
        const counting = result.transaction('blobs').objectStore('blobs').count();
        counting.onsuccess = () => resolve(counting.result);
      };
    });
  await expect.poll(() => page.evaluate(countBlobs)).toBe(0);
});

for (const [name, key] of [
  ['list.txt'],
  ['no-headings.csv'],
  ['first-is-right.csv', 'The first option is always right'],
]) {
  test(`${name} gives its six questions`, async ({ user }) => {
    const { questions } = await importFile(user, `tests/fixtures/tables/${name}`, { key });
    expect(questions.map(rightOption)).toEqual(RIGHT_OF_THE_SIX);
  });
}

test.describe('real files', () => {
  test.skip(!hasOfficialCatalogues, 'The official catalogues are not present.');

  /** `rows` are `{ number, cells, correctIndex }`, where the cells are the text and the options. */
  function expectLikeTable({ questions }, rows, ignored = /\s/g) {
    const squeezed = (cells) => cells.join('|').replace(ignored, '');
    const byNumber = new Map(rows.map((row) => [row.number, row]));
    const rowOf = ({ number }) => byNumber.get(number);
    expect(questions.filter((one) => one.correctIndex !== rowOf(one).correctIndex)).toEqual([]);
    const equal = questions.filter(
      (one) => squeezed([one.text, ...one.options]) === squeezed(rowOf(one).cells),
    );
    expect(equal.length / rows.length).toBeGreaterThanOrEqual(0.98);
  }

  test('BB.pdf gives the 600 questions of the table', async ({ user }) => {
    const catalogue = await importFile(user, official('BB.pdf'));
    const rows = officialRows('BB').map(([number, , text, a, b, c, key]) => ({
      ...{ number, cells: [text, a, b, c], correctIndex: 'ABC'.indexOf(key) },
    }));
    expect(catalogue.questions).toHaveLength(600);
    expectLikeTable(catalogue, rows);
  });

  // The conversions spoil one question by repeating its right option, and lose hyphens and
  // quotation marks that the PDF prints.
  for (const [format, count, ignored] of [
    ['pdf', 1097, /[^\p{L}\d|]/gu],
    ['xlsx', 1096],
    ['csv', 1096],
  ]) {
    test(`hunting.${format} gives ${count} questions, like those of the table`, async ({
      user,
    }) => {
      const catalogue = await importFile(user, official(`hunting.${format}`));
      const { data } = Papa.parse(readFileSync(official('hunting.csv'), 'utf8').trim());
      const rows = data.slice(1).map(([number, , text, a, b, c, key]) => ({
        ...{ number, cells: [text, a, b, c], correctIndex: Number(key) - 1 },
      }));
      expect(catalogue.questions).toHaveLength(count);
      expectLikeTable(catalogue, rows, ignored);
    });
  }

  for (const [stateId, file] of Object.entries({ BY: 'BY.csv', BB: 'BB.pdf' })) {
    test(`most text questions of ${file} show an explanation`, async ({ user }) => {
      const { questions } = await importFile(user, official(file));
      const pool = JSON.parse(readFileSync(`src/assets/pools/${stateId}.json`));
      const notes = notesFrom(
        closestPool(questions, [[stateId, pool]]),
        bundledCatalogue(stateId).questions,
      );
      const explanationOf = (question) => notes.get(wordingHash(question))?.explanation;
      const textQuestions = questions.filter(({ imageAsset }) => !imageAsset);
      const explained = textQuestions.filter(explanationOf);
      expect(explained.length / textQuestions.length).toBeGreaterThanOrEqual(0.85);

      await practiseNumber(user, explained.at(-1).number);
      await user.tap(/./, 'radio');
      await user.tap('Check');
      await user.sees(explanationOf(explained.at(-1)));
      await user.sees(/^An AI model wrote this explanation/);
    });
  }

  test('a long read shows its progress, and can be cancelled', async ({ user, page }) => {
    await user.pickFile('Import a catalogue', official('hunting.pdf'));
    await expect(page.getByRole('progressbar')).toHaveAttribute('aria-valuenow', /^[1-9]\d?$/);
    await page.getByRole('button', { name: 'Cancel' }).click();
    await user.sees('Where will you sit your exam?');
  });
});
