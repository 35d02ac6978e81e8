import { useTranslation } from 'react-i18next';

import { LinkCard } from '../../components/Card.js';
import { CategoryProgress } from '../../components/CategoryProgress.js';
import { Screen, ScreenList } from '../../components/Screen.js';
import { tallyByCategory } from '../../learning/progress.js';
import { inScope } from '../../learning/scope.js';
import { useAppState } from '../../state/hooks.js';
import { selectStudy } from '../../state/selectors.js';
import { ExtrasSwitch } from './ExtrasSwitch.js';

export function CategoriesScreen({ navigation }) {
  const { t } = useTranslation();
  const study = useAppState(selectStudy);
  return (
    <Screen title={t('tabs.Categories')}>
      <ScreenList
        data={tallyByCategory(inScope(study), study.progress.records)}
        ListFooterComponent={<ExtrasSwitch study={study} />}
        renderItem={({ item: { id, name, counts } }) => (
          <LinkCard
            aria-label={t('categories.row', { name, ...counts })}
            onPress={() => navigation.navigate('PracticeSetup', { categoryId: id })}
          >
            <CategoryProgress name={name} counts={counts} />
          </LinkCard>
        )}
      />
    </Screen>
  );
}
