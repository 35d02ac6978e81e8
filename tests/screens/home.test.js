import { APP_VERSION, SUPPORT_ADDRESS } from '../../src/config/index.js';
import * as search from '../../src/catalogue/search.js';
import { answer, goHome, practise, startExam, storedProgress } from '../acceptance/steps.js';
import { START_TIME } from '../support/time.js';
import { chooseInPicker, openSmallApp, SMALL } from './screenUser.js';

test("one tap starts today's plan, which carries on after a restart", async () => {
  const user = await openSmallApp();
  user.sees(/^Too few answers/);
  await user.tap("Start today's plan");
  const questions = await answer(user, SMALL, [true, false, true]);
  expect(new Set(questions.map(({ categoryId }) => categoryId)).size).toBe(3);

  await user.reopenAt(START_TIME);
  ['3 / 40', 'For today: 37 new'].forEach(user.sees);
});

test('the reminder follows its switch and time, and a refusal turns it back off', async () => {
  const user = await openSmallApp();
  await user.tap('Settings');
  user.device.notificationsAllowed = false;
  await user.tap('Daily reminder', 'switch');
  expect(user.control('Daily reminder', 'switch')).not.toBeChecked();
  user.sees(/system settings/);

  user.device.notificationsAllowed = true;
  await user.tap('Daily reminder', 'switch');
  await chooseInPicker(user, 'Time', '2000-01-01T20:15');
  user.seesNo(/system settings/);
  expect(user.device.scheduledReminders).toEqual([new Date('2027-01-11T20:15').getTime()]);
});

test('feedback opens the composer with the app version and the state', async () => {
  const user = await openSmallApp();
  await user.tap('Settings');
  await user.tap(/^Feedback/);
  const body = expect.stringContaining(`App ${APP_VERSION}, Brandenburg (BB)`);
  expect(user.device.sentMails).toMatchObject([{ to: SUPPORT_ADDRESS, body }]);
});

test('a full reset asks twice, and deletes exams only when that is ticked', async () => {
  const user = await openSmallApp();
  await practise(user, SMALL, [true]);
  await goHome(user);
  await startExam(user);
  await user.tap('Submit');
  await user.tap('Submit anyway');
  await user.tap('Back');
  await user.tap('Settings');

  async function reset(lastTap, withExams) {
    await user.tap('Reset all progress');
    if (withExams) await user.tap('Also delete exams', 'checkbox');
    await user.tap('Continue');
    await user.tap(lastTap);
    const { records, examCount } = await storedProgress(user, 'BB');
    return [records.size, examCount];
  }
  expect(await reset('Cancel', true)).toEqual([1, 1]);
  expect(await reset('Delete for good', false)).toEqual([0, 1]);
  expect(await reset('Delete for good', true)).toEqual([0, 0]);
});

test('a screen that crashes offers a way back', async () => {
  const user = await openSmallApp();
  const errorLog = jest.spyOn(console, 'error').mockImplementation(() => {});
  const broken = jest.spyOn(search, 'searchQuestions').mockImplementation(() => {
    throw new Error('Broken');
  });
  await user.tap('Search', 'tab');
  user.sees('Something went wrong on this screen.');
  [broken, errorLog].forEach((spy) => spy.mockRestore());

  await user.tap('Back to Home');
  user.seesLabel('Answered: 0/60');
});

test('a device in any language but English gets German', async () => {
  const user = await openSmallApp({ language: 'fr' });
  user.sees('Fällige wiederholen');
});
