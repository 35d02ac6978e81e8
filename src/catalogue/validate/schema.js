import * as v from 'valibot';
import { RULE_BOUNDS } from '../limits.js';

export const FORMAT_VERSION = 1;

const filledText = v.pipe(v.string(), v.trim(), v.nonEmpty());
const within = ([least, most]) =>
  v.pipe(v.number(), v.integer(), v.minValue(least), v.maxValue(most));

function isCalendarDay(text) {
  const day = new Date(`${text}T00:00:00Z`);
  return !Number.isNaN(day.getTime()) && day.toISOString().slice(0, 10) === text;
}

const examRuleSchemas = {
  examQuestionCount: within(RULE_BOUNDS.examQuestionCount),
  examDurationMin: within(RULE_BOUNDS.examDurationMin),
  passMinCorrect: within(RULE_BOUNDS.passMinCorrect),
  categoryPassMin: v.nullish(within(RULE_BOUNDS.categoryPassMin), null),
};

export const headerSchema = v.object({
  formatVersion: v.literal(FORMAT_VERSION),
  stateId: v.pipe(v.string(), v.regex(/^[A-Za-z0-9]+(-[A-Za-z0-9]+)*$/)),
  name: filledText,
  version: v.pipe(v.string(), v.regex(/^\d{1,9}(\.\d{1,9})*$/)),
  origin: v.picklist(['practice', 'official', 'own']),
  asOf: v.pipe(v.string(), v.check(isCalendarDay)),
  ...examRuleSchemas,
  categories: v.array(v.object({ id: filledText, name: filledText, sortIndex: v.number() })),
});

const optionalText = v.nullish(v.string());

// Types only. Pipes cost too much on Hermes at a thousand questions, so questionRules.js has the rest.
export const questionSchema = v.object({
  id: v.string(),
  categoryId: v.string(),
  number: v.string(),
  text: v.string(),
  imageAsset: optionalText,
  options: v.array(v.string()),
  correctIndex: v.number(),
  explanation: optionalText,
  source: optionalText,
  keepOrder: v.nullish(v.boolean()),
  topic: optionalText,
  core: v.nullish(v.boolean()),
});

/** The top-level fields that a valibot result finds fault with, each once. */
export const faultyFields = ({ issues = [] }) => [
  ...new Set(issues.map(({ path }) => path[0].key)),
];
