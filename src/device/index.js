import { setStringAsync } from 'expo-clipboard';
import { NotificationFeedbackType, notificationAsync } from 'expo-haptics';
import { AppState } from 'react-native';

import bundledPictures from '../assets/pictures/index.js';
import { blobs } from './blobs';
import { files } from './files.js';
import { mail } from './mail';
import { reminder } from './reminder';
import { store } from './store.js';
import { turns } from './turns';

/** Everything that the app asks of the platform. standIns.js has the same shape, for tests. */
export const device = {
  store,
  blobs,
  turns,
  files,
  mail,
  reminder,
  now: () => Date.now(),
  random: Math.random,
  isBundledPicture: (name) => Object.keys(bundledPictures).includes(name),
  copyText: setStringAsync,

  vibrateVerdict(correct) {
    const { Success, Error: Failure } = NotificationFeedbackType;
    // A phone without a vibration motor is no reason to disturb the learner.
    notificationAsync(correct ? Success : Failure).catch(() => {});
  },

  /** Lets waiting taps and drawing go first, between the steps of a long job. */
  pause: () => new Promise((resolve) => setTimeout(resolve, 16)),

  onForeground(listener) {
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') listener();
    });
    return () => subscription.remove();
  },
};
