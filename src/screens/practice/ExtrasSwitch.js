import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Card } from '../../components/Card.js';
import { SwitchRow } from '../../components/SwitchRow.js';
import { extraCount } from '../../learning/scope.js';
import { useActions } from '../../state/hooks.js';

export function ExtrasSwitch({ study: { catalogue, progress } }) {
  const { t } = useTranslation();
  const { includeExtras } = useActions();
  const count = extraCount(catalogue);
  if (count === 0) return null;
  return (
    <Card>
      <SwitchRow
        label={t('extras.switch')}
        value={Boolean(progress.includesExtras)}
        onChange={includeExtras}
      />
      <AppText variant="small">
        {t('extras.hint', { count, coreCount: catalogue.core.questions.length })}
      </AppText>
    </Card>
  );
}
