import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { colors } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';
import { AppText } from '../../components/AppText.js';
import { Badge } from '../../components/Badge.js';
import { Card } from '../../components/Card.js';
import { Explanation } from '../../components/question/Explanation.js';
import { QuestionPicture } from '../../components/question/QuestionPicture.js';

export const MarkedQuestion = memo(function MarkedQuestion({ row }) {
  const { t } = useTranslation();
  const { position, question, answerIndex, correct } = row;
  const answer = question.options[answerIndex] ?? t('result.noAnswer');
  return (
    <Card>
      <View style={[shared.wrap, shared.spread]}>
        <AppText variant="label">
          {t('result.position', { position: position + 1, number: question.number })}
        </AppText>
        <Badge status={correct ? 'correct' : 'wrong'} />
      </View>
      <AppText german variant="strong">
        {question.text}
      </AppText>
      {question.imageAsset && <QuestionPicture name={question.imageAsset} />}
      <AppText color={correct ? colors.green : colors.red}>
        {t('result.yourAnswer', { answer })}
      </AppText>
      {!correct && (
        <AppText color={colors.green}>
          {t('result.rightAnswer', { answer: question.options[question.correctIndex] })}
        </AppText>
      )}
      <Explanation question={question} />
    </Card>
  );
});
