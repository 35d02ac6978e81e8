import { readFileSync } from 'node:fs';

import { parse } from 'yaml';

import { wordingHash } from '../../src/catalogue/contentId.js';
import { rightOption } from '../catalogue/tables.js';
import { hasOfficialCatalogues, officialRows } from '../support/official.js';
import { runScript, scratchProject, topicQuestion } from './commands.js';

const project = scratchProject();
const TABLE = 'content/protection/MV.yaml';
const questionOf = (id) => project.bundled('MV').questions.find((question) => question.id === id);

describe('a table of closed seasons', () => {
  beforeEach(() =>
    project.write(
      TABLE,
      `topic: law
source: § 4
in: im Land
sizeTerm: Mindestmaß
species:
  - { name: Hecht, season: 15.02.-30.04., size: 50, ask: { season: 2, size: 3 } }
  - { name: Hecht, where: an der Küste, season: 01.03.-30.04., size: 55 }
  - { name: Zander, season: 01.04.-31.05., size: 45 }
  - { name: Wels, season: none, size: 70 }
  - { name: Stör, season: all-year, note: Das gilt für alle Störe., ask: { protected: 4 } }
`,
    ),
  );

  test('gives sourced questions, none with a second option that holds for the species', () => {
    project.content();
    const season = questionOf('law-2');
    expect(season).toMatchObject({
      text: 'Hecht im Land: Wann ist Schonzeit?',
      explanation:
        'Hecht im Land: Schonzeit vom 15. Februar bis 30. April, Mindestmaß 50 cm. ' +
        'Hecht an der Küste: Schonzeit vom 1. März bis 30. April, Mindestmaß 55 cm.',
      source: '§ 4',
      topic: 'Schonzeiten und Maße',
    });
    expect(rightOption(season)).toBe('Vom 15. Februar bis 30. April');
    expect(season.options).not.toContain('Vom 1. März bis 30. April');
    expect(questionOf('law-3').options.sort()).toEqual(['40 cm', '45 cm', '50 cm']);
    expect(rightOption(questionOf('law-4'))).toBe('Stör');
    expect(questionOf('law-4').explanation).toContain('geschont. Das gilt für alle Störe.');
  });

  test('carries a change of one line into the answer and the explanations, under the same ids', () => {
    project.edit(TABLE, 'size: 50', 'size: 60');
    project.content();
    expect(rightOption(questionOf('law-3'))).toBe('60 cm');
    expect(questionOf('law-2').explanation).toContain('Mindestmaß 60 cm');
  });

  test.each([
    ['season: must be like 15.02.-30.04.', '15.02.-30.04.', '15.2. bis 30.4.'],
    ['id 1: this id is used twice', 'season: 2', 'season: 1'],
    ['Stör: "ask" names size', 'protected: 4', 'size: 4'],
    ['Hecht: size: no two wrong options', 'size: 50', 'size: none'],
  ])('stops the build with: %s', (message, from, to) => {
    project.edit(TABLE, from, to);
    expect(project.content()).toMatchObject({
      status: 1,
      stderr: expect.stringContaining(message),
    });
  });
});

describe('the maps of official pools', () => {
  const pool = (stateId, ...entries) =>
    project.write(
      `content/pools/${stateId}.yaml`,
      `questions:\n${entries.map((entry, at) => `  - { number: ${at}, hash: h, ${entry} }\n`).join('')}`,
    );
  const coreOf = (stateId) =>
    project.bundled(stateId).questions.flatMap(({ id, core }) => (core ? id : []));

  test('give a state its core, and one without a pool what two ask and what is its own', () => {
    const states = 'content/states.yaml';
    project.write(
      states,
      project.read(states) + project.read(states).split('MV:')[0].replace('BB', 'TH'),
    );
    project.edit(states, 'passPerSubject: 1 }', 'passPerSubject: 1 }\n  ownTopics: [law]');
    pool('BB', 'subject: fish, drilledBy: anatomy-7', 'subject: fish, drilledBy: anatomy-10');
    pool('TH', 'subject: fish, drilledBy: anatomy-7');
    project.content();
    expect(coreOf('TH')).toEqual(['anatomy-7']);
    expect(project.bundled('TH').questions).toHaveLength(2);
    expect(coreOf('MV')).toEqual(['anatomy-2', 'anatomy-7', 'law-1']);
  });

  test('tell the app of explanations, but of none about a marker or another state’s figure', () => {
    const why = [
      ['11', 'Er raubt.', ''],
      ['12', 'Nummer 2 ist die Fettflosse.', ', picture: fin'],
      ['13', 'In Mecklenburg gelten 45 cm.', ''],
      ['14', 'Hier gelten 45 cm.', ', states: [BB]'],
    ];
    const topic = 'content/topics/anatomy.yaml';
    const added = why.map(([id, text, more]) => topicQuestion(id, more).replace('Darum', text));
    project.write(topic, project.read(topic) + added.join(''));
    const entries = why.map(
      ([id]) => `  - { number: ${id}, subject: fish, hash: h${id}, drilledBy: anatomy-${id} }\n`,
    );
    project.write('content/pools/BB.yaml', `questions:\n${entries.join('')}`);
    project.content();
    expect(JSON.parse(project.read('src/assets/pools/BB.json'))).toEqual({
      h11: { id: 'anatomy-11' },
      h12: {},
      h13: {},
      h14: { id: 'anatomy-14', isLocal: true },
    });

    project.edit('content/pools/BB.yaml', 'h11,', 'h11, overtaken: Seitdem,');
    expect(project.catalogue('check').stderr).toContain('A pool or an index.js');
  });

  test('count coverage without the overtaken and the doubtful', () => {
    pool(
      'MV',
      'subject: fish, drilledBy: anatomy-7',
      'subject: fish, doubtful: Warum',
      'subject: law, drilledBy: law-1',
      'subject: law, drilledBy: law-1, overtaken: Seitdem',
      'subject: law',
    );
    expect(runScript('content.js', ['--coverage', '--root', project.path('')]).stdout).toBe(
      'MV: 5 official, 1 overtaken, 1 doubtful; drilled 2 of 3 (66 %), on law 1 of 2 (50 %)\n',
    );
  });

  test("stop the build on a link to a question that the state's catalogue lacks", () => {
    pool('BB', 'subject: fish, drilledBy: anatomy-2');
    expect(project.content().stderr).toContain("number 0: anatomy-2 is not in this state's");
  });

  (hasOfficialCatalogues ? test : test.skip).each(['BB', 'BY', 'NW', 'TH'])(
    'of %s name every official question by its number and hash',
    (stateId) => {
      const { questions } = parse(readFileSync(`content/pools/${stateId}.yaml`, 'utf8'), {
        schema: 'failsafe',
      });
      const official = officialRows(stateId).map(([number, , text, a, b, c, key]) => ({
        number,
        hash: wordingHash({ text, options: [a, b, c], correctIndex: 'ABC'.indexOf(key) }),
      }));
      expect(questions).toMatchObject(official);
    },
  );
});
