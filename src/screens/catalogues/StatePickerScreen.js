import { parseISO } from 'date-fns/parseISO';
import { Image } from 'expo-image';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import mark from '../../assets/brand/splash.png';
import { describeProblem } from '../../catalogue/describeProblem.js';
import { AppText } from '../../components/AppText.js';
import { IconButton } from '../../components/Button.js';
import { Card, HeroCard } from '../../components/Card.js';
import { Icon } from '../../components/Icon.js';
import { Notice } from '../../components/Notice.js';
import { OfficialFileHint } from '../../components/OfficialFileHint.js';
import { RestoreBackup } from '../../components/RestoreBackup.js';
import { Screen, ScreenBody } from '../../components/Screen.js';
import { StorageNotices } from '../../components/StorageNotices.js';
import { Tappable } from '../../components/Tappable.js';
import { formatDay } from '../../i18n/dates.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { colors } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';
import { styles } from '../../styles/StatePickerScreen.style.js';
import { useShelf } from './useShelf.js';

function CatalogueRow({ header, active, onChoose, onEdit }) {
  const { t } = useTranslation();
  const name = catalogueName(header);
  const { questionCount, coreCount } = header;
  const facts = t('picker.facts', {
    questions:
      coreCount < questionCount
        ? t('picker.core', { coreCount, extraCount: questionCount - coreCount })
        : t('count.questions', { count: questionCount }),
    origin: t(`picker.origin.${header.origin}`),
    date: formatDay(parseISO(header.asOf)),
  });
  return (
    <Card style={styles.row}>
      <Tappable
        aria-label={`${name}, ${facts}`}
        aria-current={active}
        onPress={onChoose}
        style={[shared.row, styles.choice]}
      >
        <View style={shared.fill}>
          <AppText variant="strong">{name}</AppText>
          <AppText variant="small">{facts}</AppText>
        </View>
        <Icon name={active ? 'check-circle' : 'chevron-right'} />
      </Tappable>
      {onEdit && <IconButton icon="edit-2" label={t('own.open', { name })} onPress={onEdit} />}
    </Card>
  );
}

function HiddenState({ stateId, problems }) {
  const { t } = useTranslation();
  const problem = problems.length > 0 ? describeProblem(problems[0], t) : '';
  const name = catalogueName({ stateId });
  return <Notice tone="error" text={t('picker.hidden', { name, problem })} />;
}

export function StatePickerScreen({ navigation }) {
  const { t } = useTranslation();
  const { selectState, listOwnCatalogues } = useActions();
  const { bundled, own, hidden } = useShelf();
  const activeId = useAppState((state) => state.study?.catalogue.stateId);

  // Another browser tab may have added or removed one.
  useEffect(() => void listOwnCatalogues(), [listOwnCatalogues]);

  const row = (header, onEdit) => (
    <CatalogueRow
      key={header.stateId}
      header={header}
      active={header.stateId === activeId}
      onChoose={() => selectState(header.stateId)}
      onEdit={onEdit}
    />
  );

  return (
    <Screen title={t(activeId ? 'settings.changeState' : 'picker.appName')}>
      <ScreenBody>
        <HeroCard>
          <View style={shared.row}>
            <AppText variant="heading" color={colors.onPrimary} style={shared.fill}>
              {t('picker.question')}
            </AppText>
            <Image source={mark} accessibilityLabel="" style={styles.mark} />
          </View>
          {bundled.some(({ origin }) => origin === 'practice') && (
            <AppText variant="small" color={colors.onPrimary}>
              {t('picker.practiceNote')}
            </AppText>
          )}
        </HeroCard>
        <StorageNotices />
        {hidden.map((entry) => (
          <HiddenState key={entry.stateId} {...entry} />
        ))}
        {bundled.map((header) => row(header))}
        {own.map((header) =>
          row(header, () => navigation.navigate('OwnCatalogue', { stateId: header.stateId })),
        )}
        <OfficialFileHint />
        {!activeId && <RestoreBackup />}
      </ScreenBody>
    </Screen>
  );
}
