import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { FlatList, KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors } from '../styles/colors.js';
import { GUTTER, HEADER_HEIGHT, shared, TAB_BAR_CLEARANCE } from '../styles/shared.js';
import { AppText } from './AppText.js';
import { IconButton } from './Button.js';
import { useNewScene } from './taps/TapFilterProvider.js';

const isTab = (navigation) => navigation.getState().type === 'tab';

/** The frame of every screen: safe areas and a header, with a back arrow unless it is a root. */
export function Screen({ title, action, children }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { top } = useSafeAreaInsets();
  const hasBack = !isTab(navigation) && navigation.canGoBack();
  useNewScene();
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <View style={[styles.header, { marginTop: top }, hasBack && styles.headerWithBack]}>
        {hasBack && (
          <IconButton
            icon="arrow-left"
            label={t('common.back')}
            color={colors.heading}
            onPress={navigation.goBack}
          />
        )}
        <AppText variant="title" style={[shared.fill, hasBack && styles.smallTitle]}>
          {title}
        </AppText>
        {action}
      </View>
      {children}
    </KeyboardAvoidingView>
  );
}

function useScrollProps() {
  const { bottom } = useSafeAreaInsets();
  const clearance = isTab(useNavigation()) ? TAB_BAR_CLEARANCE : GUTTER;
  return {
    style: shared.fill,
    contentContainerStyle: [styles.content, { paddingBottom: bottom + clearance }],
    keyboardShouldPersistTaps: 'handled',
    // Lets a keyboard scroll content that has no control in it.
    tabIndex: 0,
  };
}

export function ScreenBody(props) {
  return <ScrollView {...useScrollProps()} {...props} />;
}

export function ScreenList(props) {
  return (
    <FlatList
      {...useScrollProps()}
      initialNumToRender={6}
      maxToRenderPerBatch={3}
      windowSize={3}
      {...props}
    />
  );
}

export function ScreenFooter({ style, children }) {
  const { bottom } = useSafeAreaInsets();
  useNewScene();
  return <View style={[styles.footer, { paddingBottom: bottom + 12 }, style]}>{children}</View>;
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.background },
  header: {
    minHeight: HEADER_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingVertical: 6,
    paddingLeft: GUTTER,
    paddingRight: 8,
  },
  headerWithBack: { paddingLeft: 4 },
  smallTitle: { fontSize: 15, lineHeight: 22 },
  content: { flexGrow: 1, gap: 14, paddingTop: 6, paddingHorizontal: GUTTER },
  footer: {
    gap: 8,
    paddingTop: 12,
    paddingHorizontal: GUTTER,
    borderTopWidth: 1,
    borderTopColor: colors.line,
    backgroundColor: colors.background,
  },
});
