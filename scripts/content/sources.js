import { join } from 'node:path';
import * as v from 'valibot';
import { parse } from 'yaml';
import { STATE_ID } from '../catalogue/bundled.js';
import { Failure } from '../catalogue/Failure.js';
import { baseNames, readText } from '../catalogue/project.js';

const FIELD_MESSAGE = ({ expected }) =>
  expected === 'never'
    ? 'is not a known field'
    : expected === 'Object'
      ? 'needs fields'
      : 'is missing';
const record = (fields) => v.strictObject(fields, FIELD_MESSAGE);
const text = v.pipe(
  v.string('must be text; put it in double quotes if it contains ": "'),
  v.trim(),
  v.nonEmpty('is empty'),
  v.normalize('NFC'),
);
const wholeNumber = v.pipe(text, v.regex(/^\d+$/, 'must be a whole number'), v.transform(Number));
const list = (item) => v.array(item, 'must be a list');

const statesSchema = v.record(
  v.pipe(v.string(), v.regex(STATE_ID, 'must be capital letters and digits')),
  record({
    name: text,
    exam: record({
      questions: wholeNumber,
      minutes: wholeNumber,
      pass: wholeNumber,
      passPerSubject: v.optional(wholeNumber),
    }),
    ownTopics: v.optional(list(text)),
    subjects: v.optional(list(record({ id: text, name: text, topics: list(text) }))),
  }),
);

const topicSchema = record({
  number: wholeNumber,
  name: v.optional(text),
  questions: list(
    record({
      id: wholeNumber,
      text,
      right: text,
      wrong: list(text),
      why: text,
      source: v.optional(text),
      picture: v.optional(text),
      states: v.optional(list(text)),
    }),
  ),
});

const matching = (pattern, message) => v.optional(v.pipe(text, v.regex(pattern, message)));
const DAY = '(0[1-9]|[12]\\d|3[01])\\.(0[1-9]|1[0-2])\\.';

const protectionSchema = record({
  topic: text,
  source: text,
  in: text,
  sizeTerm: text,
  species: list(
    record({
      name: text,
      where: v.optional(text),
      season: matching(
        new RegExp(`^(${DAY}-${DAY}|none|all-year)$`),
        'must be like 15.02.-30.04., or none, or all-year',
      ),
      size: matching(/^(\d+|none)$/, 'must be whole centimetres, or none'),
      wrongSizes: v.optional(list(text)),
      note: v.optional(text),
      source: v.optional(text),
      ask: v.optional(
        record({
          season: v.optional(wholeNumber),
          size: v.optional(wholeNumber),
          protected: v.optional(wholeNumber),
        }),
      ),
    }),
  ),
});

const poolSchema = record({
  questions: list(
    record({
      number: text,
      subject: text,
      hash: text,
      drilledBy: v.optional(text),
      overtaken: v.optional(text),
      doubtful: v.optional(text),
    }),
  ),
});

const stepName = ({ key, value }) =>
  typeof key === 'number' ? (value?.id ? `id ${value.id}` : `entry ${key + 1}`) : key;

/** A YAML file's `{ data, faults }`. The failsafe schema keeps "1.10" and "no" as they are typed. */
function readYaml(path, name, schema) {
  let raw;
  try {
    raw = parse(readText(path) ?? '', { schema: 'failsafe' });
  } catch ({ message }) {
    return { faults: [`${name}: ${message.split('\n')[0].replace(/:$/, '')}`] };
  }
  const { output, issues = [] } = v.safeParse(schema, raw);
  const faults = issues.map(({ path: steps = [], message }) =>
    [name, ...steps.map(stepName), message].join(': '),
  );
  return { data: output, faults };
}

export function failOn(faults) {
  if (faults.length > 0) throw new Failure(faults.join('\n'));
}

/** A map from each state's id to its `{ name, rules, subjects, ownTopics }`. */
export function readStates(project) {
  const { data, faults } = readYaml(project.states, 'states.yaml', statesSchema);
  failOn(faults);
  return new Map(
    Object.entries(data).map(([id, { name, exam, subjects = [], ownTopics = [] }]) => {
      const rules = {
        examQuestionCount: exam.questions,
        examDurationMin: exam.minutes,
        passMinCorrect: exam.pass,
        categoryPassMin: exam.passPerSubject ?? null,
      };
      return [id, { name, rules, subjects, ownTopics }];
    }),
  );
}

/** A map from each file's name, without its ending, to its data. */
function readFolder(folder, schema, prefix = '') {
  const files = baseNames(folder, '.yaml').map((name) => ({
    name,
    ...readYaml(join(folder, `${name}.yaml`), `${prefix}${name}.yaml`, schema),
  }));
  failOn(files.flatMap(({ faults }) => faults));
  return new Map(files.map(({ name, data }) => [name, data]));
}

/** A map from each topic's name to its `{ number, name, questions }`. */
export const readTopics = (project) => readFolder(project.topics, topicSchema);

/** A map from a state's id to its table of closed seasons and sizes. */
export const readProtection = (project) =>
  readFolder(project.protection, protectionSchema, 'protection/');

/** A map from a state's id to the list of its official questions. */
export const readPools = (project) =>
  new Map(
    [...readFolder(project.pools, poolSchema, 'pools/')].map(([id, pool]) => [id, pool.questions]),
  );
