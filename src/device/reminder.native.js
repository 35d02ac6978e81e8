import { NativeModules } from 'react-native';

const REMINDER_ID = 'daily-review';
// Android never changes the sound of a channel that exists, so another sound needs another id.
const CHANNEL_ID = 'reminder';
const SOUND = { sound: 'default' };

// Notifee throws on import where its native module is missing, as in Expo Go.
const load = () => require('@notifee/react-native');

const isGranted = ({ authorizationStatus }) =>
  authorizationStatus >= load().AuthorizationStatus.AUTHORIZED;

export const reminder = {
  isSupported: () => Boolean(NativeModules.NotifeeApiModule),
  hasPermission: async () => isGranted(await load().default.getNotificationSettings()),
  requestPermission: async () => isGranted(await load().default.requestPermission()),
  isScheduled: async () => (await load().default.getTriggerNotificationIds()).includes(REMINDER_ID),
  cancel: () => load().default.cancelTriggerNotification(REMINDER_ID),

  /** The fixed id makes each call replace the trigger before it. */
  async scheduleDaily({ firstAt, title, body }) {
    const { default: notifee, AlarmType, RepeatFrequency, TriggerType } = load();
    const channelId = await notifee.createChannel({ id: CHANNEL_ID, name: title, ...SOUND });
    await notifee.createTriggerNotification(
      {
        id: REMINDER_ID,
        title,
        body,
        android: {
          channelId,
          smallIcon: 'ic_notification',
          pressAction: { id: 'default' },
          ...SOUND,
        },
        ios: SOUND,
      },
      {
        type: TriggerType.TIMESTAMP,
        timestamp: firstAt,
        repeatFrequency: RepeatFrequency.DAILY,
        // Android's default, WorkManager, counts a replaced trigger's delay from the first one.
        // An exact alarm would need a permission of its own.
        alarmManager: { type: AlarmType.SET_AND_ALLOW_WHILE_IDLE },
      },
    );
  },
};
