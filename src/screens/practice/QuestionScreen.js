import { Activity, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { ProgressBar } from '../../components/Bars.js';
import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';
import { AskedQuestion } from '../../components/question/AskedQuestion.js';
import { Screen, ScreenFooter } from '../../components/Screen.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { styles } from '../../styles/QuestionScreen.style.js';
import { shared } from '../../styles/shared.js';
import { NothingDue } from './NothingDue.js';
import { RoundSummary } from './RoundSummary.js';
import { useReducedMotion } from './useReducedMotion.js';
import { VerdictSheet } from './VerdictSheet.js';

/** Reads the round itself, so that selecting and checking leave the frame around it alone. */
function Asking() {
  const { t } = useTranslation();
  const { selectOption, checkAnswer } = useActions();
  const round = useAppState((state) => state.round);
  const { question, selected, verdict } = round;
  const asked = useRef(null);
  const still = useReducedMotion();
  const showRightOption = ({ nativeEvent }) =>
    nativeEvent.layout.height > 0 && asked.current?.showRightOption(!still);

  return (
    <>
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
      {/* While hidden it is brought up to date between taps, so Check only has to show it. */}
      <Activity mode={verdict ? 'visible' : 'hidden'}>
        <VerdictSheet
          {...{ question, verdict, still }}
          correct={selected === question.correctIndex}
          quality={round.quality}
          onLayout={showRightOption}
        />
      </Activity>
      {!verdict && (
        <ScreenFooter>
          <Button title={t('question.check')} disabled={selected === null} onPress={checkAnswer} />
        </ScreenFooter>
      )}
    </>
  );
}

/** One screen for a whole round, so that going back from its summary leaves the round. */
export function QuestionScreen() {
  const { t } = useTranslation();
  const kind = useAppState(({ round }) => round?.kind);
  const position = useAppState(({ round }) => round?.position);
  const total = useAppState(({ round }) => round?.questionIds.length);
  if (!total) return <NothingDue />;
  if (position === total) return <RoundSummary />;
  return (
    <Screen
      title={t(`round.${kind}`)}
      action={
        <AppText variant="strong" style={styles.position}>
          {position + 1} / {total}
        </AppText>
      }
    >
      <View style={shared.headerBar}>
        <ProgressBar value={position} total={total} label={t('round.progress')} />
      </View>
      <Asking />
    </Screen>
  );
}
