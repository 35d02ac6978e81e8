import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { daysFromNow, formatTime } from '../../i18n/dates.js';
import { returnOf } from '../../learning/returns.js';
import { QUALITY } from '../../learning/sm2.js';
import { colors, statusLooks } from '../../styles/colors.js';
import { GUTTER, RADIUS, shared } from '../../styles/shared.js';
import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { Choices } from '../../components/Choices.js';
import { Icon } from '../../components/Icon.js';
import { useReaderFocus } from '../../components/useReaderFocus.js';
import { Explanation } from '../../components/question/Explanation.js';
import { RisingView } from './RisingView.js';

const RATINGS = ['hard', 'good', 'easy'];

/** Takes its room from the question rather than covering it, so every option stays in reach. */
export function VerdictSheet({ question, verdict, quality, still, onRate, onNext, onLayout }) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const status = verdict.correct ? 'correct' : 'wrong';
  const { color, tint, icon } = statusLooks[status];
  const { days, dueAt } = returnOf(verdict, quality);
  const due = { when: daysFromNow(days), time: formatTime(dueAt) };
  const answer = question.options[question.correctIndex];

  return (
    <RisingView
      still={still}
      onLayout={onLayout}
      style={[styles.sheet, { backgroundColor: tint, paddingBottom: bottom + 12 }]}
    >
      <ScrollView tabIndex={0} style={styles.reasons} contentContainerStyle={styles.content}>
        <View style={shared.row}>
          <Icon name={`${icon}-circle`} size={24} color={color} />
          <AppText
            variant="heading"
            color={color}
            aria-label={t(`verdict.${status}Spoken`, { answer })}
            style={[shared.shrink, styles.verdict]}
            {...useReaderFocus(verdict)}
          >
            {t(`verdict.${status}`)}
          </AppText>
        </View>
        <Explanation question={question} />
      </ScrollView>
      <ScrollView style={styles.outlook} contentContainerStyle={styles.outlookContent}>
        {verdict.correct ? (
          <>
            <View style={[shared.wrap, shared.spread, styles.rating]}>
              <AppText variant="label">{t('rating.group')}</AppText>
              <AppText variant="small">{t('verdict.dueAgain', due)}</AppText>
            </View>
            <Choices
              label={t('rating.group')}
              basis={84}
              value={quality}
              onChange={onRate}
              options={RATINGS.map((rating) => ({
                value: QUALITY[rating],
                label: t(`rating.${rating}`),
              }))}
            />
          </>
        ) : (
          <AppText variant="small">{t('verdict.comesBack', due)}</AppText>
        )}
      </ScrollView>
      <Button
        title={t(verdict.correct ? 'question.next' : 'question.continue')}
        onPress={onNext}
        style={styles.next}
      />
    </RisingView>
  );
}

const styles = StyleSheet.create({
  sheet: {
    maxHeight: '58%',
    borderTopLeftRadius: RADIUS.card,
    borderTopRightRadius: RADIUS.card,
    boxShadow: '0 -2px 12px rgba(38, 6, 51, 0.15)',
  },
  // A long explanation gives way first. The ratings scroll only under very large text.
  reasons: { flexShrink: 10_000, minHeight: 86 },
  content: { gap: 8, paddingTop: 14, paddingBottom: 8, paddingHorizontal: GUTTER },
  outlook: { flexShrink: 1, borderTopWidth: 1, borderTopColor: colors.line },
  outlookContent: { paddingTop: 8, paddingHorizontal: GUTTER },
  verdict: { fontSize: 16, lineHeight: 24, outlineWidth: 0 },
  rating: { rowGap: 0, marginBottom: 6 },
  next: { marginTop: 10, marginHorizontal: GUTTER },
});
