import { existsSync, readFileSync } from 'node:fs';
import { rightOption } from '../catalogue/tables.js';
import { DRAWING, scratchProject, topicQuestion } from './commands.js';

const project = scratchProject();
const ANATOMY = 'content/topics/anatomy.yaml';
const BB_FILE = 'src/assets/catalogues/BB.json';
const append = (name, text) => project.write(name, project.read(name) + text);

describe('npm run content', () => {
  test('composes each state, with its pictures and the indexes', () => {
    expect(project.content()).toMatchObject({ status: 0, stderr: '' });

    const { questions, ...header } = project.bundled('BB');
    expect(header).toMatchObject({ version: '2027.1', origin: 'practice', categoryPassMin: null });
    expect(questions).toMatchObject([
      { id: 'anatomy-7', number: '1.7', imageAsset: 'fin.png', explanation: 'Darum' },
      { id: 'anatomy-10', number: '1.10', imageAsset: null },
    ]);
    expect(rightOption(questions[0])).toBe('1.10');
    expect([...questions[0].options].sort()).toEqual(['007', '1.10', 'no']);
    expect(
      project
        .bundled('MV')
        .questions.map(({ number }) => number)
        .join(' '),
    ).toBe('1.2 1.7 1.10 2.1');
    expect(project.read(BB_FILE).match(/^ *\{"id":"anatomy.*\},?$/gm)).toHaveLength(2);

    expect(readFileSync(project.path('src/assets/pictures/fin.png')).readUInt32BE(16)).toBe(900);
    expect(project.read('src/assets/pictures/index.js')).toContain(
      "'fin.png': require('./fin.png')",
    );
    expect(project.read('src/assets/catalogues/index.js')).toContain(
      "load: () => import('./MV.json')",
    );
  });

  test('raises the version and date of just the states that changed', () => {
    project.content();
    project.edit(
      BB_FILE,
      /"version": "2027.1",([^]*?)"asOf": "[^"]*"/,
      '"version": "2027.2",$1"asOf": "2020-01-01"',
    );
    const before = project.read(BB_FILE);
    project.edit('content/topics/law.yaml', 'Darum', 'Deshalb');

    project.content();
    expect(project.read(BB_FILE)).toBe(before);
    expect(project.bundled('MV').version).toBe('2027.2');

    project.edit(ANATOMY, 'Darum', 'Deshalb');
    project.content();
    expect(project.bundled('BB').version).toBe('2027.3');
    expect(project.bundled('BB').asOf).not.toBe('2020-01-01');
  });

  test('varies the right option’s position, and new questions move no old one', () => {
    project.content();
    const before = project.bundled('BB').questions;
    const added = Array.from({ length: 30 }, (_, index) => topicQuestion(index + 11));
    project.edit(ANATOMY, 'questions:\n', `questions:\n${added.join('')}`);

    project.content();

    const { questions } = project.bundled('BB');
    expect(questions.slice(0, 2)).toEqual(before);
    expect(new Set(questions.map(({ correctIndex }) => correctIndex))).toEqual(new Set([0, 1, 2]));
  });

  test.each([
    ['there is no topics/anatomie.yaml', 'content/states.yaml', '[anatomy]', '[anatomie]'],
    ['no subject in states.yaml uses this topic', 'content/states.yaml', '[law]', '[]'],
    ['id 1: a law question needs a source', 'content/topics/law.yaml', ', source: § 1', ''],
    ['id 7: this id is used twice', ANATOMY, 'id: 10', 'id: 7'],
    ['id 7: there is no pictures/tail.svg', ANATOMY, 'picture: fin', 'picture: tail'],
    ['id 2: BY is not a state', ANATOMY, '[MV]', '[BY]'],
    ['id 7: why: is missing', ANATOMY, 'why', 'wy'],
    ['anatomy.yaml has number 2 too', ANATOMY, 'number: 1', 'number: 2'],
    ['at line', ANATOMY, '"Frage 7?"', '"Frage 7?'],
    ['Question 1.7: The right option “1.10” is given twice', ANATOMY, '007', '1.10'],
  ])('writes nothing and says: %s', (message, file, from, to) => {
    project.edit(file, from, to);
    expect(project.content()).toMatchObject({
      status: 1,
      stderr: expect.stringContaining(message),
    });
    expect(existsSync(project.path('src'))).toBe(false);
  });
});

describe('check without a file', () => {
  beforeEach(() => project.content());

  test('passes after a build', () => {
    expect(project.catalogue('check')).toMatchObject({ status: 0, stderr: '' });
  });

  test.each([
    ['BB.json is stale', () => append(ANATOMY, topicQuestion(11))],
    [
      'fin.png is stale',
      () => project.write('content/pictures/fin.svg', DRAWING.replace('>1<', '>2<')),
    ],
    ['index.js in src/assets is stale', () => project.write('src/assets/pictures/index.js', '')],
    [
      'BB.json changed without a version higher than 2027.1',
      () => project.edit(BB_FILE, 'Darum', 'So'),
    ],
    ['BB.json is invalid', () => project.edit(BB_FILE, /"correctIndex":\d/, '"correctIndex":5')],
  ])('fails until the next build: %s', (message, spoil) => {
    spoil();
    expect(project.catalogue('check')).toMatchObject({
      status: 1,
      stderr: expect.stringContaining(message),
    });
    project.content();
    expect(project.catalogue('check').status).toBe(0);
  });

  test('names a file that is not JSON, which a build does not overwrite', () => {
    project.write(BB_FILE, '{"origin": "official",');
    const { status, stdout, stderr } = project.catalogue('check');
    expect([status, stdout]).toEqual([1, 'MV.json: 4 questions, version 2027.1\n']);
    expect(stderr).toContain('BB.json: error: The file is not valid JSON');
    expect(project.content().status).toBe(1);
    expect(project.read(BB_FILE)).toBe('{"origin": "official",');
  });
});
