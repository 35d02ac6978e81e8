import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors } from '../styles/colors.js';
import { AppText } from '../components/AppText.js';
import { Icon } from '../components/Icon.js';
import { Tappable } from '../components/Tappable.js';

const ICONS = { Home: 'home', Categories: 'layers', Progress: 'trending-up', Search: 'search' };

export function TabBar({ state, navigation }) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  return (
    <View role="tablist" style={[styles.pill, { bottom: bottom + 14 }]}>
      {state.routes.map(({ key, name }, index) => {
        const active = index === state.index;
        return (
          <Tappable
            key={key}
            role="tab"
            aria-label={t(`tabs.${name}`)}
            aria-selected={active}
            onPress={() => navigation.navigate(name)}
            style={[styles.tab, active && styles.raised]}
          >
            <Icon name={ICONS[name]} size={22} color={active ? colors.yellow : colors.onPrimary} />
            <AppText
              variant="label"
              numberOfLines={1}
              maxFontSizeMultiplier={1.2}
              style={styles.label}
            >
              {t(`tabs.${name}`)}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  pill: {
    position: 'absolute',
    left: 12,
    right: 12,
    minHeight: 58,
    flexDirection: 'row',
    paddingHorizontal: 14,
    borderRadius: 64,
    backgroundColor: colors.primaryLight,
    boxShadow: '0 4px 14px rgba(74, 12, 99, 0.3)',
  },
  tab: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 2 },
  raised: { marginVertical: -6, borderRadius: 16, backgroundColor: colors.primaryDark },
  label: { fontSize: 11, lineHeight: 15, color: colors.onPrimary },
});
