import { isOver } from '../../../src/learning/exam.js';
import { DAY, MINUTE } from '../../support/time.js';
import {
  copyOf,
  count,
  finishExam,
  keepOnly,
  noteOvertaken,
  STATE_IDS,
  upgrade,
  version,
} from './model.js';

const nothing = () => {};
const storedExam = ({ store }) => JSON.parse(store.values.get('running-exam') ?? '{}').data;

/** A tab may still show an exam that the other has ended. */
const ifExamIsCurrent = ({ app, model }, effect) =>
  model.exam && app.get().runningExam?.id === storedExam(app).id ? effect : nothing;

function answer({ app, pick, stateId, chance }) {
  const [{ id }, correct] = [pick(app.get().study.catalogue.questions), chance(0.6)];
  const effect = (model) => {
    count(model.states[stateId], id, correct, true);
    if (model.exam?.stateId === stateId) noteOvertaken(model, id);
  };
  return [app.answer(id, correct), effect];
}

/** Each command acts on one tab, and says what that should do to the model. */
export const COMMANDS = {
  answer,
  rate: ({ app, pick }) => app.get().round && [app.rateAnswer(pick([3, 4, 5])), nothing],
  startExam: ({ app, stateId }) => [
    app.startExam(),
    (model) => (model.exam ??= { stateId, answers: {} }),
  ],
  answerInExam(world) {
    const { app, pick, stateId, chance } = world;
    if (app.get().runningExam?.stateId !== stateId) return null;
    const [id, correct] = [pick(app.get().runningExam.questionIds), chance(0.6)];
    const effect = ifExamIsCurrent(world, ({ exam }) => {
      exam.answers[id] = { correct, isOvertaken: false };
    });
    return [app.answerInExamWith(id, `${correct ? 'Right' : 'Wrong'} ${id.slice(1)}`), effect];
  },
  submitExam(world) {
    const effect = ifExamIsCurrent(world, finishExam);
    return world.app.get().runningExam && [world.app.submitExam(), effect];
  },
  discardExam(world) {
    const effect = ifExamIsCurrent(world, (model) => (model.exam = null));
    return [world.app.discardExam(), effect];
  },
  switchState: ({ app, pick }) => [app.selectState(pick(STATE_IDS)), nothing],
  resetCategory: ({ app, stateId }) => [
    app.resetCategory('s1'),
    (model) => keepOnly(model.states[stateId], (id) => id.slice(1) % 2 === 1),
  ],
  resetProgress({ app, stateId, chance }) {
    const deleteExams = chance(0.15);
    const reset = (model) => {
      Object.assign(model.states[stateId], { questions: {} }, deleteExams && { scores: [] });
      if (deleteExams && model.exam?.stateId === stateId) model.exam = null;
    };
    return [app.resetProgress({ deleteExams }), reset];
  },
  importOwn({ app, model }) {
    const next = model.states['own-1'].version + 1;
    return [
      app.saveOwnCatalogue(version('own-1', next)),
      ({ states }) => upgrade(states['own-1'], next),
    ];
  },
  jumpClock({ app, tabs, model, pick }) {
    const time =
      app.device.time + pick([MINUTE, 20 * MINUTE, DAY, 9 * DAY, -30 * MINUTE, -2 * DAY]);
    tabs.forEach(({ device }) => (device.time = time));
    const before = model.exam && storedExam(app);
    const settling = app.settleExam().then((saved) => {
      const after = app.get().runningExam;
      if (saved && after) expect(after.timeLeft).toBeLessThanOrEqual(before.timeLeft);
      return saved;
    });
    const expires = before && isOver(before, time);
    return [settling, expires ? finishExam : nothing, { mustSucceed: true }];
  },
  backUp({ app, model, backups }) {
    const keep = () => backups.push({ ...app.device.offeredFiles.at(-1), model: copyOf(model) });
    return [app.saveBackup().then((saved) => saved && keep() > 0), nothing];
  },
  restore({ app, backups, pick, chance }) {
    if (backups.length === 0 || chance(0.5)) return null;
    const backup = pick(backups.slice(-5));
    const restore = (model) => {
      const bundledVersion = model.states.BB.version;
      Object.assign(model, copyOf(backup.model));
      upgrade(model.states.BB, bundledVersion);
    };
    return [app.restoreFrom(backup.bytes), restore, { mustRestart: true }];
  },
};

export const WEIGHTED = [
  ...Object.keys(COMMANDS),
  ...Array(5).fill(['answer', 'answerInExam']).flat(),
  'startExam',
  'submitExam',
];
