// Against the mock that Notifee publishes, and its own validators.
import notifee, { AlarmType, RepeatFrequency } from '@notifee/react-native';
import { NativeModules, Platform } from 'react-native';

import { reminder } from '../../src/device/reminder';

jest.mock('@notifee/react-native', () => require('@notifee/react-native/jest-mock'));

afterEach(() => jest.restoreAllMocks());

test("reminders are supported only with notifee's native module", () => {
  expect(reminder.isSupported()).toBe(false);
  NativeModules.NotifeeApiModule = {};
  expect(reminder.isSupported()).toBe(true);
});

test.each([
  [-1, false],
  [0, false],
  [1, true],
  [2, true],
])('authorization status %i counts as permission: %s', async (authorizationStatus, granted) => {
  notifee.requestPermission.mockResolvedValue({ authorizationStatus });
  expect(await reminder.requestPermission()).toBe(granted);
});

/** What Notifee would hand to its native side. */
async function scheduleOn(system, firstAt) {
  jest.replaceProperty(Platform, 'OS', system);
  await reminder.scheduleDaily({ firstAt, title: 'Title', body: 'Body' });
  const [notification, trigger] = notifee.createTriggerNotification.mock.lastCall;
  let checked;
  // The validators read the platform as they load.
  jest.isolateModules(() => {
    require('react-native').Platform.OS = system;
    const validate = (name, value) =>
      jest.requireActual(`@notifee/react-native/dist/validators/validate${name}`).default(value);
    checked = {
      channel: validate('AndroidChannel', notifee.createChannel.mock.lastCall[0]),
      notification: validate('Notification', notification),
      trigger: validate('Trigger', trigger),
    };
  });
  return checked;
}

test('on Android the reminder is a daily, inexact alarm on a channel with sound', async () => {
  const firstAt = Date.now() + 60_000;
  const { channel, notification, trigger } = await scheduleOn('android', firstAt);
  expect(trigger).toMatchObject({ timestamp: firstAt, repeatFrequency: RepeatFrequency.DAILY });
  expect(trigger.alarmManager).toEqual({ type: AlarmType.SET_AND_ALLOW_WHILE_IDLE });
  expect(channel.sound).toBe('default');
  expect(notification.android).toMatchObject({ channelId: channel.id, sound: 'default' });
});

test('on iOS the reminder has a sound', async () => {
  const { notification } = await scheduleOn('ios', Date.now() + 60_000);
  expect(notification.ios.sound).toBe('default');
});

test('the reminder is found and cancelled by the id that it was scheduled with', async () => {
  const { id } = (await scheduleOn('ios', Date.now() + 60_000)).notification;
  notifee.getTriggerNotificationIds.mockResolvedValueOnce([id]).mockResolvedValueOnce(['other']);
  expect([await reminder.isScheduled(), await reminder.isScheduled()]).toEqual([true, false]);
  await reminder.cancel();
  expect(notifee.cancelTriggerNotification).toHaveBeenCalledWith(id);
});
