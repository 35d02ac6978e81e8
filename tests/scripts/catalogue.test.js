import { readdirSync } from 'node:fs';
import writeWorkbook from 'write-excel-file/node';
import { HEADINGS, rightOption, toText } from '../catalogue/tables.js';
import { zipOf } from '../documents/officeFiles.js';
import { makeCatalogue } from '../support/catalogues.js';
import { scratchProject } from './commands.js';

const project = scratchProject();
const PIKE = ['Schonmaß Hecht?', '45 cm', '50 cm', '60 cm', 'B'];
const EEL = ['Wo laicht der Aal?', 'Im Meer', 'Im Bach', 'Im Teich', 'A'];
const CARP = ['Was frisst der Karpfen?', 'Vögel', 'Holz', 'Bodentiere', 'C'];
const TENCH = ['Wo lebt die Schleie?', 'Im Kraut', 'Im Wildbach', 'Im Meer', 'A'];

const tableRows = (rows) => [
  [...HEADINGS, 'Bild'],
  ...rows.map((row, index) => [index + 1, 'Fische', ...row]),
];
const writeTable = (name, rows) => project.write(name, toText(tableRows(rows)));
const failure = (message) => ({ status: 1, stdout: '', stderr: expect.stringContaining(message) });

test('--help lists the commands', () => {
  expect(project.catalogue('--help')).toMatchObject({
    status: 0,
    stdout: expect.stringMatching(/convert[^]*check[^]*diff[^]*bundle/),
  });
});

test.each([
  ['Unknown command: frobnicate', ['frobnicate']],
  ["Unknown option '--stat'", ['convert', 'a.csv', '--stat', 'BB']],
  ['diff OLD NEW', ['diff', 'a.csv']],
  ['--state BB', ['convert', 'a.csv']],
  ['content/states.yaml', ['convert', 'a.csv', '--state', 'SN']],
  ['A state id is', ['bundle', 'a.csv', '--state', '../BB']],
  ['must be a real day', ['convert', 'a.csv', '--state', 'BB', '--as-of', '1.1.2027']],
  ['no such file', ['check', 'b.csv']],
  ['is damaged', ['check', 'a.pdf']],
  ['is damaged', ['check', 'a.xlsx']],
  ['--key takes', ['check', 'a.csv', '--key', 'A']],
  ['--columns needs 8 roles', ['check', 'a.csv', '--columns', 'text,option']],
])('fails without a stack trace, saying: %s', (message, args) => {
  writeTable('a.csv', [PIKE]);
  project.write('a.pdf', '%PDF-1.4 cut short');
  project.write('a.xlsx', 'PK\x03\x04 cut short');
  const result = project.catalogue(...args);
  expect(result).toMatchObject(failure(message));
  expect(result.stderr).not.toMatch(/^\s+at /m);
});

