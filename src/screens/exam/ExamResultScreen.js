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
import { Screen, ScreenFooter, ScreenList } from '../../components/Screen.js';
import { formatDuration, formatMoment } from '../../i18n/dates.js';
import { markExam, timeUsed } from '../../learning/exam.js';
import { useActions, useStudy } from '../../state/hooks.js';
import { colors, statusLooks } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';

const ink = colors.onPrimary;

function Outcome({ attempt, edition, failedSubjects }) {
  const { t } = useTranslation();
  const { passed, score, questionIds, status, startedAt } = attempt;
  const { color, icon } = statusLooks[passed ? 'correct' : 'wrong'];
  const reasons = [
    status === 'expired' && t('result.expired'),
    score < edition.passMinCorrect && t('result.belowMark', { count: edition.passMinCorrect }),
    ...failedSubjects.map((subject) =>
      t('result.subjectFailed', { ...subject, needed: edition.categoryPassMin }),
    ),
  ];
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
      {[formatMoment(startedAt), ...reasons.filter(Boolean)].map((line) => (
        <AppText key={line} variant="small" color={ink}>
          {line}
        </AppText>
      ))}
    </HeroCard>
  );
}

function SubjectScores({ subjects, failedSubjects }) {
  return (
    <Card>
      {subjects.map((subject) => (
        <View key={subject.id} style={shared.row}>
          <AppText german variant="small" color={colors.text} style={shared.fill}>
            {subject.name}
          </AppText>
          <Badge
            status={failedSubjects.includes(subject) ? 'wrong' : 'correct'}
            label={`${subject.correct} / ${subject.total}`}
          />
        </View>
      ))}
    </Card>
  );
}

export function ExamResultScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { startRound } = useActions();
  const { catalogue, editions } = useStudy();
  const { attempt } = route.params;
  const { edition, marks } = useMemo(() => {
    const asked = editionAt({ catalogue, editions }, attempt.revision);
    return { edition: asked, marks: markExam(attempt, asked) };
  }, [catalogue, editions, attempt]);

  const wrongIds = marks.rows
    .filter(({ correct, question }) => !correct && catalogue.byId.has(question.id))
    .map(({ question }) => question.id);
  const practiseWrong = () => {
    startRound('practice', wrongIds);
    navigation.navigate('Question');
  };

  return (
    <Screen title={t('result.title')}>
      <ScreenList
        initialNumToRender={1}
        data={marks.rows}
        keyExtractor={({ question }) => question.id}
        renderItem={({ item }) => <MarkedQuestion row={item} />}
        ListHeaderComponentStyle={shared.stack}
        ListHeaderComponent={
          <>
            <Outcome attempt={attempt} edition={edition} failedSubjects={marks.failedSubjects} />
            <SubjectScores {...marks} />
          </>
        }
      />
      {wrongIds.length > 0 && (
        <ScreenFooter>
          <Button icon="rotate-ccw" title={t('result.practiseWrong')} onPress={practiseWrong} />
        </ScreenFooter>
      )}
    </Screen>
  );
}
