import { composeCatalogue } from '../../src/catalogue/intake.js';
import { HEADINGS, OWN_HEADER, readRows } from '../catalogue/tables.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { hasOfficialCatalogues, officialRows } from '../support/official.js';
import { launchIn } from './launch.js';

const BROWSER_CAPACITY = 5_200_000;

const rotated = ([number, subject, text, a, b, c, key, picture]) => [
  ...[number, subject, text, c, a, b, { A: 'B', B: 'C', C: 'A' }[key], picture],
];

(hasOfficialCatalogues ? test : test.skip)(
  "Bavaria's table, imported again nine times with reordered options, takes no more room",
  async () => {
    const app = await launchIn('BB', {
      store: createFaultyStore([], { capacity: BROWSER_CAPACITY }),
    });
    const usedRoom = () => [...app.store.values.values()].join('').length;
    let rows = officialRows('BY');
    async function importAs(version) {
      const { draft } = readRows(rows, [...HEADINGS, 'Bild']);
      const previous = version > 1 ? app.get().study.catalogue : null;
      const header = { ...OWN_HEADER, examQuestionCount: 60, version: String(version) };
      const { catalogue } = composeCatalogue(draft, header, previous);
      expect(await app.importCatalogue(catalogue)).toBe(true);
    }
    await importAs(1);
    await app.startExam();
    await app.answerInExam(0, 0);
    await app.submitExam();
    const roomAtFirst = usedRoom();

    for (let version = 2; version <= 10; version += 1) {
      rows = rows.map(rotated);
      await importAs(version);
    }
    expect(usedRoom()).toBeLessThan(1.1 * roomAtFirst);
    expect(app.get().study.progress).toMatchObject({ unseenChanges: null, examCount: 1 });
    expect(app.get().study.progress.records.size).toBe(1);
  },
);