describe('convert', () => {
  const convert = (file, ...args) => project.catalogue('convert', file, '--state', 'BB', ...args);

  test('prints the catalogue under the state’s rules, and warnings on stderr', () => {
    writeTable('a.csv', [PIKE.with(3, '45 cm'), EEL]);
    const { status, stdout, stderr } = convert('a.csv', '--as-of', '2026-03-01');
    expect([status, stderr]).toEqual([
      0,
      'a.csv: warning: Row 2 (question 1): The wrong option “45 cm” is given twice.\n',
    ]);
    const { questions, ...header } = JSON.parse(stdout);
    expect(header).toMatchObject({
      name: 'Brandenburg',
      origin: 'official',
      asOf: '2026-03-01',
      examDurationMin: 10,
    });
    expect(questions.map(rightOption)).toEqual(['50 cm', 'Im Meer']);
  });

  test('leaves faulty rows out only when told to', () => {
    writeTable('a.csv', [PIKE.with(4, ''), EEL]);
    expect(convert('a.csv', '--lang', 'de')).toMatchObject(
      failure('Zeile 2 (Frage 1): Die richtige'),
    );
    expect(JSON.parse(convert('a.csv', '--skip-faulty').stdout).questions).toHaveLength(1);
  });

  test('proposes roles where they are unclear, as flags that then confirm them', () => {
    project.write('a.csv', toText([PIKE, EEL, CARP]));
    const { status, stderr } = convert('a.csv');
    expect([status, stderr]).toEqual([1, expect.stringMatching(/text +Schonmaß Hecht\? \| Wo/)]);
    const flags = stderr.trim().split('\n').at(-1).trim().split(' ');
    const { questions } = JSON.parse(convert('a.csv', ...flags).stdout);
    expect(questions.map(rightOption)).toEqual(['50 cm', 'Im Meer', 'Bodentiere']);
  });

  test('takes the first option as right only when told to', () => {
    writeTable('a.csv', [EEL.with(4, '')]);
    expect(convert('a.csv')).toMatchObject(failure('Nothing shows which answers are right'));
    expect(
      JSON.parse(convert('a.csv', '--key', 'first').stdout).questions.map(rightOption),
    ).toEqual(['Im Meer']);
  });

  describe('a workbook', () => {
    const save = (...sheets) =>
      writeWorkbook(sheets.map((data, index) => ({ sheet: `Blatt ${index + 1}`, data }))).toFile(
        project.path('a.xlsx'),
      );

    test('gives the same as its table, from whichever sheet has it', async () => {
      writeTable('a.csv', [PIKE, EEL]);
      await save([['Hinweise']], [['Titel'], ...tableRows([PIKE.with(4, 2), EEL.with(4, 1)])]);
      expect(convert('a.xlsx')).toEqual({ ...convert('a.csv'), status: 0 });
    });

    test('names a number that Excel has made a date of', async () => {
      await save(
        tableRows([
          EEL,
          ['Wie viel?', 0.5, { value: new Date('2027-02-01'), format: 'd. mmm' }, 3, 'A'],
        ]),
      );
      expect(convert('a.xlsx')).toMatchObject(failure('Row 3 (question 2): The option “01. Feb”'));
    });

    test('is refused if two sheets have questions under different headings', async () => {
      await save(
        tableRows([PIKE]),
        tableRows([EEL]).map((cells) => cells.slice(1)),
      );
      expect(convert('a.xlsx')).toMatchObject(failure('Blatt 1, Blatt 2'));
    });
  });
});

test('check reports on every file, and fails if one has an error', () => {
  writeTable('bad.csv', [PIKE.with(4, 'D'), EEL]);
  project.write('small.json', JSON.stringify(makeCatalogue({ size: 10 })));
  const { status, stdout, stderr } = project.catalogue('check', 'bad.csv', 'small.json');
  expect([status, stdout]).toEqual([1, 'small.json: 10 questions, 5 subjects\n']);
  expect(stderr).toMatch(/bad.csv: error: Row 2[^]*small.json: warning: A mock exam cannot/);
  expect(project.catalogue('check', 'small.json').status).toBe(0);
});

test('diff lists each kind of change, and renumbering is none', () => {
  writeTable('old.csv', [PIKE, EEL.with(0, 'Wo laichd der Aal?'), CARP]);
  writeTable('new.csv', [TENCH, PIKE.with(4, 'C'), EEL]);
  expect(project.catalogue('diff', 'old.csv', 'new.csv').stdout).toBe(`Added
  1  Wo lebt die Schleie?

Removed
  3  Was frisst der Karpfen?

Reworded
  3  Wo laicht der Aal? (was 2)
      - Wo laichd der Aal?
      + Wo laicht der Aal?

Answer changed
  2  Schonmaß Hecht? (was 1)
      right: 50 cm -> 60 cm

1 added, 1 removed, 1 reworded, 1 with a changed answer
`);
});

