import { launchIn } from './launch.js';

const berlin = (text) => new Date(text).getTime();

test('setting a time that has passed and changing it twice leaves one future trigger', async () => {
  const app = await launchIn('BB', { time: berlin('2027-01-11T19:00') });
  await app.switchReminder(true);
  await app.setReminderTime('18:00');
  expect(app.device.scheduledReminders).toEqual([berlin('2027-01-12T18:00')]);

  await Promise.all([app.setReminderTime('19:30'), app.setReminderTime('19:00')]);
  expect(app.device.scheduledReminders).toEqual([berlin('2027-01-12T19:00')]);

  await app.switchReminder(false);
  expect(app.device.scheduledReminders).toEqual([]);
});

test('coming to the foreground re-arms it at the local time, across a clock change', async () => {
  const app = await launchIn('BB', { time: berlin('2027-03-26T12:00') });
  await app.switchReminder(true);
  app.device.time = berlin('2027-03-27T19:00');
  await app.returnToForeground();
  expect(app.device.scheduledReminders).toEqual([Date.parse('2027-03-28T18:00+02:00')]);
});

test('permission that is withdrawn later turns it off with the hint', async () => {
  const app = await launchIn('BB');
  await app.switchReminder(true);
  app.device.notificationsAllowed = false;
  await app.returnToForeground();
  expect(app.get()).toMatchObject({ settings: { reminderOn: false }, reminderHint: 'denied' });
  expect(app.device.scheduledReminders).toEqual([]);
});

test('a trigger that cannot be created turns it off and says so', async () => {
  const app = await launchIn('BB');
  app.device.reminder.scheduleDaily = () => Promise.reject(new Error('No channel'));
  await app.switchReminder(true);
  expect(app.get()).toMatchObject({
    settings: { reminderOn: false },
    toast: { key: 'toast.reminderFailed' },
  });
});

describe('switch and trigger agree after a failure', () => {
  const refuse = () => Promise.reject(new Error('Refused'));
  test.each([
    ['to cancel', (app) => (app.device.reminder.cancel = refuse), ['switchReminder', false]],
    ['to re-arm', (app) => (app.device.reminder.scheduleDaily = refuse), ['returnToForeground']],
    [
      'to move it',
      (app) => (app.device.reminder.scheduleDaily = refuse),
      ['setReminderTime', '07:00'],
    ],
    ['to save the switch', (app) => app.store.failNextWrite(), ['switchReminder', false]],
    ['to save the time', (app) => app.store.failNextWrite(), ['setReminderTime', '07:00']],
  ])('%s', async (_, spoil, [action, value]) => {
    const app = await launchIn('BB', { time: berlin('2027-01-11T12:00') });
    await app.switchReminder(true);
    spoil(app);
    await app[action](value);
    expect(app.get().toast).not.toBeNull();
    expect(app.get().settings).toMatchObject({ reminderOn: true, reminderTime: '18:00' });
    expect(app.device.scheduledReminders).toEqual([berlin('2027-01-11T18:00')]);
  });
});
