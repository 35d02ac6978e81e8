// A plain model of what must be stored, and how to read the same off the app.
import { makeCatalogue, makeQuestion } from '../../support/catalogues.js';

export const STATE_IDS = ['BB', 'TH', 'own-1'];

/** Each version drops its oldest question, adds one, and turns every question's options round. */
export function version(stateId, number) {
  const questions = Array.from({ length: 10 }, (_, index) => {
    const question = makeQuestion(number + index, { categoryId: `s${((number + index) % 2) + 1}` });
    if (number % 2 === 1) return question;
    return {
      ...question,
      options: [...question.options].reverse(),
      correctIndex: 2 - question.correctIndex,
    };
  });
  const rules = { examQuestionCount: 4, passMinCorrect: 2, categoryPassMin: 1 };
  return makeCatalogue({ stateId, version: String(number), subjects: 2, questions, ...rules });
}

export const copyOf = (model) => JSON.parse(JSON.stringify(model));

export function count(state, id, correct, inPractice) {
  const { attempts = 0, hasCard = false } = state.questions[id] ?? {};
  state.questions[id] = { attempts: attempts + 1, correct, hasCard: hasCard || inPractice };
}

/** An exam's answer is overtaken for as long as a later one from practice is kept. */
export function noteOvertaken({ exam, states }, practisedId) {
  for (const [id, answer] of Object.entries(exam?.answers ?? {})) {
    answer.isOvertaken =
      (answer.isOvertaken || id === practisedId) && id in states[exam.stateId].questions;
  }
}

export function keepOnly(state, keeps) {
  for (const id of Object.keys(state.questions)) if (!keeps(id)) delete state.questions[id];
}

const hasQuestion = (state, id) => Number(id.slice(1)) >= state.version;

export function finishExam(model) {
  const { stateId, answers } = model.exam;
  const state = model.states[stateId];
  for (const [id, { correct, isOvertaken }] of Object.entries(answers)) {
    const latest = isOvertaken ? state.questions[id].correct : correct;
    if (hasQuestion(state, id)) count(state, id, latest, false);
  }
  state.scores.push(Object.values(answers).filter(({ correct }) => correct).length);
  model.exam = null;
}

export function upgrade(state, number) {
  state.version = number;
  keepOnly(state, (id) => hasQuestion(state, id));
}

/** What a fresh launch finds for the open state, in the model's terms. */
async function observeState(app) {
  const { catalogue, progress } = app.get().study;
  const exams = await app.pastExams();
  for (const exam of exams.slice(-2)) {
    const lines = exam.questionIds.map((id) => app.resultLine(exam, id));
    expect(lines.filter(({ chosen }) => chosen?.startsWith('Right')).length).toBe(exam.score);
  }
  expect([...progress.cards.keys()].filter((id) => !progress.records.has(id))).toEqual([]);
  const questions = [...progress.records].map(
    ([id, { attempts, lastCorrect, lastAnswerIndex }]) => {
      expect(lastAnswerIndex === app.question(id).correctIndex).toBe(lastCorrect);
      return [id, { attempts, correct: lastCorrect, hasCard: progress.cards.has(id) }];
    },
  );
  const scores = exams.map(({ score }) => score);
  return { version: Number(catalogue.version), questions: Object.fromEntries(questions), scores };
}

export async function observe(app) {
  // At time zero no exam is over, so looking changes nothing.
  const copy = await app.relaunch({ time: 0 });
  const { runningExam } = copy.get();
  const seen = { states: {}, exam: null };
  for (const stateId of STATE_IDS) {
    await copy.selectState(stateId);
    seen.states[stateId] = await observeState(copy);
    if (runningExam?.stateId !== stateId) continue;
    const answers = runningExam.questionIds.flatMap((id, at) => {
      if (runningExam.answers[at] === null) return [];
      const { correct } = copy.resultLine(runningExam, id);
      const record = copy.get().savedStudy.progress.records.get(id);
      const isOvertaken = Boolean(record) && record.updatedAt !== runningExam.recordTimes[at];
      return [[id, { correct, isOvertaken }]];
    });
    seen.exam = { stateId, answers: Object.fromEntries(answers) };
  }
  expect(copy.get().unreadable).toEqual([]);
  return seen;
}
