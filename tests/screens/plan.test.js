// What the screens say of the plan, against what the plan and Review then do.
import { launchIn } from '../state/launch.js';
import { answer, goHome, pick, practise, shownQuestion } from '../acceptance/steps.js';
import { makeCatalogue } from '../support/catalogues.js';
import { DAY, HOUR, START_TIME } from '../support/time.js';
import { chooseInPicker, openApp, openSmallApp, SMALL } from './screenUser.js';

const LARGE = makeCatalogue({ size: 300 });
const firstIds = (count) => Array.from({ length: count }, (_, index) => `q${index + 1}`);

/** At Home at `time`, after `sittings` of `[time, ids, rightly]` that took place off the screens. */
async function openAfter(sittings, time, { catalogue = SMALL, goal } = {}) {
  jest.useRealTimers();
  const catalogues = { BB: catalogue };
  const app = await launchIn('BB', { bundled: catalogues });
  if (goal) await app.setGoal(goal);
  for (const [at, ids, rightly] of sittings) {
    app.device.time = at;
    for (const id of ids) await app.answer(id, rightly);
  }
  jest.useFakeTimers();
  const user = await openApp({ catalogues, store: app.store });
  await user.reopenAt(time);
  return user;
}

test('a mistake is due when the verdict says, and the plan takes it as it says', async () => {
  const goal = { examDate: '2027-01-18', dailyAmount: 4 };
  const user = await openAfter([[START_TIME - DAY, firstIds(9), false]], START_TIME, { goal });
  await user.tap("Start today's plan");
  await answer(user, SMALL, [true, true, true]);
  const missed = await pick(user, SMALL, false);
  await user.tap('Check');
  user.sees('Due tomorrow from 19:00. The daily plan takes the latest mistakes first.');

  await user.reopenAt(START_TIME + DAY - HOUR);
  user.seesLabel('Due for review: 8');
  await user.reopenAt(START_TIME + DAY);
  user.seesLabel('Due for review: 12');
  await user.tap("Start today's plan");
  expect(await answer(user, SMALL, [true, true, true, true])).toContain(missed);
});

test("a whole Review leaves the day's new questions, says what is still due and goes on", async () => {
  const sittings = [[START_TIME, firstIds(276), false]];
  const user = await openAfter(sittings, START_TIME + DAY, { catalogue: LARGE });
  user.sees('For today: 16 new, 24 mistakes');
  user.sees(/^You need not clear all that are due/);
  await user.tap('Review due');
  await answer(user, LARGE, Array(50).fill(true));
  user.sees('226 more questions are due.');

  await user.tap('Go on reviewing');
  user.sees('1 / 50');
  expect((await shownQuestion(user, LARGE)).id).toBe('q51');
  await user.tap('Back');
  ['For today: 16 new', "Start today's plan"].forEach(user.sees);
});

test("repeating 8 questions five times leaves the day's other new questions", async () => {
  const user = await openAfter(Array(5).fill([START_TIME, firstIds(8), true]), START_TIME);
  ['For today: 32 new', '8 / 40', "Start today's plan"].forEach(user.sees);
});

test('before the hour, Home and Review both name it and point to the plan', async () => {
  const tenInTheMorning = START_TIME - 9 * HOUR;
  const user = await openAfter([[tenInTheMorning, firstIds(8), true]], tenInTheMorning + 22 * HOUR);
  const early = "8 questions that fall due later today are already in today's plan.";
  ['For today: 32 new, 8 to refresh', 'Next review: 2027-01-12, 10:00', early].forEach(user.sees);
  user.seesLabel('Due for review: 0');

  await user.tap('Review due');
  ['Nothing due. Next review: 2027-01-12, 10:00.', early].forEach(user.sees);
  await user.tap("Start today's plan");
  user.sees('1 / 40');
});

test('four days running master a question, as the hint says', async () => {
  const user = await openAfter(
    [0, 1, 2].map((day) => [START_TIME + day * DAY, ['q1'], true]),
    START_TIME + 3 * DAY,
  );
  await user.tap('Progress', 'tab');
  user.seesLabel('Mastered: 0');
  await practise(user, SMALL, [true]);
  await goHome(user);
  await user.tap('Progress', 'tab');
  user.seesLabel('Mastered: 1');
  user.sees(/next due 21 days or more after it was practised. Right answers on four days/);
});

test('with everything seen and nothing due, Home offers a mock exam', async () => {
  const sittings = [0, 1].map((day) => [START_TIME + day * DAY, firstIds(60), true]);
  const user = await openAfter(sittings, START_TIME + 2 * DAY);
  user.seesNo(/Done for today|0 \/ 0/);
  await user.tap('Sit a mock exam');
  user.sees('Mock exam');
});

test('the expected score stands beside the pass mark, and says what it is for', async () => {
  const user = await openAfter([[START_TIME, firstIds(30), false]], START_TIME);
  user.sees(/^Expected: about \d+ of 60, pass mark 45$/);
  user.sees(/^For a mock exam on these questions/);
});

describe('setting a date', () => {
  async function setDate(date) {
    const user = await openSmallApp({ catalogues: { BB: LARGE } });
    await user.tap('Set your exam date');
    await chooseInPicker(user, 'Exam date', `${date}T12:00`);
    return user;
  }

  test('proposes an amount with its minutes, which ends with the exam', async () => {
    const user = await setDate('2027-01-21');
    user.sees(/^At 60 questions a day \(about 30 minutes\) you will see every question/);
    await user.tap('Raise to 60 a day');
    user.sees(/After the exam it goes back to 40 questions/);
    await user.tap('Done');
    ['10 days to the exam', '0 / 60'].forEach(user.sees);

    await user.reopenAt(START_TIME + 11 * DAY);
    ['Your exam date has passed', '0 / 40'].forEach(user.sees);
  });

  test('too near, the proposal can be declined and what is left out is said once', async () => {
    const user = await setDate('2027-01-15');
    await user.tap('Done');
    user.sees(/^Time is short. At 150 questions a day/);
    await user.tap('Stay at 40');
    user.sees(/^At this daily amount, up to 230 questions will stay unseen/);
    await user.tap('Got it');

    await user.reopenAt(START_TIME + DAY);
    user.seesNo(/questions a day|stay unseen/);
  });
});

describe('towards the exam', () => {
  const openOnDay = (day) =>
    openAfter([[START_TIME, firstIds(40), false]], START_TIME + day * DAY, {
      catalogue: makeCatalogue({ size: day < 10 ? 300 : 40 }),
      goal: { examDate: '2027-01-27' },
    });

  test('Home says how the plan has adjusted to missed days', async () => {
    const user = await openOnDay(4);
    user.sees(/^After 3 days off, the plan takes 26 new questions a day instead of 20\./);
  });

  test('the last days suggest a mock exam', async () => {
    const user = await openOnDay(15);
    user.sees('For today: 40 mistakes');
    await user.tap('Sit a mock exam');
    user.sees('Mock exam');
  });

  test('the day itself has a warm-up and nothing to worry about', async () => {
    const user = await openOnDay(16);
    user.seesNo(/Expected|days off|unseen/);
    await user.tap('Warm up');
    user.sees('1 / 10');
  });
});
