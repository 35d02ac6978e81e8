import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { CatalogueNameField } from './CatalogueNameField.js';
import { ConfirmedButton } from '../../components/ConfirmedButton.js';
import { Screen, ScreenBody } from '../../components/Screen.js';
import { useActions, useAppState } from '../../state/hooks.js';

export function OwnCatalogueScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { renameCatalogue, removeCatalogue, pickCatalogueFile } = useActions();
  const { stateId } = route.params;
  const savedName = useAppState(({ shelf }) => shelf[stateId]?.header.name ?? '');
  const [name, setName] = useState(savedName);
  const newName = name.trim();

  const leaveAfter = async (saving) => {
    if ((await saving) && navigation.isFocused()) navigation.goBack();
  };

  return (
    <Screen title={t('own.title')}>
      <ScreenBody>
        <Card>
          <CatalogueNameField value={name} onChange={setName} />
          <Button
            title={t('own.rename')}
            disabled={newName === '' || newName === savedName}
            onPress={() => leaveAfter(renameCatalogue(stateId, newName))}
          />
        </Card>
        <Card>
          <AppText variant="small">{t('own.updateHint')}</AppText>
          <Button
            variant="outlined"
            icon="upload"
            title={t('own.update')}
            onPress={() => pickCatalogueFile(stateId)}
          />
        </Card>
        <ConfirmedButton
          icon="trash-2"
          title={t('own.remove')}
          dialog={{
            title: t('own.removeTitle'),
            text: t('own.removeText', { name: savedName }),
            confirmTitle: t('own.removeConfirm'),
          }}
          onConfirm={() => leaveAfter(removeCatalogue(stateId))}
        />
      </ScreenBody>
    </Screen>
  );
}
