// The stored documents: their keys, and how each becomes plain JSON data and back. `unpack` throws on
// a wrong shape. Questions, records and cards are stored as rows, since they come in thousands.

import { lostEdition } from '../../catalogue/editions.js';
import { withWholeGoal } from '../../learning/plan/goal.js';

const { isInteger, isFinite } = Number;
const isText = (value) => typeof value === 'string';
const flag = (value) => (value ? 1 : 0);

function expectShape(holds) {
  if (!holds) throw new Error('Unexpected shape');
}

const packQuestion = (question) => [
  question.id,
  question.categoryId,
  question.number,
  question.text,
  question.imageAsset,
  question.options,
  question.correctIndex,
  question.explanation ?? '',
  question.source ?? '',
  flag(question.keepOrder),
  question.topic ?? '',
  flag(question.core),
];

function unpackQuestion(row) {
  // Indexing is several times faster than array destructuring on Hermes.
  expectShape(isText(row[0]) && isText(row[3]) && isText(row[5][row[6]]));
  return {
    id: row[0],
    categoryId: row[1],
    number: row[2],
    text: row[3],
    imageAsset: row[4],
    options: row[5],
    correctIndex: row[6],
    explanation: row[7],
    source: row[8],
    keepOrder: row[9] === 1,
    topic: row[10] ?? '',
    core: row[11] === 1,
  };
}

const questionSet = {
  pack: (set) => ({ ...set, questions: set.questions.map(packQuestion) }),
  unpack(data) {
    const questions = data.questions.map(unpackQuestion);
    const subjects = new Set(data.categories.map(({ id }) => id));
    expectShape(isInteger(data.revision) && isInteger(data.passMinCorrect));
    expectShape(questions.every(({ categoryId }) => subjects.has(categoryId)));
    return { ...data, questions };
  },
};

// An answer in the history is one number: its time, then two bits.
const packAnswer = ({ at, correct, inExam }) => at * 4 + flag(inExam) * 2 + flag(correct);
const unpackAnswer = (code) => ({
  at: Math.floor(code / 4),
  correct: code % 2 === 1,
  inExam: code % 4 >= 2,
});

const packRecord = (id, record) => [
  id,
  record.lastAnswerIndex,
  flag(record.lastCorrect),
  record.attempts,
  record.correctCount,
  record.updatedAt,
  flag(record.answerChanged),
  record.history.map(packAnswer),
];

function unpackRecord(row) {
  expectShape(isInteger(row[3]) && isFinite(row[5]));
  return {
    lastAnswerIndex: row[1],
    lastCorrect: row[2] === 1,
    attempts: row[3],
    correctCount: row[4],
    updatedAt: row[5],
    answerChanged: row[6] === 1,
    history: row[7].map(unpackAnswer),
  };
}

const packCard = (id, card) => [
  id,
  card.easiness,
  card.repetitions,
  card.intervalDays,
  card.dueAt,
  card.lastQuality,
  card.reviewedAt,
  card.lapsedAt,
];

function unpackCard(row) {
  expectShape(isFinite(row[1]) && isInteger(row[3]) && isFinite(row[4]));
  return {
    easiness: row[1],
    repetitions: row[2],
    intervalDays: row[3],
    dueAt: row[4],
    lastQuality: row[5],
    reviewedAt: row[6],
    lapsedAt: row[7],
  };
}

function packRows(entries, packEntry) {
  const rows = [];
  entries.forEach((entry, id) => rows.push(packEntry(id, entry)));
  return rows;
}

function unpackRows(rows, unpackEntry) {
  const entries = new Map();
  rows.forEach((row) => entries.set(row[0], unpackEntry(row)));
  return entries;
}

function checkExam(exam) {
  const { length } = exam.questionIds;
  expectShape(isText(exam.stateId) && isFinite(exam.startedAt) && isFinite(exam.endsAt));
  expectShape(exam.answers.length === length && exam.optionOrders.length === length);
  return exam;
}

export const settingsDocument = {
  kind: 'settings',
  key: 'settings',
  unpack(data) {
    expectShape(/^\d\d:\d\d$/.test(data.reminderTime) && data.catalogueVersions);
    return data;
  },
};

export const runningExamDocument = {
  kind: 'runningExam',
  key: 'running-exam',
  unpack: (exam) => ({
    position: Math.max(0, checkExam(exam).answers.indexOf(null)),
    timeLeft: exam.endsAt - exam.startedAt,
    recordTimes: exam.answers.map(() => null),
    ...exam,
  }),
};

const ofState = (stateId, kind, number) => ({
  stateId,
  kind,
  key: number === undefined ? `${stateId}:${kind}` : `${stateId}:${kind}:${number}`,
});

export const catalogueDocument = (stateId) => ({
  ...ofState(stateId, 'catalogue'),
  ...questionSet,
});

export const editionDocument = (stateId, revision) => ({
  ...ofState(stateId, 'edition', revision),
  ...questionSet,
  substitute: lostEdition(revision),
});

export const examPageDocument = (stateId, page) => ({
  ...ofState(stateId, 'exams', page),
  unpack: (exams) => exams.map(checkExam),
});

export const progressDocument = (stateId) => ({
  ...ofState(stateId, 'progress'),
  pack: ({ records, cards, ...head }) => [
    head,
    packRows(records, packRecord),
    packRows(cards, packCard),
  ],
  unpack([head, records, cards]) {
    expectShape(isInteger(head.revision) && isInteger(head.examCount));
    return {
      ...withWholeGoal(head),
      records: unpackRows(records, unpackRecord),
      cards: unpackRows(cards, unpackCard),
    };
  },
});
