import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { StatusBars } from '../../components/Bars.js';
import { Button, IconButton } from '../../components/Button.js';
import { Card } from '../../components/Card.js';
import { RunningExamNotice } from '../../components/RunningExamNotice.js';
import { Figures } from '../../components/Figures.js';
import { PlanCard } from './PlanCard.js';
import { PlanNotice } from './PlanNotice.js';
import { UpdateNotice } from './UpdateNotice.js';
import { OfficialFileHint } from '../../components/OfficialFileHint.js';
import { Screen, ScreenBody } from '../../components/Screen.js';
import { StorageNotices } from '../../components/StorageNotices.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { formatMoment } from '../../i18n/dates.js';
import { tally } from '../../learning/progress.js';
import { countDueLaterToday } from '../../learning/returns.js';
import { reviewOutlook } from '../../learning/review.js';
import { inScope } from '../../learning/scope.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { usePlan } from '../../state/usePlan.js';
import { styles } from '../../styles/HomeScreen.style.js';
import { shared } from '../../styles/shared.js';

/** Why the due count and the plan differ, where that could puzzle. */
function dueNote({ amount }, dueCount, earlyCount, t) {
  if (dueCount > amount) return t('review.backlog');
  return earlyCount > 0 ? t('review.inPlan', { count: earlyCount }) : null;
}

function Overview({ study, plan, now }) {
  const { t } = useTranslation();
  const { progress } = study;
  const counts = useMemo(() => tally(inScope(study).questions, study.progress.records), [study]);
  const { dueCount, nextDueAt } = reviewOutlook(progress.cards, now);
  const note = dueNote(
    plan,
    dueCount,
    countDueLaterToday(plan.questionIds, progress.cards, now),
    t,
  );
  return (
    <Card>
      <Figures
        items={[
          { label: t('figures.answered'), value: `${counts.answered}/${counts.total}` },
          { label: t('figures.correct'), value: `${counts.correctPercent} %` },
          { label: t('figures.due'), value: dueCount },
        ]}
      />
      <StatusBars counts={counts} />
      {dueCount === 0 && nextDueAt !== null && (
        <AppText variant="small">{t('review.next', { date: formatMoment(nextDueAt) })}</AppText>
      )}
      {note && <AppText variant="small">{note}</AppText>}
    </Card>
  );
}

export function HomeScreen({ navigation }) {
  const { t } = useTranslation();
  const actions = useActions();
  const study = useAppState(selectStudy);
  const now = useAppState(selectNow);
  const runningExam = useAppState((state) => state.runningExam);
  const { plan, forecast } = usePlan(study, now);
  const { unseenChanges } = study.progress;
  const openExam = () => navigation.navigate('ExamIntro');

  return (
    <Screen
      title={catalogueName(study.catalogue)}
      action={
        <IconButton
          icon="settings"
          label={t('settings.title')}
          onPress={() => navigation.navigate('Settings')}
        />
      }
    >
      <ScreenBody>
        <StorageNotices />
        {unseenChanges && <UpdateNotice changes={unseenChanges} />}
        {runningExam && (
          <RunningExamNotice exam={runningExam}>
            <Button variant="outlined" title={t('exam.resume')} onPress={actions.resumeExam} />
          </RunningExamNotice>
        )}
        <PlanCard
          catalogue={study.catalogue}
          plan={plan}
          forecast={forecast}
          onStart={() => actions.startRound('plan', plan.questionIds)}
          onEditGoal={() => navigation.navigate('Goal')}
          onOpenExam={openExam}
        />
        <PlanNotice study={study} plan={plan} onOpenExam={openExam} />
        <Overview study={study} plan={plan} now={now} />
        <Button icon="repeat" title={t('home.review')} onPress={actions.startReview} />
        <View style={shared.wrap}>
          <Button
            variant="outlined"
            icon="layers"
            title={t('home.practice')}
            style={styles.halfButton}
            onPress={() => navigation.navigate('Categories')}
          />
          <Button
            variant="outlined"
            icon="clock"
            title={t('home.exam')}
            style={styles.halfButton}
            onPress={openExam}
          />
        </View>
        <OfficialFileHint catalogue={study.catalogue} />
      </ScreenBody>
    </Screen>
  );
}
