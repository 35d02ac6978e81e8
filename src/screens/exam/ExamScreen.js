import { useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { editionAt } from '../../catalogue/editions.js';
import { AppText } from '../../components/AppText.js';
import { ProgressBar } from '../../components/Bars.js';
import { Button, IconButton } from '../../components/Button.js';
import { ConfirmDialog, Dialog } from '../../components/Dialog.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Countdown } from './Countdown.js';
import { QuestionGrid } from './QuestionGrid.js';
import { AskedQuestion } from '../../components/question/AskedQuestion.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { styles } from '../../styles/QuestionScreen.style.js';
import { shared } from '../../styles/shared.js';

function Sitting({ exam }) {
  const { t } = useTranslation();
  const { answerInExam, submitExam, settleExam } = useActions();
  const study = useAppState((state) => state.study);
  const edition = useMemo(() => editionAt(study, exam.revision), [study, exam.revision]);
  const [position, setPosition] = useState(() => Math.max(0, exam.answers.indexOf(null)));
  const [dialog, setDialog] = useState(null);

  const total = exam.answers.length;
  const openCount = exam.answers.filter((answer) => answer === null).length;
  const question = edition.questionById(exam.questionIds[position]);
  const subject = edition.categories.find(({ id }) => id === question.categoryId);

  const closeDialog = () => setDialog(null);
  const select = useCallback((index) => answerInExam(position, index), [answerInExam, position]);
  const jump = useCallback((target) => {
    setPosition(target);
    setDialog(null);
  }, []);
  const submit = () => {
    closeDialog();
    submitExam();
  };

  return (
    <Screen
      title={`${position + 1} / ${total}`}
      action={
        <>
          <Countdown startedAt={exam.startedAt} endsAt={exam.endsAt} onZero={settleExam} />
          <IconButton icon="grid" label={t('exam.grid')} onPress={() => setDialog('grid')} />
        </>
      }
    >
      <View style={styles.progress}>
        <ProgressBar value={total - openCount} total={total} label={t('figures.answered')} />
      </View>
      <AskedQuestion
        question={question}
        order={exam.optionOrders[position]}
        selected={exam.answers[position]}
        onSelect={select}
      >
        <AppText german variant="label">
          {subject.name}
        </AppText>
      </AskedQuestion>
      <ScreenFooter style={shared.wrap}>
        <IconButton
          icon="chevron-left"
          label={t('exam.previous')}
          disabled={position === 0}
          onPress={() => setPosition(position - 1)}
        />
        <Button
          variant={openCount === 0 ? 'filled' : 'outlined'}
          title={t('exam.submit')}
          onPress={openCount === 0 ? submit : () => setDialog('submit')}
        />
        <Button
          title={t('question.next')}
          style={styles.next}
          disabled={position === total - 1}
          onPress={() => setPosition(position + 1)}
        />
      </ScreenFooter>
      {dialog === 'grid' && (
        <Dialog title={t('exam.grid')} onClose={closeDialog}>
          <AppText variant="small">
            {t('exam.gridLegend', { answered: total - openCount, total })}
          </AppText>
          <QuestionGrid answers={exam.answers} position={position} onJump={jump} />
        </Dialog>
      )}
      {dialog === 'submit' && (
        <ConfirmDialog
          variant="filled"
          title={t('exam.submitTitle')}
          text={t('exam.submitText', { count: openCount })}
          confirmTitle={t('exam.submitAnyway')}
          onConfirm={submit}
          onClose={closeDialog}
        />
      )}
    </Screen>
  );
}

export function ExamScreen() {
  const { t } = useTranslation();
  const exam = useAppState(({ runningExam, study }) =>
    runningExam?.stateId === study.catalogue.stateId ? runningExam : null,
  );
  if (exam) return <Sitting key={exam.id} exam={exam} />;
  // Seen for longer than a moment only if another browser tab ended the exam.
  return (
    <Screen title={t('exam.title')}>
      <ScreenBody>
        <EmptyState icon="flag" text={t('exam.over')} />
      </ScreenBody>
    </Screen>
  );
}
