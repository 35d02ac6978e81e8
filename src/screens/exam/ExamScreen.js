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
import { selectStudy } from '../../state/selectors.js';
import { styles } from '../../styles/ExamScreen.style.js';
import { shared } from '../../styles/shared.js';

function Sitting({ exam, edition }) {
  const { t } = useTranslation();
  const { answerInExam, submitExam, visitInExam } = useActions();
  const [position, setPosition] = useState(exam.position);
  const [dialog, setDialog] = useState(null);

  const total = exam.answers.length;
  const openCount = exam.answers.filter((answer) => answer === null).length;
  const question = edition.questionById(exam.questionIds[position]);
  const subject = edition.categories.find(({ id }) => id === question.categoryId);

  const closeDialog = () => setDialog(null);
  const select = useCallback((index) => answerInExam(position, index), [answerInExam, position]);
  const jump = useCallback(
    (target) => {
      setPosition(target);
      setDialog(null);
      visitInExam(target);
    },
    [visitInExam],
  );
  const submit = () => {
    closeDialog();
    submitExam();
  };

  return (
    <Screen
      title={`${position + 1} / ${total}`}
      action={
        <>
          <Countdown exam={exam} />
          <IconButton icon="grid" label={t('exam.grid')} onPress={() => setDialog('grid')} />
        </>
      }
    >
      <View style={shared.headerBar}>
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
          onPress={() => jump(position - 1)}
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
          onPress={() => jump(position + 1)}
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
  const study = useAppState(selectStudy);
  const running = useAppState((state) => state.runningExam);
  const exam = running?.stateId === study.catalogue.stateId ? running : null;
  const revision = exam?.revision;
  const edition = useMemo(() => revision && editionAt(study, revision), [study, revision]);
  if (edition) return <Sitting key={exam.id} exam={exam} edition={edition} />;
  // Without an exam, seen for longer than a moment only if another browser tab ended it.
  return (
    <Screen title={t('exam.title')}>
      <ScreenBody>
        <EmptyState icon="flag" text={t(exam ? 'exam.questionsLost' : 'exam.over')} />
      </ScreenBody>
    </Screen>
  );
}
