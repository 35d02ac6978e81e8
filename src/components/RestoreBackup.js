import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { catalogueName } from '../i18n/catalogueName.js';
import { formatMoment } from '../i18n/dates.js';
import { useActions, useAppState } from '../state/hooks.js';
import { AppText } from './AppText.js';
import { Button } from './Button.js';
import { ConfirmDialog } from './Dialog.js';
import { Notice } from './Notice.js';

/** Shows what a backup holds, and restores it once that is confirmed. Without `file` it picks one. */
export function RestoreBackup({ file }) {
  const { t } = useTranslation();
  const { pickBackup, restoreBackup, forgetBackup } = useActions();
  const backup = useAppState((state) => state.pickedBackup);
  return (
    <>
      <Button
        variant={file ? 'filled' : 'plain'}
        icon="download"
        title={t('backup.restore')}
        onPress={() => pickBackup(file)}
      />
      {backup && (
        <ConfirmDialog
          title={t('backup.restoreTitle')}
          text={t('backup.madeAt', { date: formatMoment(backup.createdAt) })}
          confirmTitle={t('backup.confirm')}
          onConfirm={restoreBackup}
          onClose={forgetBackup}
        >
          {backup.studies.map(({ stateId, name, answeredCount, examCount }) => (
            <View key={stateId}>
              <AppText variant="strong">{catalogueName({ stateId, name })}</AppText>
              <AppText variant="small">{t('backup.study', { answeredCount, examCount })}</AppText>
            </View>
          ))}
          <Notice tone="warning" text={t('backup.replaces')} />
        </ConfirmDialog>
      )}
    </>
  );
}
