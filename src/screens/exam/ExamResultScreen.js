import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { editionAt } from '../../catalogue/editions.js';
import { AppText } from '../../components/AppText.js';
import { Badge } from '../../components/Badge.js';
import { Button } from '../../components/Button.js';
import { Card, HeroCard } from '../../components/Card.js';
import { MarkedQuestion } from './MarkedQuestion.js';
import { Figures } from '../../components/Figures.js';
import { Icon } from '../../components/Icon.js';
import { Notice } from '../../components/Notice.js';
import { Screen, ScreenBody, ScreenFooter, ScreenList } from '../../components/Screen.js';
import { formatDuration, formatMoment } from '../../i18n/dates.js';
import { markExam, timeUsed } from '../../learning/exam.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectStudy } from '../../state/selectors.js';
import { colors, statusLooks } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';

const ink = colors.onPrimary;

function Outcome({ attempt, reasons }) {
  const { t } = useTranslation();
  const { passed, score, questionIds, status, startedAt } = attempt;
  const { color, icon } = statusLooks[passed ? 'correct' : 'wrong'];
  const lines = [formatMoment(startedAt), status === 'expired' && t('result.expired'), ...reasons];
  return (
    <HeroCard color={color}>
      <View style={shared.row}>
        <Icon name={`${icon}-circle`} size={26} color={ink} />
        <AppText variant="title" aria-level={2} color={ink} style={shared.fill}>
          {t(passed ? 'result.passed' : 'result.failed')}
        </AppText>
      </View>
      <Figures
        color={ink}
        items={[
          { label: t('result.score'), value: `${score} / ${questionIds.length}` },
          { label: t('result.timeUsed'), value: formatDuration(timeUsed(attempt)) },
        ]}
      />
      {lines.filter(Boolean).map((line) => (
        <AppText key={line} variant="small" color={ink}>
          {line}
        </AppText>
      ))}
    </HeroCard>
  );
}

/** Without a minimum for each subject there is nothing to tick or cross. */
function SubjectScores({ subjects, failedSubjects, isJudged }) {
  return (
    <Card>
      {subjects.map((subject) => (
        <View key={subject.id} style={shared.row}>
          <AppText german variant="small" color={colors.text} style={shared.fill}>
            {subject.name}
          </AppText>
          {isJudged ? (
            <Badge
              status={failedSubjects.includes(subject) ? 'wrong' : 'correct'}
              label={`${subject.correct} / ${subject.total}`}
            />
          ) : (
            <AppText variant="label">{`${subject.correct} / ${subject.total}`}</AppText>
          )}
        </View>
      ))}
    </Card>
  );
}

function MarkedExam({ attempt, edition, catalogue }) {
  const { t } = useTranslation();
  const { startRound } = useActions();
  const { rows, subjects, failedSubjects } = useMemo(
    () => markExam(attempt, edition),
    [attempt, edition],
  );
  const { passMinCorrect, categoryPassMin } = edition;
  const reasons = [
    attempt.score < passMinCorrect && t('result.belowMark', { count: passMinCorrect }),
    ...failedSubjects.map((one) => t('result.subjectFailed', { ...one, needed: categoryPassMin })),
  ];
  const wrongIds = rows
    .filter(({ correct, question }) => !correct && catalogue.byId.has(question.id))
    .map(({ question }) => question.id);

  return (
    <>
      <ScreenList
        initialNumToRender={1}
        data={rows}
        keyExtractor={({ question }) => question.id}
        renderItem={({ item }) => <MarkedQuestion row={item} />}
        ListHeaderComponentStyle={shared.stack}
        ListHeaderComponent={
          <>
            <Outcome attempt={attempt} reasons={reasons} />
            <SubjectScores {...{ subjects, failedSubjects }} isJudged={categoryPassMin > 0} />
          </>
        }
      />
      {wrongIds.length > 0 && (
        <ScreenFooter>
          <Button
            icon="rotate-ccw"
            title={t('result.practiseWrong')}
            onPress={() => startRound('practice', wrongIds)}
          />
        </ScreenFooter>
      )}
    </>
  );
}

export function ExamResultScreen({ route }) {
  const { t } = useTranslation();
  const { catalogue, editions } = useAppState(selectStudy);
  const { attempt } = route.params;
  const edition = useMemo(
    () => editionAt({ catalogue, editions }, attempt.revision),
    [catalogue, editions, attempt],
  );
  return (
    <Screen title={t('result.title')}>
      {edition ? (
        <MarkedExam {...{ attempt, edition, catalogue }} />
      ) : (
        <ScreenBody>
          <Outcome attempt={attempt} reasons={[]} />
          <Notice tone="warning" text={t('exam.questionsLost')} />
        </ScreenBody>
      )}
    </Screen>
  );
}
