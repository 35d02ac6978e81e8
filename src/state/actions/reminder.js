import { t } from 'i18next';

import { nextOccurrence } from '../../learning/reminderTime.js';
import { createQueue } from '../queue.js';
import { writeSettings } from '../steps/settings.js';

export function reminderActions({ get, set, save, device }) {
  const { reminder } = device;
  // A queue of its own, since a permission prompt must not hold up saving answers.
  const enqueue = createQueue();

  const saveSettings = (changes) =>
    Object.entries(changes).every(([name, value]) => get().settings[name] === value) ||
    save((turn) => writeSettings(turn, changes));

  const setTrigger = ({ reminderOn, reminderTime }) =>
    reminderOn
      ? reminder.scheduleDaily({
          firstAt: nextOccurrence(reminderTime, device.now()),
          title: t('reminder.title'),
          body: t('reminder.body'),
        })
      : reminder.cancel();

  /** The trigger changes first, and goes back if the settings cannot follow it. */
  async function apply(changes) {
    await setTrigger({ ...get().settings, ...changes });
    if (!(await saveSettings(changes))) await setTrigger(get().settings);
  }

  /** After a failure the switch shows what the system really has. */
  const withReminder = (task) =>
    enqueue(() =>
      task().catch(async () => {
        const reminderOn = await reminder.isScheduled().catch(() => get().settings.reminderOn);
        await saveSettings({ reminderOn });
        set({ toast: { key: 'toast.reminderFailed' } });
      }),
    );

  return {
    /** Makes the trigger match the settings. Android's repeats drift at clock changes otherwise. */
    rearmReminder: () =>
      withReminder(async () => {
        // A restored backup may have it on where there are no reminders.
        if (!reminder.isSupported()) return void (await saveSettings({ reminderOn: false }));
        const denied = get().settings.reminderOn && !(await reminder.hasPermission());
        if (denied) set({ reminderHint: 'denied' });
        await apply(denied ? { reminderOn: false } : {});
      }),

    switchReminder: (reminderOn) =>
      withReminder(async () => {
        if (!reminder.isSupported()) return void set({ reminderHint: 'unsupported' });
        const denied = reminderOn && !(await reminder.requestPermission());
        set({ reminderHint: denied ? 'denied' : null });
        if (!denied) await apply({ reminderOn });
      }),

    setReminderTime: (reminderTime) => withReminder(() => apply({ reminderTime })),
  };
}
