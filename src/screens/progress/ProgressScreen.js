import { lazy, memo, Suspense, useEffect, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { Badge } from '../../components/Badge.js';
import { Card, HeroCard, LinkCard } from '../../components/Card.js';
import { CategoryProgress } from '../../components/CategoryProgress.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Figures } from '../../components/Figures.js';
import { Screen, ScreenList } from '../../components/Screen.js';
import { StorageNotices } from '../../components/StorageNotices.js';
import { formatMoment } from '../../i18n/dates.js';
import { tally, tallyByCategory } from '../../learning/progress.js';
import { reviewOutlook } from '../../learning/review.js';
import { inScope } from '../../learning/scope.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { colors } from '../../styles/colors.js';
import { CHART_HEIGHT, styles } from '../../styles/ProgressScreen.style.js';
import { shared } from '../../styles/shared.js';

const ScoreChart = lazy(() => import('./ScoreChart.js'));
const CHARTED_EXAMS = 10;

const Totals = memo(function Totals({ study }) {
  const { t } = useTranslation();
  const { progress } = study;
  const catalogue = inScope(study);
  const counts = tally(catalogue.questions, progress.records);
  const { masteredCount } = reviewOutlook(progress.cards, useAppState(selectNow));
  return (
    <>
      <HeroCard>
        <Figures
          color={colors.onPrimary}
          items={[
            { label: t('figures.answered'), value: `${counts.answered}/${counts.total}` },
            { label: t('figures.correct'), value: `${counts.correctPercent} %` },
            { label: t('figures.mastered'), value: masteredCount },
          ]}
        />
        <AppText variant="small" color={colors.onPrimary}>
          {t('progress.masteredHint')}
        </AppText>
      </HeroCard>
      <Card style={styles.subjects}>
        {tallyByCategory(catalogue, progress.records).map(({ id, ...category }) => (
          <View key={id} style={shared.tight}>
            <CategoryProgress {...category} />
          </View>
        ))}
      </Card>
    </>
  );
});

function PastExam({ attempt, onOpen }) {
  const { t } = useTranslation();
  const score = `${attempt.score} / ${attempt.questionIds.length}`;
  const outcome = t(attempt.passed ? 'result.passed' : 'result.failed');
  const date = formatMoment(attempt.startedAt);
  return (
    <LinkCard aria-label={`${score}, ${outcome}, ${date}`} onPress={onOpen}>
      <View style={[shared.wrap, shared.spread]}>
        <AppText variant="strong">{score}</AppText>
        <Badge status={attempt.passed ? 'correct' : 'wrong'} label={outcome} />
      </View>
      <AppText variant="small">
        {attempt.status === 'expired' ? t('progress.expired', { date }) : date}
      </AppText>
    </LinkCard>
  );
}

export function ProgressScreen({ navigation }) {
  const { t } = useTranslation();
  const { loadPastExams } = useActions();
  const study = useAppState(selectStudy);
  const exams = useAppState((state) => state.pastExams);
  const newestFirst = useMemo(() => [...(exams ?? [])].reverse(), [exams]);
  const passMark = study.catalogue.passMinCorrect;

  useEffect(() => {
    if (!exams) loadPastExams();
  }, [exams, study, loadPastExams]);

  return (
    <Screen title={t('tabs.Progress')}>
      <ScreenList
        initialNumToRender={1}
        data={newestFirst}
        renderItem={({ item: attempt }) => (
          <PastExam
            attempt={attempt}
            onOpen={() => navigation.navigate('ExamResult', { attempt })}
          />
        )}
        ListEmptyComponent={
          exams && (
            <EmptyState
              icon="award"
              text={t('progress.noExams')}
              hint={t('progress.noExamsHint')}
            />
          )
        }
        ListHeaderComponentStyle={styles.header}
        ListHeaderComponent={
          <>
            <StorageNotices />
            <Totals study={study} />
            <AppText variant="heading">{t('progress.exams')}</AppText>
            {exams?.length > 0 && (
              <Card>
                <View style={styles.chart}>
                  <Suspense>
                    <ScoreChart
                      exams={exams.slice(-CHARTED_EXAMS)}
                      passMark={passMark}
                      height={CHART_HEIGHT}
                    />
                  </Suspense>
                </View>
                <AppText variant="small">{t('progress.chartLegend', { passMark })}</AppText>
              </Card>
            )}
          </>
        }
      />
    </Screen>
  );
}
