import { NativeModules } from 'react-native';

const REMINDER_ID = 'daily-review';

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
    const { default: notifee, RepeatFrequency, TriggerType } = load();
    const channelId = await notifee.createChannel({ id: REMINDER_ID, name: title });
    await notifee.createTriggerNotification(
      {
        id: REMINDER_ID,
        title,
        body,
        android: { channelId, smallIcon: 'ic_notification', pressAction: { id: 'default' } },
      },
      { type: TriggerType.TIMESTAMP, timestamp: firstAt, repeatFrequency: RepeatFrequency.DAILY },
    );
  },
};
