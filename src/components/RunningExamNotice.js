import { useTranslation } from 'react-i18next';

import { formatTime } from '../i18n/dates.js';
import { useAppState } from '../state/hooks.js';
import { selectCatalogueName } from '../state/selectors.js';
import { Notice } from './Notice.js';

export function RunningExamNotice({ exam, children }) {
  const { t } = useTranslation();
  const name = useAppState(selectCatalogueName(exam.stateId));
  const text = t('exam.running', { name, time: formatTime(exam.endsAt) });
  return (
    <Notice tone="warning" text={text}>
      {children}
    </Notice>
  );
}
