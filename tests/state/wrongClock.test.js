import { buildPlan } from '../../src/learning/plan/plan.js';
import { reviewOutlook } from '../../src/learning/review.js';
import { DAY, HOUR, START_TIME } from '../support/time.js';
import { launchIn } from './launch.js';

const YEAR = 365 * DAY;
const FORTY = Array.from({ length: 40 }, (_, index) => `q${index + 1}`);

const planIn = ({ get }) => buildPlan({ ...get().study, now: get().now });
const dueIn = ({ get }) => reviewOutlook(get().study.progress.cards, get().now).dueCount;

async function answerAt(app, time, ids, rightly) {
  app.device.time = time;
  for (const id of ids) await app.answer(id, rightly);
}

const corrections = {
  'at the next launch': (app, time) => app.relaunch({ time }),
  'while the app is open': (app, time) => {
    app.device.time = time;
    app.tick();
    return app;
  },
};

describe.each(Object.entries(corrections))('a clock that is corrected %s', (_, correct) => {
  test('brings back 40 mistakes that were made a year ahead', async () => {
    const ahead = await launchIn('BB');
    await answerAt(ahead, START_TIME + YEAR, FORTY, false);
    const app = await correct(ahead, START_TIME);

    expect(dueIn(app)).toBe(40);
    expect(planIn(app)).toMatchObject({ doneCount: 0, missedDays: 0, counts: { mistakes: 24 } });
    expect(app.record('q1').updatedAt).toBeLessThanOrEqual(START_TIME);

    await answerAt(app, START_TIME, ['q1'], true);
    const later = await app.relaunch({ time: START_TIME + 3 * DAY });
    const times = later.record('q1').history.map(({ at }) => at);
    expect(Math.max(...times)).toBe(START_TIME);
    expect(later.card('q1')).toMatchObject({ repetitions: 1, dueAt: START_TIME + DAY });
    expect(dueIn(later)).toBe(40);
  });

  test.each([0, START_TIME - YEAR, START_TIME - 2 * DAY])(
    'finds everything as it was after an answer at the early time %i',
    async (early) => {
      const behind = await launchIn('BB');
      await answerAt(behind, START_TIME, FORTY, true);
      const before = FORTY.map((id) => [behind.record(id), behind.card(id)]);
      await answerAt(behind, early, ['q41'], true);
      const app = await correct(behind, START_TIME + HOUR);

      expect(FORTY.map((id) => [app.record(id), app.card(id)])).toEqual(before);
      expect(dueIn(app)).toBe(1);
    },
  );
});

test('a clock that is set back within the day changes nothing', async () => {
  const app = await launchIn('BB');
  await answerAt(app, START_TIME, FORTY, false);
  const earlier = await app.relaunch({ time: START_TIME - HOUR });
  expect([dueIn(earlier), planIn(earlier).doneCount]).toEqual([0, 40]);
});
