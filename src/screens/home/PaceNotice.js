import { useTranslation } from 'react-i18next';

import { useActions } from '../../state/hooks.js';
import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';

/** Says so when the daily amount will not cover the catalogue in time, and offers one that will. */
export function PaceNotice({ neededAmount }) {
  const { t } = useTranslation();
  const { setGoal } = useActions();
  if (neededAmount === null) return null;
  return (
    <Notice tone="warning" text={t('plan.tooSlow')}>
      <Button
        variant="outlined"
        title={t('plan.raiseAmount', { count: neededAmount })}
        onPress={() => setGoal({ dailyAmount: neededAmount })}
      />
    </Notice>
  );
}
