import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { ProgressBar } from '../../components/Bars.js';
import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';
import { AskedQuestion } from '../../components/question/AskedQuestion.js';
import { VerdictSheet } from './VerdictSheet.js';
import { Screen, ScreenFooter } from '../../components/Screen.js';
import { useReducedMotion } from './useReducedMotion.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { styles } from '../../styles/QuestionScreen.style.js';
import { shared } from '../../styles/shared.js';
import { NothingDue } from './NothingDue.js';
import { RoundSummary } from './RoundSummary.js';

function Asking({ round }) {
  const { t } = useTranslation();
  const { selectOption, checkAnswer, rateAnswer, nextQuestion } = useActions();
  const { kind, question, position, questionIds, selected, verdict } = round;
  const asked = useRef(null);
  const still = useReducedMotion();
  const done = position + (verdict ? 1 : 0);

  return (
    <Screen
      title={t(`round.${kind}`)}
      action={
        <AppText variant="strong" style={styles.position}>
          {position + 1} / {questionIds.length}
        </AppText>
      }
    >
      <View style={shared.headerBar}>
        <ProgressBar value={done} total={questionIds.length} label={t('round.progress')} />
      </View>
      <AskedQuestion
        ref={asked}
        question={question}
        order={round.optionOrder}
        selected={selected}
        revealed={verdict !== null}
        onSelect={selectOption}
      >
        <AppText variant="label">{t('question.number', { number: question.number })}</AppText>
        {round.answerChanged && <Notice tone="warning" text={t('question.changed')} />}
      </AskedQuestion>
      {verdict ? (
        <VerdictSheet
          {...{ question, verdict, still }}
          quality={round.quality}
          onRate={rateAnswer}
          onNext={nextQuestion}
          onLayout={() => asked.current?.showRightOption(!still)}
        />
      ) : (
        <ScreenFooter>
          <Button title={t('question.check')} disabled={selected === null} onPress={checkAnswer} />
        </ScreenFooter>
      )}
    </Screen>
  );
}

/** One screen for a whole round, so that going back from its summary leaves the round. */
export function QuestionScreen() {
  const round = useAppState((state) => state.round);
  if (!round?.questionIds.length) return <NothingDue />;
  return round.question ? <Asking round={round} /> : <RoundSummary round={round} />;
}
