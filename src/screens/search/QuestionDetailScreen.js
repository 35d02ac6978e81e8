import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '../../components/AppText.js';
import { Badge } from '../../components/Badge.js';
import { Button } from '../../components/Button.js';
import { Notice } from '../../components/Notice.js';
import { Explanation } from '../../components/question/Explanation.js';
import { QuestionHistory } from './QuestionHistory.js';
import { QuestionView } from '../../components/question/QuestionView.js';
import { Screen, ScreenBody, ScreenFooter } from '../../components/Screen.js';
import { statusOf } from '../../learning/progress.js';
import { useActions, useAppState } from '../../state/hooks.js';
import { selectNow, selectStudy } from '../../state/selectors.js';
import { shared } from '../../styles/shared.js';

export function QuestionDetailScreen({ route }) {
  const { t } = useTranslation();
  const { startRound } = useActions();
  const { catalogue, progress } = useAppState(selectStudy);
  const now = useAppState(selectNow);
  const question = catalogue.byId.get(route.params.questionId);
  const record = progress.records.get(question.id);
  const subject = catalogue.categories.find(({ id }) => id === question.categoryId);

  return (
    <Screen title={t('question.number', { number: question.number })}>
      <ScreenBody>
        <View style={[shared.wrap, shared.spread]}>
          <AppText german variant="label" style={shared.shrink}>
            {subject.name}
          </AppText>
          <Badge status={statusOf(record)} />
        </View>
        {record?.answerChanged && <Notice tone="warning" text={t('question.changed')} />}
        <QuestionView question={question} revealed />
        <Explanation question={question} />
        <QuestionHistory record={record} card={progress.cards.get(question.id)} now={now} />
      </ScreenBody>
      <ScreenFooter>
        <Button
          title={t('detail.practise')}
          onPress={() => startRound('practice', [question.id])}
        />
      </ScreenFooter>
    </Screen>
  );
}
