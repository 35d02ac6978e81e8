import { useTranslation } from 'react-i18next';
import { Modal, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors } from '../styles/colors.js';
import { COLUMN_WIDTH, GUTTER, shared } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { Button, IconButton } from './Button.js';
import { useNewScene } from './taps/TapFilterProvider.js';

/** A card over the screen. Android's back button and the Escape key close it. */
export function Dialog({ title, onClose, children }) {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  useNewScene(title);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={onClose}
    >
      <View style={[styles.scrim, { paddingTop: top + GUTTER, paddingBottom: bottom + GUTTER }]}>
        <View style={[shared.card, styles.card]}>
          <View style={[shared.row, styles.header]}>
            <AppText variant="heading" style={shared.fill}>
              {title}
            </AppText>
            <IconButton icon="x" label={t('common.close')} onPress={onClose} />
          </View>
          <ScrollView contentContainerStyle={styles.content}>{children}</ScrollView>
        </View>
      </View>
    </Modal>
  );
}

export function ConfirmDialog({
  title,
  text,
  confirmTitle,
  variant = 'danger',
  onConfirm,
  onClose,
  children,
}) {
  const { t } = useTranslation();
  return (
    <Dialog title={title} onClose={onClose}>
      <AppText>{text}</AppText>
      {children}
      <Button variant={variant} title={confirmTitle} onPress={onConfirm} />
      <Button variant="outlined" title={t('common.cancel')} onPress={onClose} />
    </Dialog>
  );
}

const styles = StyleSheet.create({
  scrim: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 12,
    backgroundColor: colors.scrim,
  },
  card: { width: '100%', maxWidth: COLUMN_WIDTH - 2 * GUTTER, flexShrink: 1, padding: 0, gap: 0 },
  header: { padding: 6, paddingLeft: GUTTER },
  content: { padding: GUTTER, paddingTop: 0, gap: 12 },
});
