import { useTranslation } from 'react-i18next';

import { Button } from '../../components/Button.js';
import { EmptyState } from '../../components/EmptyState.js';
import { RestoreBackup } from '../../components/RestoreBackup.js';
import { ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { useActions } from '../../state/hooks.js';
import { ProblemGroups } from './ProblemGroups.js';

export function ImportRefusal({ file }) {
  const { t } = useTranslation();
  const { pickCatalogueFile, editRoles } = useActions();
  return (
    <>
      <ScreenBody>
        <EmptyState icon="file-minus" text={t('import.refused')} hint={file.fileName} />
        <ProblemGroups problems={file.problems} />
        {file.hasColumns && (
          <Button variant="outlined" icon="columns" title={t('roles.edit')} onPress={editRoles} />
        )}
      </ScreenBody>
      <ScreenFooter>
        <Button title={t('import.another')} onPress={() => pickCatalogueFile(file.replacesId)} />
      </ScreenFooter>
    </>
  );
}

export function OpenedBackup({ file: { file, fileName } }) {
  const { t } = useTranslation();
  return (
    <ScreenBody>
      <EmptyState icon="archive" text={t('import.isBackup')} hint={fileName} />
      <RestoreBackup file={file} />
    </ScreenBody>
  );
}
