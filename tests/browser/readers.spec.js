import { mkdirSync } from 'node:fs';

import { expect } from '@playwright/test';

import { LAYOUTS } from '../documents/layouts.js';
import { hasLibreOffice, saveWithLibreOffice } from '../documents/libreOffice.js';
import { START_TIME } from '../support/time.js';
import { test } from './browserUser.js';

const READING_TIME = 90_000;

async function expectPreview({ user, page }, path, count) {
  await user.pickFile('Import a catalogue', path);
  const heading = page.getByRole('heading', { name: new RegExp(`^${count} questions`) });
  await expect(heading).toBeVisible({ timeout: READING_TIME });
}

for (const [name, format, reader] of [
  ['the stand-in for Bavaria', 'pdf', 'readPdf'],
  ['a list with pictures', 'docx', 'readArchive'],
  ['a sheet for each subject', 'xlsx', 'readArchive'],
]) {
  test(`${name} is read as ${format}, by code that is loaded only then`, async ({ user, page }) => {
    test.skip(!hasLibreOffice, 'LibreOffice is not installed.');
    const folder = test.info().outputPath();
    mkdirSync(folder, { recursive: true });
    const pathOf = saveWithLibreOffice({ [name]: { ...LAYOUTS[name], formats: [format] } }, folder);
    const loaded = [];
    page.on('request', (request) => loaded.push(...(request.url().match(/read[A-Z]\w+/) ?? [])));
    await user.reopenAt(START_TIME);
    await user.sees(/Import a catalogue/);
    expect(loaded).toEqual([]);
    await expectPreview({ user, page }, pathOf(name, format), LAYOUTS[name].questions.length);
    expect(loaded).toEqual([reader]);
  });
}
