import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';

import { canBePassed } from '../../catalogue/examShares.js';
import { AppText } from '../../components/AppText.js';
import { Button } from '../../components/Button.js';
import { HeroCard } from '../../components/Card.js';
import { ConfirmedButton } from '../../components/ConfirmedButton.js';
import { RunningExamNotice } from '../../components/RunningExamNotice.js';
import { Figures } from '../../components/Figures.js';
import { Notice } from '../../components/Notice.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectStudy } from '../../state/selectors.js';
import { colors } from '../../styles/colors.js';
import { PracticalPart } from './PracticalPart.js';

export function ExamIntroScreen() {
  const { t } = useTranslation();
  const { startExam, resumeExam, discardExam, settleExam } = useActions();
  const { catalogue } = useAppState(selectStudy);
  const runningExam = useAppState((state) => state.runningExam);
  const { examDurationMin, passMinCorrect, categoryPassMin } = catalogue;
  const questionCount = Math.min(catalogue.examQuestionCount, catalogue.core.questions.length);

  useEffect(() => {
    settleExam();
  }, [settleExam]);

  return (
    <Screen title={t('exam.title')}>
      <ScreenBody>
        {runningExam && <RunningExamNotice exam={runningExam} />}
        <HeroCard>
          <AppText variant="heading" color={colors.onPrimary}>
            {catalogueName(catalogue)}
          </AppText>
          <Figures
            large
            color={colors.onPrimary}
            items={[
              { label: t('exam.questions'), value: questionCount },
              { label: t('exam.minutes'), value: examDurationMin },
              { label: t('exam.toPass'), value: passMinCorrect },
            ]}
          />
          {categoryPassMin !== null && (
            <AppText color={colors.onPrimary}>
              {t('exam.subjectRule', { count: categoryPassMin })}
            </AppText>
          )}
        </HeroCard>
        {!canBePassed(catalogue.core) && <Notice tone="warning" text={t('exam.cannotBePassed')} />}
        <AppText>{t('exam.howItWorks')}</AppText>
        <PracticalPart catalogue={catalogue} />
        {catalogue.origin === 'practice' && <Notice text={t('picker.practiceNote')} />}
      </ScreenBody>
      {runningExam ? (
        <ScreenFooter key="running">
          <ConfirmedButton
            title={t('exam.discard')}
            dialog={{
              title: t('exam.discardTitle'),
              text: t('exam.discardText'),
              confirmTitle: t('exam.discardConfirm'),
            }}
            onConfirm={discardExam}
          />
          <Button title={t('exam.resume')} onPress={resumeExam} />
        </ScreenFooter>
      ) : (
        <ScreenFooter key="idle">
          <Button title={t('common.start')} onPress={startExam} />
        </ScreenFooter>
      )}
    </Screen>
  );
}