describe('bundle', () => {
  const BB_FILE = 'src/assets/catalogues/BB.json';
  function bundle(rows, ...args) {
    writeTable('a.csv', rows);
    return project.catalogue('bundle', 'a.csv', '--state', 'BB', ...args);
  }
  beforeEach(() => project.content());

  test('raises the version with each change, keeps ids, and outlasts a content build', () => {
    bundle([PIKE, EEL]);
    const first = project.bundled('BB');
    expect(first).toMatchObject({ origin: 'official', version: '2027.2' });
    expect(bundle([PIKE, EEL]).stdout).toContain('unchanged at version 2027.2');

    bundle([CARP, EEL.with(2, 'Im Fluss')]);
    project.content();

    const second = project.bundled('BB');
    expect(second).toMatchObject({ origin: 'official', version: '2027.3' });
    expect(second.questions[1]).toMatchObject({
      id: first.questions[1].id,
      options: ['Im Meer', 'Im Fluss', 'Im Teich'],
    });
    expect(project.catalogue('check')).toMatchObject({ status: 0, stderr: '' });
  });

  test('--add adds and corrects, and removes nothing', () => {
    expect(bundle([PIKE], '--add')).toMatchObject(failure('bundle that first'));
    bundle([PIKE, EEL]);
    expect(bundle([CARP, PIKE.with(4, 'C')], '--add').stdout).toContain('1 added, 0 removed');
    expect(project.bundled('BB').questions.map(rightOption)).toEqual([
      '60 cm',
      'Bodentiere',
      'Im Meer',
    ]);
    expect(project.catalogue('check')).toMatchObject({ status: 0, stderr: '' });
  });

  test('a skipped row leaves its old question in place, as diff foretells', () => {
    bundle([PIKE, EEL]);
    const before = project.read(BB_FILE);
    bundle([PIKE.with(4, ''), EEL], '--skip-faulty');
    expect(project.read(BB_FILE)).toBe(before);
    expect(project.catalogue('diff', BB_FILE, 'a.csv', '--skip-faulty').stdout).toMatch(
      /^0 added, 0 removed/,
    );
  });

  test('writes nothing if a row is faulty', () => {
    const before = project.read(BB_FILE);
    expect(bundle([PIKE.with(4, ''), EEL]).status).toBe(1);
    expect(project.read(BB_FILE)).toBe(before);
  });

  test('an edit by hand passes the check only under a higher version', () => {
    bundle([PIKE, EEL]);
    project.edit(BB_FILE, '50 cm', '55 cm');
    project.content();
    expect(project.catalogue('check').stderr).toContain('changed without a version higher');
    project.edit(BB_FILE, '2027.2', '2027.10');
    project.content();
    expect(project.catalogue('check').status).toBe(0);
  });

  test('copies pictures under neutral names, keeps them, and removes unused ones', () => {
    const pictures = () => readdirSync(project.path('src/assets/pictures'));
    const rows = [
      [...PIKE, 'Hecht.JPG'],
      [...EEL, 'Aal.jpg'],
    ];
    project.write('images/hecht.jpg', 'a pike');

    const { stderr } = bundle(rows, '--images', 'images');

    const [{ imageAsset }] = project.bundled('BB').questions;
    expect(imageAsset).toMatch(/^official-bb-[0-9a-f]+\.jpg$/);
    expect(project.read(`src/assets/pictures/${imageAsset}`)).toBe('a pike');
    expect(project.read('src/assets/pictures/index.js')).toContain(`require('./${imageAsset}')`);
    expect(stderr.match(/“.*” is missing/g)).toEqual(['“Aal.jpg” is missing']);

    bundle(rows);
    expect(pictures()).toContain(imageAsset);
    bundle([PIKE, EEL]);
    expect(pictures().sort()).toEqual(['fin.png', 'index.js']);
  });

  test('takes pictures out of the file as it does out of a folder', () => {
    const png = Buffer.from('\x89PNG of a pike', 'latin1');
    project.write(
      'a.zip',
      zipOf({ 'a.csv': toText(tableRows([[...PIKE, 'Hecht'], EEL])), 'hecht.png': png }),
    );
    expect(project.catalogue('bundle', 'a.zip', '--state', 'BB')).toMatchObject({
      status: 0,
      stderr: '',
    });
    const [{ imageAsset }] = project.bundled('BB').questions;
    expect(imageAsset).toMatch(/^official-bb-[0-9a-f]+\.png$/);
    expect(project.read(`src/assets/pictures/${imageAsset}`)).toContain('of a pike');
  });

  test('a seventh state needs data only', () => {
    const saxony = 'SN:\n  name: Sachsen\n  exam: { questions: 2, minutes: 90, pass: 1 }\n';
    project.write('content/states.yaml', project.read('content/states.yaml') + saxony);
    writeTable('sn.csv', [PIKE, EEL]);
    project.write('he.json', JSON.stringify(makeCatalogue({ name: 'Hessen' })));

    project.catalogue('bundle', 'sn.csv', '--state', 'SN');
    project.catalogue('bundle', 'he.json', '--state', 'HE');

    expect(project.bundled('SN')).toMatchObject({ name: 'Sachsen', examDurationMin: 90 });
    expect(project.bundled('HE')).toMatchObject({
      stateId: 'HE',
      name: 'Hessen',
      passMinCorrect: 45,
    });
    expect(project.read('src/assets/catalogues/index.js').match(/\w+(?=\.json)/g)).toEqual([
      'BB',
      'HE',
      'MV',
      'SN',
    ]);
    expect(project.catalogue('check')).toMatchObject({ status: 0, stderr: '' });
  });
});
