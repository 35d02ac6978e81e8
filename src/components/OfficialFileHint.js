import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useActions } from '../state/hooks.js';
import { colors } from '../styles/colors.js';
import { GUTTER, RADIUS } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { Button } from './Button.js';

/** Says who publishes the official questions: those of a practice `catalogue`'s state, or of any. */
export function OfficialFileHint({ catalogue }) {
  const { t } = useTranslation();
  const { pickCatalogueFile } = useActions();
  if (catalogue && catalogue.origin !== 'practice') return null;
  const publisher = [catalogue?.stateId ?? 'any', 'unknown'].map((id) => `official.from.${id}`);
  return (
    <View style={styles.hint}>
      <AppText variant="strong">{t('official.question')}</AppText>
      <AppText variant="small">{`${t(publisher)} ${t('official.how')}`}</AppText>
      <Button
        variant="outlined"
        icon="upload"
        title={t('picker.import')}
        onPress={pickCatalogueFile}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  hint: {
    padding: GUTTER,
    gap: 10,
    borderRadius: RADIUS.card,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.outline,
  },
});
