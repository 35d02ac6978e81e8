// The app without its screens, on stand-ins.
import { seededRandom } from '../../scripts/simulation/random.js';
import { editionAt } from '../../src/catalogue/editions.js';
import { createStandInDevice, createStandInNavigator } from '../../src/device/standIns.js';
import { setUpLanguage } from '../../src/i18n/index.js';
import { markExam } from '../../src/learning/exam.js';
import { createApp } from '../../src/state/createApp.js';
import { makeCatalogue } from '../support/catalogues.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { loadersOf } from '../support/loaders.js';
import { START_TIME } from '../support/time.js';

setUpLanguage('en');

export const TWO_STATES = {
  BB: makeCatalogue(),
  TH: makeCatalogue({ stateId: 'TH', name: 'Thüringen' }),
};

export async function launch({
  bundled = TWO_STATES,
  index = loadersOf(bundled),
  store = createFaultyStore(),
  time = START_TIME,
  random = seededRandom(time, 'app'),
} = {}) {
  const device = createStandInDevice({ store, time, random });
  const navigator = createStandInNavigator();
  const { actions, store: state } = createApp({ device, bundled: index, navigator });
  await actions.start();
  const get = state.getState;
  const question = (id) => get().study.catalogue.byId.get(id);

  return {
    ...actions,
    ...{ device, navigator, store, get, question },
    record: (id) => get().study.progress.records.get(id),
    card: (id) => get().study.progress.cards.get(id),

    /** A new launch on a copy of what is stored. */
    relaunch: (options) => launch({ bundled, store: store.copy(), time: device.time, ...options }),

    /** Resolves to whether the answer was saved. */
    answer(id, rightly) {
      const { correctIndex, options } = question(id);
      actions.startRound('practice', [id]);
      actions.selectOption(rightly ? correctIndex : (correctIndex + 1) % options.length);
      return actions.checkAnswer();
    },

    answerInExamWith(id, optionText) {
      const { study, runningExam } = get();
      const { options } = editionAt(study, runningExam.revision).questionById(id);
      return actions.answerInExam(runningExam.questionIds.indexOf(id), options.indexOf(optionText));
    },

    /** Resolves to whether the file was restored. */
    async restoreFrom(bytes) {
      device.pickedFile = { name: 'backup.zip', size: bytes.length, readBytes: async () => bytes };
      await actions.pickBackup();
      return actions.restoreBackup();
    },

    async pastExams() {
      await actions.loadPastExams();
      return get().pastExams;
    },

    /** The line that an exam's result shows for one question. */
    resultLine(exam, id) {
      const { rows } = markExam(exam, editionAt(get().study, exam.revision));
      const { question: asked, answerIndex, correct } = rows.find((row) => row.question.id === id);
      return { text: asked.text, chosen: asked.options[answerIndex], correct };
    },
  };
}

export async function launchIn(stateId, options) {
  const app = await launch(options);
  await app.selectState(stateId);
  return app;
}
