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
import { useNewScene } from '../../components/taps/TapFilterProvider.js';
import { useActions } from '../../state/hooks.js';
import { RisingView } from './RisingView.js';

const RATINGS = ['hard', 'good', 'easy'];

function DueAgain({ verdict, quality }) {
  const { t } = useTranslation();
  const { days, dueAt } = returnOf(verdict, quality);
  const due = { when: daysFromNow(days), time: formatTime(dueAt) };
  const text = t(verdict.correct ? 'verdict.dueAgain' : 'verdict.comesBack', due);
  return <AppText variant="small">{text}</AppText>;
}

/**
 * Takes its room from the question rather than covering it, so every option stays in reach. It can
 * be prepared for a `correct` or wrong answer before there is a `verdict`.
 */
export function VerdictSheet({ question, correct, verdict, quality, still, onLayout }) {
  const { t } = useTranslation();
  const { rateAnswer, nextQuestion } = useActions();
  const { bottom } = useSafeAreaInsets();
  const status = correct ? 'correct' : 'wrong';
  const { color, tint, icon } = statusLooks[status];
  const focus = useReaderFocus(question);
  const dueAgain = verdict && <DueAgain verdict={verdict} quality={quality} />;
  const answer = question.options[question.correctIndex];
  const ratings = RATINGS.map((rating) => ({
    value: QUALITY[rating],
    label: t(`rating.${rating}`),
  }));
  useNewScene();

  return (
    <RisingView
      aria-hidden={!verdict}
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
            {...focus}
          >
            {t(`verdict.${status}`)}
          </AppText>
        </View>
        <Explanation question={question} />
      </ScrollView>
      <ScrollView style={styles.outlook} contentContainerStyle={styles.outlookContent}>
        {correct ? (
          <>
            <View style={[shared.wrap, shared.spread, styles.rating]}>
              <AppText variant="label">{t('rating.group')}</AppText>
              {dueAgain}
            </View>
            <Choices
              label={t('rating.group')}
              basis={84}
              value={quality ?? QUALITY.good}
              onChange={rateAnswer}
              options={ratings}
            />
          </>
        ) : (
          dueAgain
        )}
      </ScrollView>
      <Button
        title={t(correct ? 'question.next' : 'question.continue')}
        onPress={nextQuestion}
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
