import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { forecastExam } from '../../learning/plan/forecast.js';
import { colors } from '../../styles/colors.js';
import { shared } from '../../styles/shared.js';
import { AppText } from '../../components/AppText.js';
import { ProgressBar } from '../../components/Bars.js';
import { Button, IconButton } from '../../components/Button.js';
import { HeroCard } from '../../components/Card.js';

const ink = colors.onPrimary;

function headline(daysLeft, t) {
  if (daysLeft === null) return t('plan.noDate');
  if (daysLeft < 0) return t('plan.datePassed');
  return daysLeft === 0 ? t('plan.examToday') : t('plan.daysLeft', { count: daysLeft });
}

function Forecast({ study: { catalogue, progress }, now }) {
  const { t } = useTranslation();
  const forecast = useMemo(
    () => forecastExam({ catalogue, progress, now }),
    [catalogue, progress, now],
  );
  const weakest = catalogue.categories.find(({ id }) => id === forecast?.weakestCategoryId);
  return (
    <AppText variant="small" color={ink}>
      {forecast
        ? t('plan.forecast', {
            score: forecast.score,
            total: forecast.questionCount,
            subject: weakest.name,
          })
        : t('plan.noForecast')}
    </AppText>
  );
}

export function PlanCard({ study, plan, now, onStart, onEditGoal }) {
  const { t } = useTranslation();
  const { questionIds, doneCount, newCount, reviewCount, daysLeft } = plan;
  const total = doneCount + questionIds.length;
  const finished = questionIds.length === 0;
  return (
    <HeroCard>
      <View style={[shared.row, { marginVertical: -8, marginRight: -10 }]}>
        <AppText variant="heading" color={ink} style={shared.fill}>
          {headline(daysLeft, t)}
        </AppText>
        <IconButton icon="calendar" label={t('goal.open')} color={ink} onPress={onEditGoal} />
      </View>
      <View style={[shared.wrap, shared.spread, { rowGap: 0 }]}>
        <AppText variant="strong" color={ink} style={shared.shrink}>
          {finished ? t('plan.finished') : t('plan.today', { newCount, reviewCount })}
        </AppText>
        <AppText variant="strong" color={ink}>
          {doneCount} / {total}
        </AppText>
      </View>
      <ProgressBar
        value={doneCount}
        total={total}
        label={t('plan.progress')}
        trackColor={colors.primaryDark}
      />
      <Forecast study={study} now={now} />
      {!finished && (
        <Button variant="bright" icon="play" title={t('plan.start')} onPress={onStart} />
      )}
      {(daysLeft === null || daysLeft < 0) && (
        <Button
          variant="onPrimary"
          title={t('plan.setDate')}
          onPress={onEditGoal}
          style={{ marginVertical: -6 }}
        />
      )}
    </HeroCard>
  );
}
