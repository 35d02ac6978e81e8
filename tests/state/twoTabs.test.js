import { makeCatalogue } from '../support/catalogues.js';
import { DAY } from '../support/time.js';
import { launch, launchIn } from './launch.js';

describe('two browser tabs on one store', () => {
  test("keep each other's answers", async () => {
    const first = await launchIn('BB');
    const second = await launch({ store: first.store });
    await first.answer('q1', true);
    await second.answer('q2', true);
    await first.answer('q2', false);
    await second.returnToForeground();
    expect([second.record('q1').attempts, second.record('q2').attempts]).toEqual([1, 2]);
  });

  test('do not let a late rating undo a later answer', async () => {
    const first = await launchIn('BB');
    await first.answer('q1', true);
    first.device.time += DAY;
    const second = await launch({ store: first.store, time: first.device.time });
    await second.answer('q1', false);
    await first.rateAnswer(5);
    expect(first.card('q1')).toEqual(second.card('q1'));
  });

  test('finish one exam once', async () => {
    const first = await launchIn('BB');
    await first.startExam();
    const second = await launch({ store: first.store });
    await first.answerInExam(0, 1);
    await second.answerInExam(1, 2);
    await first.submitExam();
    await second.submitExam();
    const exams = await (await first.relaunch()).pastExams();
    expect(exams.map(({ answers }) => answers.slice(0, 2))).toEqual([[1, 2]]);
  });

  test('never save an answer against a catalogue that the other has replaced', async () => {
    const first = await launchIn('BB');
    const BB = makeCatalogue({ size: 59, version: '2027.1' });
    await launch({ store: first.store, bundled: { BB } });
    expect(await first.answer('q60', true)).toBe(false);
    expect(first.get().study.catalogue.version).toBe('2027.1');
    expect(first.get().study.progress.records.size).toBe(0);
  });

  test('store all answers that are given at the same moment', async () => {
    const first = await launchIn('BB');
    const second = await launch({ store: first.store });
    first.store.fault = () => new Promise((resolve) => setImmediate(resolve));
    for (let number = 1; number <= 8; number += 1) {
      await Promise.all([first.answer(`q${number}`, true), second.answer(`q${number + 8}`, true)]);
    }
    expect((await first.relaunch()).get().study.progress.records.size).toBe(16);
  });

  describe('with an own catalogue open in one', () => {
    const own = (more) => makeCatalogue({ stateId: 'own-1', origin: 'own', version: '1', ...more });
    async function tabs() {
      const first = await launchIn('BB');
      await first.saveOwnCatalogue(own());
      await first.selectState('own-1');
      await first.startExam();
      return [first, await launch({ store: first.store })];
    }

    test('its update ends the round in the other, and says why', async () => {
      const [first, second] = await tabs();
      first.startRound('practice', ['q1']);
      await second.saveOwnCatalogue(own({ version: '2', size: 59 }));
      await first.followOtherTab();
      expect(first.get()).toMatchObject({ round: null, toast: { key: 'toast.catalogueChanged' } });
      expect(first.get().study.catalogue.questions).toHaveLength(59);
    });

    test('its removal leaves no exam to resume, and none that blocks others', async () => {
      const [first, second] = await tabs();
      const orphan = first.store.values.get('running-exam');
      await second.removeCatalogue('own-1');
      await first.store.set('running-exam', orphan);

      await first.resumeExam();
      expect(first.get()).toMatchObject({ study: null, runningExam: null });
      expect(first.navigator.currentScreen()).toBe('StatePicker');
      await first.selectState('BB');
      await first.startExam();
      expect(first.get().runningExam.stateId).toBe('BB');
    });
  });
});
