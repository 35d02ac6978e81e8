import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { DAY, MINUTE } from '../support/time.js';
import { launchIn } from './launch.js';

function ordersShown(app, id) {
  return Array.from({ length: 30 }, () => {
    app.startRound('practice', [id]);
    return app.get().round.optionOrder;
  });
}

test('over 30 showings the right option appears in every position', async () => {
  const app = await launchIn('BB');
  const places = ordersShown(app, 'q1').map((order) =>
    order.indexOf(app.question('q1').correctIndex),
  );
  expect(new Set(places)).toEqual(new Set([0, 1, 2]));
});

test.each(['Alle genannten', 'a und b'])('options with "%s" keep their order', async (last) => {
  const questions = [makeQuestion(1, { options: ['Hecht', 'Zander', last] })];
  const app = await launchIn('BB', { bundled: { BB: makeCatalogue({ questions }) } });
  expect(new Set(ordersShown(await app.relaunch(), 'q1').map(String))).toEqual(new Set(['0,1,2']));
});

test('a right answer is stored as Good at Check, and each rating starts from the card before it', async () => {
  const app = await launchIn('BB');
  await app.answer('q1', true);
  expect((await app.relaunch()).card('q1')).toMatchObject({ lastQuality: 4, easiness: 2.5 });

  await app.rateAnswer(3);
  await app.rateAnswer(5);
  const reopened = await app.relaunch();
  expect(reopened.card('q1')).toMatchObject({ lastQuality: 5, easiness: 2.6, repetitions: 1 });
  expect(reopened.record('q1').attempts).toBe(1);
});

test('Review holds the 50 longest overdue cards, oldest first', async () => {
  const app = await launchIn('BB');
  const ids = app
    .get()
    .study.catalogue.questions.map(({ id }) => id)
    .reverse();
  for (const id of ids) {
    await app.answer(id, true);
    app.device.time += MINUTE;
  }
  app.device.time += DAY;
  app.startReview();
  expect(app.get().round.questionIds).toEqual(ids.slice(0, 50));
});

test('Next stays on a question whose answer could not be saved', async () => {
  const app = await launchIn('BB');
  app.store.failNextWrite();
  await Promise.all([app.answer('q1', true), app.nextQuestion()]);
  expect(app.get().round).toMatchObject({ position: 0, verdict: null });
});
