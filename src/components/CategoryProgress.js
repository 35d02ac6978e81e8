import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { shared } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { StatusBars } from './Bars.js';

export function CategoryProgress({ name, counts }) {
  const { t } = useTranslation();
  return (
    <>
      <View style={[shared.wrap, shared.spread, shared.closeRows]}>
        <AppText german variant="strong" style={shared.shrink}>
          {name}
        </AppText>
        <AppText variant="small">{t('count.questions', { count: counts.total })}</AppText>
      </View>
      <StatusBars counts={counts} />
    </>
  );
}
