import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useActions, useAppState } from '../state/hooks.js';
import { colors } from '../styles/colors.js';
import { GUTTER, HEADER_HEIGHT, RADIUS } from '../styles/shared.js';
import { AppText } from './AppText.js';

const VISIBLE_MS = 5000;

/** Shows below the header, clear of the exam's timer there and of the buttons at the bottom. */
export function Toast() {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  const { hideToast } = useActions();
  const toast = useAppState((state) => state.toast);

  useEffect(() => {
    if (!toast) return undefined;
    AccessibilityInfo.announceForAccessibility(t(toast.key, toast.values));
    const timer = setTimeout(hideToast, VISIBLE_MS);
    return () => clearTimeout(timer);
  }, [toast, hideToast, t]);

  if (!toast) return null;
  return (
    <View role="alert" style={[styles.toast, { top: top + HEADER_HEIGHT }]}>
      <AppText color={colors.onPrimary}>{t(toast.key, toast.values)}</AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  toast: {
    position: 'absolute',
    left: GUTTER,
    right: GUTTER,
    padding: 14,
    borderRadius: RADIUS.option,
    backgroundColor: colors.heading,
    pointerEvents: 'none',
  },
});
