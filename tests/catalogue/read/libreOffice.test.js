import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import sharp from 'sharp';
import { LAYOUTS } from '../../documents/layouts.js';
import { formatsOf, hasLibreOffice, saveWithLibreOffice } from '../../documents/libreOffice.js';
import { asSeen, readInNode } from '../../documents/readInNode.js';

const CASES = Object.entries(LAYOUTS).flatMap(([name, layout]) =>
  formatsOf(layout).map((format) => [name, format]),
);
const SAVING_TIME = 300_000;

async function shadeOf(picture) {
  if (!picture) return undefined;
  const pixels = await sharp(Buffer.from(picture.bytes, 'base64')).raw().toBuffer();
  return pixels.at(-1);
}

(hasLibreOffice ? describe : describe.skip)('what LibreOffice saves', () => {
  let folder;
  let readingOf;
  beforeAll(() => {
    folder = mkdtempSync(join(tmpdir(), 'documents-'));
    const pathOf = saveWithLibreOffice(LAYOUTS, folder);
    const readings = readInNode(CASES.map((one) => pathOf(...one)));
    readingOf = (...one) => readings[pathOf(...one)];
  }, SAVING_TIME);
  afterAll(() => rmSync(folder, { recursive: true }));

  test.each(CASES)('%s, as %s', async (name, format) => {
    const { draft, problems, isSure, roles, progress } = readingOf(name, format);
    const { key, questions } = LAYOUTS[name];
    const expected = [...questions].sort((a, b) => a.text.localeCompare(b.text));
    expect([problems, isSure, roles.key]).toEqual([[], true, key]);
    expect(asSeen(draft)).toEqual(
      expected.map(({ subject, text, options, correctIndex }) => ({
        subject,
        text,
        options,
        correctIndex,
      })),
    );
    expect(progress).toEqual([...progress].sort((a, b) => a - b));

    for (const { text, shade } of questions) {
      const { imageAsset } = draft.questions.find((question) => question.text === text);
      expect([text, await shadeOf(draft.pictures[imageAsset])]).toEqual([text, shade]);
    }
  });

  test('the stand-in for Bavaria keeps its numbers, and has the date of its running head', () => {
    const { questions, asOf } = readingOf('the stand-in for Bavaria', 'pdf').draft;
    expect(questions.map(({ number }) => number)).toEqual(
      expect.arrayContaining(['1.001', 'B2.16']),
    );
    expect(asOf).toBe('2026-05-03');
  });
});
