import { t } from 'i18next';

import { APP_VERSION, SUPPORT_ADDRESS } from '../../config/index.js';

export function feedbackActions({ get, set, device }) {
  async function send(subject, lines) {
    const { name, stateId, version } = get().study.catalogue;
    const about = t('mail.about', { appVersion: APP_VERSION, name, stateId, version });
    const body = ['', '', about, ...lines].join('\r\n');
    try {
      if (await device.mail.isAvailable()) {
        await device.mail.compose({ to: SUPPORT_ADDRESS, subject, body });
        return;
      }
    } catch {
      // A composer that will not open is as good as none.
    }
    const copied = await device.copyText(SUPPORT_ADDRESS).catch(() => false);
    const key = copied ? 'toast.addressCopied' : 'toast.writeTo';
    set({ toast: { key, values: { address: SUPPORT_ADDRESS } } });
  }

  return {
    sendFeedback: () => send(t('mail.feedbackSubject'), []),
    reportMistake: ({ id, number, text }) =>
      send(t('mail.mistakeSubject', { number }), [t('mail.question', { id, number }), text]),
  };
}
