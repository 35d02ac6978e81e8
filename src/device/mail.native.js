import { composeAsync, isAvailableAsync } from 'expo-mail-composer';
import { Linking, Platform } from 'react-native';

import { mailtoLink } from './mailtoLink.js';

export const mail = {
  isAvailable: isAvailableAsync,

  // Android's composer goes through a share sheet, which may list no mail app, and always reports
  // success. A link opens the mail app itself, or fails.
  compose: ({ to, subject, body }) =>
    Platform.OS === 'android'
      ? Linking.openURL(mailtoLink({ to, subject, body }))
      : composeAsync({ recipients: [to], subject, body }),
};
