import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';

import { Screen } from '../../components/Screen.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { ImportPreview } from './ImportPreview.js';
import { ImportReading } from './ImportReading.js';
import { ImportRefusal, OpenedBackup } from './ImportRefusal.js';
import { ImportRoles } from './ImportRoles.js';

const STEPS = {
  reading: ImportReading,
  roles: ImportRoles,
  preview: ImportPreview,
  refused: ImportRefusal,
  backup: OpenedBackup,
};

export function ImportScreen() {
  const { t } = useTranslation();
  const { forgetPickedFile } = useActions();
  const file = useAppState((state) => state.pickedFile);
  useEffect(() => forgetPickedFile, [forgetPickedFile]);

  const Step = STEPS[file?.step];
  return <Screen title={t('import.title')}>{Step && <Step file={file} />}</Screen>;
}
