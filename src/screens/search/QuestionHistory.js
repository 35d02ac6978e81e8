import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { formatMoment } from '../../i18n/dates.js';
import { shared } from '../../styles/shared.js';
import { AppText } from '../../components/AppText.js';
import { Badge } from '../../components/Badge.js';
import { Card } from '../../components/Card.js';

function nextReview(card, now, t) {
  if (!card) return t('detail.notScheduled');
  if (card.dueAt <= now) return t('detail.dueNow');
  return t('detail.nextReview', { date: formatMoment(card.dueAt), count: card.intervalDays });
}

export function QuestionHistory({ record, card, now }) {
  const { t } = useTranslation();
  if (!record) return <AppText variant="small">{t('detail.neverAnswered')}</AppText>;
  return (
    <Card>
      <AppText variant="heading">{t('detail.history')}</AppText>
      <AppText>
        {t('detail.attempts', { correct: record.correctCount, count: record.attempts })}
      </AppText>
      <AppText>{nextReview(card, now, t)}</AppText>
      {[...record.history].reverse().map(({ at, correct, inExam }, index) => (
        <View key={index} style={[shared.wrap, shared.spread]}>
          <AppText variant="small">
            {inExam ? t('detail.inExam', { date: formatMoment(at) }) : formatMoment(at)}
          </AppText>
          <Badge status={correct ? 'correct' : 'wrong'} />
        </View>
      ))}
    </Card>
  );
}
