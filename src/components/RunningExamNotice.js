import { useTranslation } from 'react-i18next';

import { formatTime } from '../i18n/dates.js';
import { useCatalogueName } from '../state/hooks.js';
import { Notice } from './Notice.js';

export function RunningExamNotice({ exam, children }) {
  const { t } = useTranslation();
  const name = useCatalogueName(exam.stateId);
  const text = t('exam.running', { name, time: formatTime(exam.endsAt) });
  return (
    <Notice tone="warning" text={text}>
      {children}
    </Notice>
  );
}
